import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import type { LoggedItem } from '@domain/training/schema';
import { useExercises } from '@/features/exercises';
import { MaxSheet } from '@/features/maxes';
import { Button } from '@/shared/ui/Button';
import { useCovering } from './covering';

/** For an item with no target load: offers to enter the max that its percent refers to. */
export function MissingMax({ item: { exerciseId, percent1RM } }: { item: LoggedItem }): ReactElement | null {
  const { t } = useLingui();
  const referenceId = useExercises().data.byId.get(exerciseId)?.referenceId;
  const [isOpen, setIsOpen] = useState(false);
  useCovering(isOpen);
  if (percent1RM === undefined) return null;
  return (
    <>
      <Button compact variant="dashed" label={t`Enter your training max`} onPress={() => setIsOpen(true)} />
      {isOpen && <MaxSheet exerciseId={referenceId ?? exerciseId} onClose={() => setIsOpen(false)} />}
    </>
  );
}
