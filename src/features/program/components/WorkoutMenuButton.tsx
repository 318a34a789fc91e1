import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import type { DatedWorkout } from '@domain/program/courses';
import { isOpen } from '@domain/program/schedule';
import { IconButton } from '@/shared/ui/IconButton';
import { useWorkoutTitle } from '../hooks/wording';
import { WorkoutMenu } from './WorkoutMenu';

export function WorkoutMenuButton({ dated }: { dated: DatedWorkout }): ReactElement | null {
  const { t } = useLingui();
  const title = useWorkoutTitle()(dated.workout);
  const [isShown, setShown] = useState(false);
  if (!isOpen(dated) && dated.mark !== 'skipped') return null;
  return (
    <>
      <IconButton icon="ellipsis-horizontal" label={t`Options for ${title}`} onPress={() => setShown(true)} />
      {isShown && <WorkoutMenu dated={dated} onClose={() => setShown(false)} />}
    </>
  );
}
