import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { ATTEMPT_NUMBERS, attemptAt, type AttemptSlot, liftsOf } from '@domain/competitions/attempts';
import type { Competition } from '@domain/competitions/schema';
import { useFormat } from '@/shared/format/useFormat';
import type { Tone } from '@/shared/theme/tones';
import { Icon, type IconName } from '@/shared/ui/Icon';
import { Section } from '@/shared/ui/Section';
import { Text } from '@/shared/ui/Text';
import { useLiftNames, useResultNames } from '../hooks/wording';

const LOOKS = {
  good: { box: 'border-secondary bg-secondary', tone: 'onSecondary', icon: 'checkmark' },
  no: { box: 'border-line bg-card', tone: 'muted', icon: 'close' },
  planned: { box: 'border-primary-ink bg-card', tone: 'text', icon: 'time-outline' },
  empty: { box: 'border-dashed border-line', tone: 'muted', icon: 'add' },
} satisfies Record<string, { box: string; tone: Tone; icon: IconName }>;

interface Props {
  competition: Competition;
  /** Left out where the sheet is only read. */
  onOpen?: (slot: AttemptSlot) => void;
}

export function AttemptGrid({ competition, onOpen }: Props): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const liftNames = useLiftNames();
  const results = useResultNames();

  function cell(slot: AttemptSlot): ReactElement {
    const [lift, n] = [liftNames[slot.lift], slot.n];
    const attempt = attemptAt(competition.attempts, slot);
    const { box, tone, icon } = LOOKS[attempt?.result ?? 'empty'];
    const state = attempt ? `: ${format.load(attempt.kg, 'kg')}, ${results[attempt.result]}` : '';
    return (
      <Pressable
        key={n}
        role="button"
        aria-label={t`${lift}, attempt ${n}` + state}
        disabled={!onOpen}
        onPress={() => onOpen?.(slot)}
        className={`min-h-[58px] flex-1 flex-row flex-wrap content-center items-center justify-center gap-x-1 rounded-control border p-1 active:opacity-70 ${box}`}
      >
        <Icon name={attempt || onOpen ? icon : 'remove'} size={18} tone={tone} />
        {attempt && (
          <Text variant="heading" tone={tone} className={attempt.result === 'no' ? 'line-through' : ''}>
            {format.number(attempt.kg, 2)}
          </Text>
        )}
      </Pressable>
    );
  }

  return (
    <>
      {liftsOf(competition).map((lift) => (
        <Section key={lift} title={liftNames[lift]}>
          <View className="flex-row gap-1.5">{ATTEMPT_NUMBERS.map((n) => cell({ lift, n }))}</View>
        </Section>
      ))}
    </>
  );
}
