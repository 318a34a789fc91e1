import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useRef } from 'react';
import { View } from 'react-native';
import { changedFields, prescriptionFields, prescriptionForm } from '@domain/blocks/forms';
import { changeItem, imposedSets } from '@domain/blocks/group-edits';
import type { PlacedItem } from '@domain/blocks/layout';
import type { Prescription } from '@domain/blocks/schema';
import { useExerciseName } from '@/features/exercises';
import { useSchemaForm } from '@/shared/forms/useSchemaForm';
import { Button } from '@/shared/ui/Button';
import { confirm } from '@/shared/ui/confirm';
import { Notice } from '@/shared/ui/Notice';
import { Sheet } from '@/shared/ui/Sheet';
import { useMe } from '@/stores/me';
import type { EditGroups } from '../hooks/useBlockEditor';
import { usePrescriptionText } from '../hooks/wording';
import { PrescriptionInputs } from './PrescriptionInputs';

interface Props {
  placed: PlacedItem;
  next?: PlacedItem;
  /** Opens with the keyboard up, for exercises that were just added. */
  autoFocus: boolean;
  edit: EditGroups;
  onNext: (itemId: string) => void;
  onClose: () => void;
}

/** Saves each field as it is left, once it is valid. */
export function PrescriptionSheet({ placed, next, autoFocus, edit, onNext, onClose }: Props): ReactElement {
  const { t } = useLingui();
  const { units } = useMe();
  const nameOf = useExerciseName();
  const { item, group, groupLabel } = placed;
  const written = usePrescriptionText()(item, { group });
  const schema = prescriptionForm(units, item.reps);
  const form = useSchemaForm(schema, prescriptionFields(item, units));
  const saved = useRef({ id: item.id, fields: prescriptionFields(item, units) });

  function saveValid(): boolean {
    const { id, fields } = saved.current;
    const typed = form.getValues();
    const invalid = new Set(schema.safeParse(typed).error?.issues.map(({ path }) => path[0]));
    const valid = Object.entries(changedFields(fields, typed)).filter(([name]) => !invalid.has(name));
    if (valid.length > 0) {
      saved.current = { id, fields: { ...fields, ...Object.fromEntries(valid) } };
      const read = schema.parse(saved.current.fields);
      const change = Object.fromEntries(valid.map(([name]) => [name, read[name as keyof Prescription]]));
      edit((groups) => changeItem(groups, id, change), id);
    }
    void form.trigger();
    return invalid.size === 0;
  }

  function goOn(): void {
    if (!saveValid()) return;
    if (!next) return onClose();
    saved.current = { id: next.item.id, fields: prescriptionFields(next.item, units) };
    form.reset(saved.current.fields);
    onNext(next.item.id);
  }

  async function close(): Promise<void> {
    const question = {
      title: t`Leave without the marked fields?`,
      confirmLabel: t`Leave`,
      cancelLabel: t`Keep editing`,
    };
    if (saveValid() || (await confirm(question))) onClose();
  }

  const footer = (
    <View className="flex-row gap-2.5">
      <Button
        className="flex-1"
        variant={next ? 'secondary' : 'primary'}
        label={t`Done`}
        onPress={() => saveValid() && onClose()}
      />
      {next && <Button className="flex-1" label={t`Next`} icon="arrow-forward" onPress={goOn} />}
    </View>
  );
  return (
    <Sheet title={`${groupLabel} · ${nameOf(item.exerciseId)}`} onClose={close} footer={footer}>
      <PrescriptionInputs
        key={item.id}
        form={form}
        hasSets={imposedSets(group) !== item.sets}
        autoFocus={autoFocus}
        onLeaveField={saveValid}
        onSubmit={goOn}
      />
      {item.upTo && <Notice message={t`${written}. Changing a value here replaces its range.`} />}
    </Sheet>
  );
}
