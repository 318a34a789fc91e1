import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { useController } from 'react-hook-form';
import { View } from 'react-native';
import { hasFigures } from '@domain/body/figures';
import { bodyFormSchema, fromBodyForm, toBodyForm } from '@domain/body/form';
import type { BodyEntry } from '@domain/body/schema';
import { MEASUREMENT_SITES } from '@domain/body/sites';
import { FormNumber } from '@/shared/forms/FormFields';
import { useGuardedClose } from '@/shared/forms/useGuardedClose';
import { useSchemaForm } from '@/shared/forms/useSchemaForm';
import { Button } from '@/shared/ui/Button';
import { confirm } from '@/shared/ui/confirm';
import { DateField } from '@/shared/ui/DateField';
import { Notice } from '@/shared/ui/Notice';
import { Section } from '@/shared/ui/Section';
import { Sheet } from '@/shared/ui/Sheet';
import { useMe } from '@/stores/me';
import { useBodyWriter } from '../hooks/body-entries';
import { useSiteNames } from '../hooks/useSiteNames';

const HALF = 'grow basis-28';

export function BodyEntrySheet({ entry, onClose }: { entry: BodyEntry; onClose: () => void }): ReactElement {
  const { t } = useLingui();
  const { units } = useMe();
  const siteNames = useSiteNames();
  const writer = useBodyWriter();
  const { control, handleSubmit } = useSchemaForm(bodyFormSchema(units), toBodyForm(entry, units));
  const date = useController({ control, name: 'date' });
  const close = useGuardedClose(control, onClose);
  const [isBlank, setBlank] = useState(false);
  const isNew = !hasFigures(entry);

  const save = handleSubmit(async (form) => {
    const changed = fromBodyForm(form, entry, units);
    setBlank(!hasFigures(changed));
    if (hasFigures(changed) && (await writer.save(changed))) onClose();
  });

  async function remove(): Promise<void> {
    const agreed = await confirm({
      title: t`Delete this entry?`,
      confirmLabel: t`Delete`,
      destructive: true,
    });
    if (agreed && (await writer.removeFigures(entry))) onClose();
  }

  const footer = (
    <>
      {isBlank && <Notice isError message={t`Enter at least one figure`} />}
      <Button label={t`Save`} onPress={save} />
    </>
  );
  return (
    <Sheet title={isNew ? t`New entry` : t`Edit entry`} onClose={close} footer={footer}>
      <DateField
        label={t`Date`}
        value={date.field.value}
        onChange={date.field.onChange}
        error={date.fieldState.error?.message}
      />
      <FormNumber
        control={control}
        autoFocus={isNew}
        name="weight"
        label={t`Weight`}
        suffix={units}
        onSubmitEditing={() => save()}
      />
      <View className="flex-row flex-wrap gap-2.5">
        <FormNumber control={control} name="bodyFatPercent" label={t`Body fat`} suffix="%" className={HALF} />
        <FormNumber
          control={control}
          name="muscleMass"
          label={t`Muscle mass`}
          suffix={units}
          className={HALF}
        />
      </View>
      <Section title={t`Measurements`}>
        <View className="flex-row flex-wrap gap-2.5">
          {MEASUREMENT_SITES.map((site) => (
            <FormNumber
              key={site}
              control={control}
              name={`measurements.${site}`}
              label={siteNames[site]}
              suffix="cm"
              className={HALF}
            />
          ))}
        </View>
      </Section>
      {!isNew && <Button compact variant="danger" icon="trash-outline" label={t`Delete`} onPress={remove} />}
    </Sheet>
  );
}
