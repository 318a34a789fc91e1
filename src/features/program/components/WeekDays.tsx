import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import type { Agenda } from '@domain/program/agenda';
import type { Mark } from '@domain/program/schedule';
import { useFormat } from '@/shared/format/useFormat';
import type { Tone } from '@/shared/theme/tones';
import { Icon } from '@/shared/ui/Icon';
import { Text } from '@/shared/ui/Text';
import { useMarkNames } from '../hooks/wording';
import { MARK_ICONS } from './MarkBadge';

const MARK_TONES: Record<Mark, Tone> = {
  planned: 'primary',
  started: 'primary',
  done: 'secondary',
  skipped: 'muted',
  missed: 'muted',
};

// Seven columns leave no room to grow further; each day's full name is read aloud.
const MAX_TEXT_SCALE = 1.3;

interface Props {
  agenda: Pick<Agenda, 'week' | 'today'>;
  selected: string;
  onSelect: (date: string) => void;
}

export function WeekDays({ agenda: { week, today }, selected, onSelect }: Props): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const names = useMarkNames();
  return (
    <View role="radiogroup" aria-label={t`This week`} className="-mx-2.5 flex-row">
      {week.map(({ date, mark }) => {
        const isSelected = date === selected;
        const toneOr = (tone: Tone): Tone => (isSelected ? 'onPrimary' : tone);
        const resting = date === today ? 'border-primary-ink' : 'border-transparent';
        return (
          <Pressable
            key={date}
            role="radio"
            aria-checked={isSelected}
            aria-label={`${format.date(date, 'long')}, ${mark ? names[mark] : t`Rest day`}`}
            onPress={() => onSelect(date)}
            className={`flex-1 items-center gap-0.5 rounded-control border py-2 active:opacity-70 ${isSelected ? 'border-primary bg-primary' : resting}`}
          >
            <Text
              variant="caption"
              tone={toneOr('muted')}
              numberOfLines={1}
              className="web:text-[length:min(0.75rem,4vw)]"
              maxFontSizeMultiplier={MAX_TEXT_SCALE}
            >
              {format.date(date, 'weekday')}
            </Text>
            <Text variant="heading" tone={toneOr('text')} maxFontSizeMultiplier={MAX_TEXT_SCALE}>
              {Number(date.slice(8))}
            </Text>
            <View className="h-[18px]">
              {mark && <Icon name={MARK_ICONS[mark]} size={18} tone={toneOr(MARK_TONES[mark])} />}
            </View>
          </Pressable>
        );
      })}
    </View>
  );
}
