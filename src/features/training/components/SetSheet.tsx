import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { MEASURES, measuresOf, type Typed } from '@domain/training/efforts';
import type { SetLog } from '@domain/training/schema';
import { useLogWriter } from '@/features/logs';
import { newId } from '@/lib/ids';
import { useAskBeforeClosing } from '@/shared/forms/useAskBeforeClosing';
import { Button } from '@/shared/ui/Button';
import { Sheet } from '@/shared/ui/Sheet';
import { useFieldRules } from '../hooks/useFieldRules';
import { useCovering } from './covering';
import { DoubleTapGuard } from './DoubleTapGuard';
import { NumberFields } from './NumberFields';
import { RatingChips } from './RatingChips';

/** A set that is logged already, or one to add. */
export type SetToEdit =
  SetLog | (Omit<SetLog, 'id' | 'updatedAt' | 'completedAt'> & { completedAt?: string });

interface Props {
  set: SetToEdit;
  onClose: () => void;
  onUndone?: () => void;
}

export function SetSheet({ set, onClose, onUndone }: Props): ReactElement {
  const { t } = useLingui();
  const { saveSet, deleteSet } = useLogWriter();
  const { read, queryIfAbsurd } = useFieldRules();
  const [id] = useState(newId);
  const [typed, setTyped] = useState<Typed>({});
  const [wasRefused, setWasRefused] = useState(false);
  const close = useAskBeforeClosing(Object.keys(typed).length > 0, onClose);
  useCovering();

  const [strength, cardio] = [
    measuresOf(set.prescription ?? {}, false),
    measuresOf(set.prescription ?? {}, true),
  ];
  const measures = MEASURES.filter(
    (measure) => [...strength, ...cardio].includes(measure) || set[measure] !== undefined,
  );
  const required = set.prescription || set.reps !== undefined ? [strength[1]] : [];
  const { numbers, problems } = read(set, typed, required);
  const name = set.exerciseName;
  const number = set.setIndex + 1;

  async function save(): Promise<void> {
    if (problems) return setWasRefused(true);
    if ((await queryIfAbsurd(numbers, set)) === false) return;
    onClose();
    await saveSet({ id, ...set, ...numbers, completedAt: set.completedAt ?? new Date().toISOString() });
  }

  function undo(logged: SetLog): void {
    onClose();
    void deleteSet(logged);
    onUndone?.();
  }

  return (
    <Sheet
      title={t`${name}, set ${number}`}
      onClose={close}
      footer={
        <DoubleTapGuard className="gap-2.5">
          <Button label={t`Save`} onPress={save} />
          {'id' in set && (
            <Button
              compact
              variant="ghost"
              icon="arrow-undo-outline"
              label={t`Undo this set`}
              onPress={() => undo(set)}
            />
          )}
        </DoubleTapGuard>
      }
    >
      <NumberFields
        fields={measures}
        base={set}
        typed={typed}
        problems={wasRefused ? problems : undefined}
        onChange={setTyped}
      />
      <NumberFields
        fields={['rpe']}
        base={set}
        typed={typed}
        problems={wasRefused ? problems : undefined}
        onChange={setTyped}
      />
      <RatingChips
        hideLabel
        rating="rpe"
        value={numbers.rpe}
        onChange={(rpe) => setTyped({ ...typed, rpe })}
      />
      <RatingChips rating="rir" value={numbers.rir} onChange={(rir) => setTyped({ ...typed, rir })} />
    </Sheet>
  );
}
