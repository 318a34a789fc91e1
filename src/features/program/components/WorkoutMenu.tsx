import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { addDays } from '@domain/dates';
import type { DatedWorkout } from '@domain/program/courses';
import { useLogWriter } from '@/features/logs';
import { usePlanActive } from '@/features/subscription';
import { newId } from '@/lib/ids';
import { useFormat } from '@/shared/format/useFormat';
import { useToday } from '@/shared/format/useToday';
import { Button } from '@/shared/ui/Button';
import { Chips } from '@/shared/ui/Chips';
import { DateField } from '@/shared/ui/DateField';
import { Sheet } from '@/shared/ui/Sheet';
import { toast } from '@/shared/ui/toast';
import { useWorkoutTitle } from '../hooks/wording';
import { idsOf, train } from '../navigation';
import { WorkoutChoices } from './WorkoutChoices';

interface Props {
  dated: DatedWorkout;
  onClose: () => void;
}

/** One sheet with two steps, since iOS cannot present a sheet while another is leaving. */
export function WorkoutMenu({ dated, onClose }: Props): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const today = useToday();
  const title = useWorkoutTitle()(dated.workout);
  const canTrain = usePlanActive() && dated.workout.groups.length > 0;
  const { saveSession } = useLogWriter();
  const [sessionId] = useState(newId);
  const [movedTo, setMovedTo] = useState<string>();

  async function change(status: 'planned' | 'skipped', date: string, message: string): Promise<void> {
    const session = { id: sessionId, ...dated.session, ...idsOf(dated), title, status, date };
    if (!(await saveSession(session, ['progress']))) return;
    onClose();
    toast.success(message);
  }

  function move(to: string): void {
    const date = format.date(to, 'long');
    if (to >= today) void change('planned', to, t`Moved to ${date}`);
  }

  if (movedTo !== undefined) {
    const first = dated.date < addDays(today, 3) ? today : addDays(dated.date, -3);
    const nearDays = Array.from({ length: 7 }, (_, index) => addDays(first, index))
      .filter((day) => day !== dated.date)
      .slice(0, 6);
    return (
      <Sheet
        title={title}
        onClose={onClose}
        footer={<Button label={t`Move`} onPress={() => move(movedTo)} />}
      >
        <Chips
          hideLabel
          label={t`Nearby days`}
          choices={nearDays.map((day) => ({ value: day, label: format.date(day) }))}
          value={movedTo}
          onChange={setMovedTo}
        />
        <DateField
          label={t`New date`}
          value={movedTo}
          onChange={setMovedTo}
          error={movedTo < today ? t`Choose today or a later date` : undefined}
        />
      </Sheet>
    );
  }
  return (
    <Sheet title={title} onClose={onClose}>
      <WorkoutChoices
        dated={dated}
        canTrain={canTrain}
        onTrain={(date) => {
          onClose();
          train(idsOf(dated), date);
        }}
        onMove={move}
        onChooseDate={() => setMovedTo(dated.date < today ? today : addDays(dated.date, 1))}
        onSkip={() => change('skipped', dated.date, t`Workout skipped`)}
        onRestore={() => change('planned', dated.date, t`Workout put back`)}
      />
    </Sheet>
  );
}
