import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { colors } from '@/shared/theme/colors';
import { useTones } from '@/shared/theme/tones';
import { IconButton } from '@/shared/ui/IconButton';
import { Text } from '@/shared/ui/Text';

const RING = { cx: 18, cy: 18, r: 15, strokeWidth: 5, fill: 'none' };
const AROUND = 2 * Math.PI * RING.r;
// As in a system's own bars, text grows only a little: four things share the line, and the sets need the room.
const STRONG = {
  maxFontSizeMultiplier: 1.25,
  className: 'web:text-[length:min(1rem,20px)] web:leading-[24px]',
};
const CAPTION = {
  maxFontSizeMultiplier: 1.25,
  className: 'web:text-[length:min(0.75rem,15px)] web:leading-[16px]',
};

interface Props {
  title: string;
  /** The day that it is logged for, where that is not today. */
  day?: string;
  done: number;
  total: number;
  onClose: () => void;
  onFinish: () => void;
}

export function WorkoutBar({ title, day, done, total, onClose, onFinish }: Props): ReactElement {
  const { t } = useLingui();
  const tones = useTones();
  return (
    <View className="min-h-[56px] flex-row items-center gap-[8px] py-[6px]">
      <IconButton
        icon="close"
        label={t`Leave the workout`}
        className="-ml-[12px] -mr-[4px] max-h-[44px] max-w-[44px]"
        onPress={onClose}
      />
      <View aria-hidden>
        <Svg width={36} height={36}>
          <Circle {...RING} stroke={colors.line} />
          {done > 0 && (
            <Circle
              {...RING}
              stroke={tones.secondary}
              strokeLinecap="round"
              strokeDasharray={[(AROUND * done) / total, AROUND]}
              transform="rotate(-90 18 18)"
            />
          )}
        </Svg>
      </View>
      <View className="flex-1">
        <Text role="heading" aria-level={1} variant="strong" numberOfLines={1} {...STRONG}>
          {title || t`Workout`}
        </Text>
        <Text variant="caption" tone="muted" numberOfLines={1} {...CAPTION}>
          {[day, t`${done} of ${total} done`].filter(Boolean).join(' · ')}
        </Text>
      </View>
      <Pressable
        role="button"
        aria-label={t`Finish`}
        onPress={() => onFinish()}
        className="h-[44px] justify-center rounded-control border border-line bg-raised px-[12px] active:opacity-70"
      >
        <Text variant="strong" {...STRONG}>{t`Finish`}</Text>
      </Pressable>
    </View>
  );
}
