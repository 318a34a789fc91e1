import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { timeOfWork } from '@domain/training/late';
import { firstFreeIndex, prescriptionOf } from '@domain/training/review';
import type { LoggedGroup, LoggedItem, SessionLog } from '@domain/training/schema';
import { usePrescriptionText } from '@/features/blocks';
import { FeedbackButton } from '@/features/feedback';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { ExpandingHeader } from '@/shared/ui/ExpandingHeader';
import { Text } from '@/shared/ui/Text';
import { useExerciseLog } from '../hooks/useExerciseLog';
import { CoachNote } from './CoachNote';
import { Demo } from './Demo';
import { DoneSetRow } from './DoneSetRow';
import { ExerciseMenu } from './ExerciseMenu';
import { MissingMax } from './MissingMax';
import { SetSheet, type SetToEdit } from './SetSheet';

interface Props {
  session: SessionLog;
  group: LoggedGroup;
  item: LoggedItem;
}

/** An exercise of a timed group. It opens to show its demo, and to log a lift that is worth keeping. */
export function Movement({ session, group, item }: Props): ReactElement {
  const { t } = useLingui();
  const prescriptionText = usePrescriptionText();
  const { exercise, isSwapped, targetKg, sets, openSet } = useExerciseLog({ session, group, item });
  const [isOpen, setIsOpen] = useState(false);
  const [edited, setEdited] = useState<SetToEdit>();

  function addSet(): void {
    const setIndex = firstFreeIndex(sets);
    const { offered } = openSet({ key: '', stopId: item.id, setIndex, state: 'open' });
    setEdited({
      sessionId: session.id,
      prescribedItemId: item.id,
      ...exercise,
      prescription: prescriptionOf(item),
      setIndex,
      ...offered,
      completedAt: timeOfWork(session, Date.now()),
    });
  }

  return (
    <Card className="py-2.5">
      <ExpandingHeader isExpanded={isOpen} onChange={setIsOpen}>
        <Text variant="strong">{exercise.exerciseName}</Text>
        <Text tone="muted">
          {prescriptionText(isSwapped ? { reps: item.reps } : item, { targetKg, group })}
        </Text>
      </ExpandingHeader>
      <CoachNote note={item.note} />
      {sets.map((set) => (
        <DoneSetRow key={set.id} set={set} onPress={() => setEdited(set)} />
      ))}
      {isOpen && (
        <>
          {!isSwapped && targetKg === undefined && <MissingMax item={item} />}
          <Demo exerciseId={exercise.exerciseId} />
          <View className="flex-row gap-2.5">
            <Button
              compact
              variant="dashed"
              icon="add"
              className="flex-1"
              label={t`Add set`}
              onPress={addSet}
            />
            <ExerciseMenu item={item} isSwapped={isSwapped} />
          </View>
          <FeedbackButton sessionId={session.id} prescribedItemId={item.id} {...exercise} />
        </>
      )}
      {edited && <SetSheet set={edited} onClose={() => setEdited(undefined)} />}
    </Card>
  );
}
