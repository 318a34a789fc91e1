import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { currentMaxes } from '@domain/maxes/targets';
import { useAthleteName } from '@/features/athletes';
import { ExercisePicker, useExerciseName } from '@/features/exercises';
import { useFormat } from '@/shared/format/useFormat';
import { Button } from '@/shared/ui/Button';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { Notice } from '@/shared/ui/Notice';
import { Screen } from '@/shared/ui/Screen';
import { Text } from '@/shared/ui/Text';
import { useMe } from '@/stores/me';
import { MaxSheet } from '../components/MaxSheet';
import { useMaxes } from '../hooks/maxes';

const USUAL_LIFTS = ['back-squat', 'bench-press', 'deadlift', 'snatch', 'clean-and-jerk'];

export function MaxesScreen(): ReactElement {
  const { t } = useLingui();
  const { athleteId } = useLocalSearchParams<{ athleteId?: string }>();
  const { units } = useMe();
  const format = useFormat();
  const nameOf = useExerciseName();
  const athleteName = useAthleteName(athleteId);
  const maxes = useMaxes(athleteId);
  const [isPicking, setPicking] = useState(false);
  const [exerciseId, setExerciseId] = useState<string>();
  const current = currentMaxes(maxes.data?.items ?? []);

  return (
    <Screen
      overline={athleteName}
      title={t`Training maxes`}
      footer={<Button variant="dashed" icon="add" label={t`Another lift`} onPress={() => setPicking(true)} />}
    >
      <Notice
        message={t`Percentages in the program become loads from these. Only the athlete and their coach change them: a new record does not.`}
      />
      <Loaded from={maxes}>
        {() =>
          [...new Set([...USUAL_LIFTS, ...current.keys()])].map((id) => {
            const max = current.get(id);
            return (
              <ListRow
                key={id}
                title={nameOf(id)}
                subtitle={max ? format.date(max.date, 'withYear') : t`Not set`}
                trailing={
                  max && (
                    <Text variant="heading" tone="secondary">
                      {format.load(max.loadKg, units)}
                    </Text>
                  )
                }
                onPress={() => setExerciseId(id)}
              />
            );
          })
        }
      </Loaded>
      {isPicking && (
        <ExercisePicker
          onClose={() => setPicking(false)}
          onPick={({ id }) => {
            setPicking(false);
            setExerciseId(id);
          }}
        />
      )}
      {exerciseId && (
        <MaxSheet exerciseId={exerciseId} athleteId={athleteId} onClose={() => setExerciseId(undefined)} />
      )}
    </Screen>
  );
}
