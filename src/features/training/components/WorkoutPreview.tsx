import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { toKg } from '@domain/loads';
import { usePrescriptionText } from '@/features/blocks';
import { useExerciseName } from '@/features/exercises';
import { useEffortText } from '@/features/logs';
import { Button } from '@/shared/ui/Button';
import { HeaderBackdrop } from '@/shared/ui/HeaderBackdrop';
import { useMe } from '@/stores/me';
import { DoneSetRow } from './DoneSetRow';
import { ExerciseHeading } from './ExerciseHeading';
import { OpenSetRow } from './OpenSetRow';
import { RestBar } from './RestBar';
import { WorkoutBar } from './WorkoutBar';

const nothing = (): boolean => false;
const REST = { startedAt: 0, pausedAt: 35_000, durationSec: 120 };

/** The guided workout's own parts with a sample exercise, for a coach to try a brand on. */
export function WorkoutPreview(): ReactElement {
  const { t } = useLingui();
  const { units } = useMe();
  const effort = { loadKg: toKg(units === 'lb' ? 225 : 100, units), reps: 5 };
  const numbers = useEffortText()(effort);
  const target = usePrescriptionText()({ sets: 2, reps: '5', loadKg: effort.loadKg, rpe: 8 });
  const title = useExerciseName()('back-squat');
  return (
    <View className="bg-page">
      <View className="px-4">
        <HeaderBackdrop />
        <WorkoutBar title={t`Lower body`} done={5} total={12} onClose={nothing} onFinish={nothing} />
      </View>
      <View className="gap-2.5 px-4 pb-4 pt-1.5">
        <ExerciseHeading overline="B" title={title} target={target} />
        <DoneSetRow isLarge set={{ id: 'sample', setIndex: 0, ...effort }} onPress={nothing} />
        <OpenSetRow
          isNext
          slot={{ key: 'sample', stopId: 'sample', setIndex: 1, state: 'open' }}
          measures={['loadKg', 'reps']}
          offered={effort}
          effort={effort}
          typed={{}}
          onType={nothing}
          onTick={nothing}
          onSkip={nothing}
        />
        <RestBar timer={REST} onChange={nothing} />
        <Button icon="checkmark" label={t`Done: ${numbers}`} onPress={nothing} />
      </View>
    </View>
  );
}
