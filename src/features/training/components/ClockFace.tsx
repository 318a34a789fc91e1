import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useContext, useEffect, useRef } from 'react';
import { View } from 'react-native';
import type { LoggedGroup } from '@domain/training/schema';
import { clockOf, clockText, roundCount, type Timer } from '@domain/training/timers';
import { Text } from '@/shared/ui/Text';
import { useTimerReading } from '../hooks/useTimerReading';
import { Digits } from './Digits';
import { KeepInView } from './keep-in-view';
import { Meter } from './Meter';

/** An EMOM and an AMRAP count down; a workout for time counts up to its cap. */
export function ClockFace({ group, timer }: { group: LoggedGroup; timer?: Timer }): ReactElement {
  const { t } = useLingui();
  const settings = clockOf(group);
  const { elapsedSec, leftSec, round, isOver } = useTimerReading(settings, timer);
  const { durationSec, intervalSec } = settings;
  const rounds = roundCount(settings);
  const countsDown = group.kind !== 'wod' && leftSec !== undefined && !isOver;
  const label = countsDown ? t`Time left` : t`Time`;
  const status = isOver ? t`Time is up` : intervalSec ? t`Round ${round} of ${rounds}` : label;
  const keepInView = useContext(KeepInView);
  const face = useRef<View>(null);
  useEffect(() => {
    if (timer) keepInView(face.current);
  }, [timer, keepInView]);
  return (
    <View ref={face} collapsable={false} className="items-center gap-1.5">
      <Text variant="strong">
        {timer?.pausedAt === undefined || isOver ? status : `${status} · ${t`Paused`}`}
      </Text>
      <Digits label={label} seconds={countsDown ? leftSec : elapsedSec} size="large" />
      {durationSec !== undefined && (
        <>
          <Meter share={elapsedSec / durationSec} />
          <Text variant="small" tone="muted">{`${clockText(elapsedSec)} / ${clockText(durationSec)}`}</Text>
        </>
      )}
    </View>
  );
}
