import { useLingui } from '@lingui/react/macro';
import { memo, type ReactElement } from 'react';
import type { LoggedGroup, LoggedItem, SetLog } from '@domain/training/schema';
import { useGroupTitle, usePrescriptionText } from '@/features/blocks';
import { Text } from '@/shared/ui/Text';
import { useSetsText } from '../hooks/useSetsText';
import { haveEqualProps } from '../hooks/useSteady';
import { CoachNote } from './CoachNote';
import { Demo } from './Demo';
import { ExerciseHeading } from './ExerciseHeading';
import { ExerciseMenu } from './ExerciseMenu';
import { MissingMax } from './MissingMax';

interface Props {
  label: string;
  group: LoggedGroup;
  item: LoggedItem;
  exercise: Pick<LoggedItem, 'exerciseId' | 'exerciseName'>;
  targetKg?: number;
  lastSets: SetLog[];
  onSkip?: () => void;
}

/** What stands above an exercise's sets. */
export const ExerciseIntro = memo(function ExerciseIntro({
  label,
  group,
  item,
  exercise,
  targetKg,
  lastSets,
  onSkip,
}: Props): ReactElement {
  const { t } = useLingui();
  const groupTitle = useGroupTitle();
  const prescriptionText = usePrescriptionText();
  const lastNumbers = useSetsText()(lastSets);
  const isSwapped = exercise.exerciseId !== item.exerciseId;
  const prescribedName = item.exerciseName;
  return (
    <>
      <ExerciseHeading
        overline={[label, groupTitle(group)].filter(Boolean).join(' · ')}
        title={exercise.exerciseName}
        target={
          isSwapped
            ? `${prescriptionText({ ...item, loadKg: undefined, percent1RM: undefined }, { group })} · ${t`instead of ${prescribedName}`}`
            : prescriptionText(item, { targetKg, group })
        }
        action={<ExerciseMenu item={item} isSwapped={isSwapped} onSkip={onSkip} />}
      />
      <CoachNote note={item.note} />
      {!isSwapped && targetKg === undefined && <MissingMax item={item} />}
      <Demo exerciseId={exercise.exerciseId} />
      {lastNumbers ? <Text variant="small" tone="muted">{t`Last time: ${lastNumbers}`}</Text> : null}
    </>
  );
}, haveEqualProps);
