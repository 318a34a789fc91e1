import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { measuresOf, suggestEffort } from '@domain/training/efforts';
import { firstFreeIndex, type ReviewedExercise } from '@domain/training/review';
import type { LoggedGroup, SessionLog } from '@domain/training/schema';
import { usePrescriptionText } from '@/features/blocks';
import { FeedbackButton } from '@/features/feedback';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { Text } from '@/shared/ui/Text';
import { DoneSetRow } from './DoneSetRow';
import { SetSheet, type SetToEdit } from './SetSheet';

interface Props {
  session: SessionLog;
  group?: LoggedGroup;
  exercise: ReviewedExercise;
  mayCorrect: boolean;
}

export function ReviewedExerciseCard({ session, group, exercise, mayCorrect }: Props): ReactElement {
  const { t } = useLingui();
  const prescriptionText = usePrescriptionText();
  const [edited, setEdited] = useState<SetToEdit>();
  const { label, prescribedItemId, exerciseId, exerciseName, swappedFrom, prescription, sets, setsNotDone } =
    exercise;
  const identity = { sessionId: session.id, prescribedItemId, exerciseId, exerciseName };
  const prescribed = [swappedFrom, prescription && prescriptionText(prescription, { group })]
    .filter(Boolean)
    .join(' · ');

  function addSet(): void {
    const previous = sets.at(-1);
    const setIndex = firstFreeIndex(sets);
    const item = { reps: prescription?.reps ?? '' };
    const targetKg = swappedFrom ? undefined : prescription?.loadKg;
    setEdited({
      ...identity,
      ...suggestEffort(measuresOf(item, group?.kind === 'cardio'), { item, setIndex, targetKg, previous }),
      prescription,
      setIndex,
      // It was done then, not now: "last time" goes by this instant.
      completedAt: previous?.completedAt ?? session.finishedAt,
    });
  }

  return (
    <Card>
      <View className="gap-0.5">
        <Text role="heading" aria-level={2} variant="heading">
          {label ? <Text variant="heading" tone="primary">{`${label}  `}</Text> : null}
          {exerciseName}
        </Text>
        {prescribed ? <Text variant="small" tone="muted">{t`Prescribed: ${prescribed}`}</Text> : null}
      </View>
      {sets.length > 0 && (
        <View>
          {sets.map((set) => (
            <DoneSetRow key={set.id} set={set} onPress={mayCorrect ? () => setEdited(set) : undefined} />
          ))}
        </View>
      )}
      {setsNotDone > 0 && (
        <Text
          variant="small"
          tone="muted"
        >{t`${plural(setsNotDone, { one: '# set not done', other: '# sets not done' })}`}</Text>
      )}
      {mayCorrect ? (
        <View className="flex-row flex-wrap gap-1.5">
          <Button compact variant="dashed" className="grow" label={t`Add set`} onPress={addSet} />
          <View className="grow">
            <FeedbackButton {...identity} />
          </View>
        </View>
      ) : (
        <FeedbackButton {...identity} />
      )}
      {edited && <SetSheet set={edited} onClose={() => setEdited(undefined)} />}
    </Card>
  );
}
