import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { z } from 'zod';
import { fromKg, toKg } from '@domain/loads';
import { MAX_LOAD_KG, type TrainingMax } from '@domain/maxes/schema';
import { useExerciseName } from '@/features/exercises';
import { SyncMark } from '@/features/sync';
import { newId } from '@/lib/ids';
import { useFormat } from '@/shared/format/useFormat';
import { useToday } from '@/shared/format/useToday';
import { FormNumber } from '@/shared/forms/FormFields';
import { useGuardedClose } from '@/shared/forms/useGuardedClose';
import { useSchemaForm } from '@/shared/forms/useSchemaForm';
import { Button } from '@/shared/ui/Button';
import { confirm } from '@/shared/ui/confirm';
import { DateField } from '@/shared/ui/DateField';
import { IconButton } from '@/shared/ui/IconButton';
import { ListRow } from '@/shared/ui/ListRow';
import { Section } from '@/shared/ui/Section';
import { Sheet } from '@/shared/ui/Sheet';
import { useMe } from '@/stores/me';
import { useMaxes, useMaxWriter } from '../hooks/maxes';

interface Props {
  exerciseId: string;
  /** Left out where an athlete sets their own. */
  athleteId?: string;
  onClose: () => void;
}

export function MaxSheet({ exerciseId, athleteId, onClose }: Props): ReactElement {
  const { t } = useLingui();
  const { id: ownId, units } = useMe();
  const format = useFormat();
  const nameOf = useExerciseName();
  const { save, remove } = useMaxWriter();
  const [id] = useState(newId);
  const today = useToday();
  const [date, setDate] = useState(today);
  const { control, handleSubmit } = useSchemaForm(
    z.object({
      load: z
        .number()
        .positive()
        .max(Math.floor(fromKg(MAX_LOAD_KG, units))),
    }),
    {},
  );
  const history = (useMaxes(athleteId).data?.items ?? [])
    .filter((max) => max.exerciseId === exerciseId)
    .sort((a, b) => a.date.localeCompare(b.date))
    .reverse();

  const close = useGuardedClose(control, onClose);
  const submit = handleSubmit(async ({ load }) => {
    if (date > today) return;
    const max = { id, athleteId: athleteId ?? ownId, exerciseId, loadKg: toKg(load, units), date };
    if (await save(max)) onClose();
  });

  async function askAndRemove(max: TrainingMax): Promise<void> {
    const question = { title: t`Delete this max?`, confirmLabel: t`Delete`, destructive: true };
    if (await confirm(question)) await remove(max);
  }

  return (
    <Sheet title={nameOf(exerciseId)} onClose={close} footer={<Button label={t`Save`} onPress={submit} />}>
      <FormNumber
        autoFocus
        control={control}
        name="load"
        label={t`Training max`}
        hint={t`Percentages in the program are taken from this load.`}
        suffix={units}
        onSubmitEditing={() => submit()}
      />
      <DateField
        label={t`Date`}
        value={date}
        onChange={setDate}
        error={date > today ? t`Choose today or an earlier date` : undefined}
      />
      {history.length > 0 && (
        <Section title={t`History`}>
          {history.map((max) => {
            const load = format.load(max.loadKg, units);
            return (
              <ListRow
                key={max.id}
                title={load}
                subtitle={format.date(max.date, 'withYear')}
                action={
                  <IconButton
                    icon="trash-outline"
                    tone="muted"
                    label={t`Delete ${load}`}
                    onPress={() => askAndRemove(max)}
                  />
                }
              >
                <SyncMark id={max.id} />
              </ListRow>
            );
          })}
        </Section>
      )}
    </Sheet>
  );
}
