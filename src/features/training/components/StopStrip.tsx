import { useLingui } from '@lingui/react/macro';
import { memo, type ReactElement, useEffect, useRef } from 'react';
import { Pressable, ScrollView, View } from 'react-native';
import { IconButton } from '@/shared/ui/IconButton';
import { Text } from '@/shared/ui/Text';
import { haveEqualProps } from '../hooks/useSteady';

// The dots are sized in pixels, so that the one shown can be scrolled to whatever the size of the text.
const DOT_PITCH = 50;
const LOOKS = {
  shown: { box: 'border-primary bg-primary', tone: 'onPrimary' },
  done: { box: 'border-secondary-ink bg-card', tone: 'secondary' },
  open: { box: 'border-line bg-card', tone: 'muted' },
} as const;

interface Props {
  stops: { id: string; label: string; isDone: boolean }[];
  shownId?: string;
  onChoose: (stopId: string) => void;
  onOverview: () => void;
}

export const StopStrip = memo(function StopStrip({
  stops,
  shownId,
  onChoose,
  onOverview,
}: Props): ReactElement {
  const { t } = useLingui();
  const scroller = useRef<ScrollView>(null);
  const position = stops.findIndex(({ id }) => id === shownId);
  useEffect(() => {
    scroller.current?.scrollTo({ x: Math.max(0, position - 2) * DOT_PITCH });
  }, [position]);
  return (
    <View className="flex-row items-center gap-1.5 pb-1.5">
      <ScrollView
        ref={scroller}
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerClassName="gap-[6px]"
      >
        {stops.map(({ id, label, isDone }) => {
          const { box, tone } = LOOKS[id === shownId ? 'shown' : isDone ? 'done' : 'open'];
          return (
            <Pressable
              key={id}
              role="button"
              aria-label={isDone ? t`Exercise ${label}, done` : t`Exercise ${label}`}
              onPress={() => onChoose(id)}
              className={`h-[44px] min-w-[44px] items-center justify-center rounded-full border px-[2px] active:opacity-70 ${box}`}
            >
              <Text
                variant="strong"
                tone={tone}
                maxFontSizeMultiplier={1.5}
                className="web:text-[length:min(1rem,24px)]"
              >
                {label}
              </Text>
            </Pressable>
          );
        })}
      </ScrollView>
      <IconButton icon="list-outline" label={t`Overview`} onPress={onOverview} />
    </View>
  );
}, haveEqualProps);
