import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { formatReps } from '@domain/blocks/reps';
import type { Typed } from '@domain/training/efforts';
import type { LoggedGroup, Score, SessionLog } from '@domain/training/schema';
import { workKeyOf } from '@domain/training/scores';
import { useGroupTitle } from '@/features/blocks';
import { useLogWriter } from '@/features/logs';
import { useAskBeforeClosing } from '@/shared/forms/useAskBeforeClosing';
import { Button } from '@/shared/ui/Button';
import { Chips } from '@/shared/ui/Chips';
import { Sheet } from '@/shared/ui/Sheet';
import { Toggle } from '@/shared/ui/Toggle';
import { type Field, useFieldRules } from '../hooks/useFieldRules';
import { useCovering } from './covering';
import { DoubleTapGuard } from './DoubleTapGuard';
import { NumberFields } from './NumberFields';

const MAX_LABEL = 300;

interface Props {
  session: SessionLog;
  group: LoggedGroup;
  /** What the clock and the round counter say. A score that is saved already goes first. */
  measured?: Partial<Score>;
  onClose: () => void;
  onSaved?: () => void;
}

function fieldsOf({ kind, capped }: Pick<Score, 'kind' | 'capped'>): [Field, ...Field[]] {
  if (kind === 'load') return ['loadKg'];
  return kind === 'time' && !capped ? ['durationSec'] : ['rounds', 'reps'];
}

export function ScoreSheet({ session, group, measured, onClose, onSaved }: Props): ReactElement {
  const { t } = useLingui();
  const groupTitle = useGroupTitle();
  const { saveSession } = useLogWriter();
  const { read, queryIfAbsurd } = useFieldRules();
  const saved = session.scores?.find(({ groupId }) => groupId === group.id);
  const [score, setScore] = useState<Score>(
    saved ?? { groupId: group.id, kind: group.kind === 'wod' ? 'time' : 'rounds', ...measured },
  );
  const [typed, setTyped] = useState<Typed<Field>>({});
  const [wasRefused, setWasRefused] = useState(false);
  const close = useAskBeforeClosing(Object.keys(typed).length > 0, onClose);
  useCovering();

  const fields = fieldsOf(score);
  const shownTyped = Object.fromEntries(
    Object.entries(typed).filter(([field]) => fields.includes(field as Field)),
  );
  const base = Object.fromEntries(
    fields.map((field) => [field, score[field as keyof Score] as number | undefined]),
  );
  const { numbers, problems } = read(base, shownTyped, [fields[0]]);

  function store(scores: Score[]): void {
    const others = session.scores?.filter(({ groupId }) => groupId !== group.id) ?? [];
    onClose();
    void saveSession({ ...session, scores: [...others, ...scores] }, [`score:${group.id}`]);
  }

  async function save(): Promise<void> {
    if (problems) return setWasRefused(true);
    if ((await queryIfAbsurd({ loadKg: numbers.loadKg }, score)) === false) return;
    const { groupId, kind, scaled = false } = score;
    const capped = kind === 'time' && score.capped === true;
    const moves = group.items
      .map(({ reps, exerciseName }) => `${formatReps(reps)} ${exerciseName}`)
      .join(', ');
    const label = `${groupTitle(group)}: ${moves}`.slice(0, MAX_LABEL);
    const durationSec = capped ? group.durationSec : undefined;
    store([{ groupId, kind, label, workKey: workKeyOf(group), durationSec, ...numbers, capped, scaled }]);
    onSaved?.();
  }

  return (
    <Sheet
      title={groupTitle(group)}
      onClose={close}
      footer={
        <DoubleTapGuard className="gap-2.5">
          <Button label={t`Save score`} onPress={save} />
          {saved && <Button compact variant="ghost" label={t`Remove score`} onPress={() => store([])} />}
        </DoubleTapGuard>
      }
    >
      <Chips
        label={t`Scored by`}
        choices={[
          { value: 'time', label: t`Time` },
          { value: 'rounds', label: t`Rounds and reps` },
          { value: 'load', label: t`Load` },
        ]}
        value={score.kind}
        onChange={(kind) => setScore({ ...score, kind })}
      />
      {score.kind === 'time' && (
        <Toggle
          label={t`Stopped by the time cap`}
          value={score.capped ?? false}
          onChange={(capped) => setScore({ ...score, capped })}
        />
      )}
      <NumberFields
        fields={fields}
        base={base}
        typed={typed}
        problems={wasRefused ? problems : undefined}
        onChange={setTyped}
      />
      <Chips
        label={t`As prescribed?`}
        choices={[
          { value: false, label: 'Rx' },
          { value: true, label: t`Scaled` },
        ]}
        value={score.scaled ?? false}
        onChange={(scaled) => setScore({ ...score, scaled })}
      />
    </Sheet>
  );
}
