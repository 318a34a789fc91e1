import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useEffect, useRef } from 'react';
import { type UseFormReturn, useFormState, useWatch } from 'react-hook-form';
import { type TextInput, View } from 'react-native';
import type { PrescriptionFields } from '@domain/blocks/forms';
import { listedSets } from '@domain/blocks/reps';
import type { Prescription } from '@domain/blocks/schema';
import { useFormat } from '@/shared/format/useFormat';
import { FormNumber, FormText } from '@/shared/forms/FormFields';
import { Chips } from '@/shared/ui/Chips';
import { NumberField } from '@/shared/ui/NumberField';
import { useMe } from '@/stores/me';
import { useFieldRules } from '../hooks/useProblemMessage';

const RPES = [6, 6.5, 7, 7.5, 8, 8.5, 9, 9.5, 10];
const RIRS = [0, 1, 2, 3, 4, 5];

interface Props {
  form: UseFormReturn<PrescriptionFields, unknown, Prescription>;
  hasSets: boolean;
  autoFocus: boolean;
  onLeaveField: () => void;
  onSubmit: () => void;
}

export function PrescriptionInputs({
  form,
  hasSets,
  autoFocus,
  onLeaveField,
  onSubmit,
}: Props): ReactElement {
  const { t } = useLingui();
  const { units } = useMe();
  const format = useFormat();
  const rules = useFieldRules();
  const { control, setFocus } = form;
  const { errors } = useFormState({ control });
  const load = useRef<TextInput>(null);
  const chosen = useWatch({ control });

  // Not `autoFocus`: the sheet that closes as this one opens would take the focus back.
  useEffect(() => {
    if (autoFocus) setFocus(hasSets ? 'sets' : 'reps');
  }, [autoFocus, hasSets, setFocus]);

  const frame = (name: keyof PrescriptionFields) => ({
    className: 'flex-1',
    error: errors[name] && rules[name],
    onBlur: onLeaveField,
    onSubmitEditing: onSubmit,
  });
  const field = <Name extends keyof PrescriptionFields>(name: Name) => ({ ...frame(name), control, name });
  /** A load and a percent exclude each other. */
  const intensity = (name: 'loadKg' | 'percent1RM', other: typeof name) => ({
    ...frame(name),
    value: chosen[name],
    onChange(value: number | undefined) {
      form.setValue(name, value);
      if (value !== undefined) form.setValue(other, undefined);
    },
  });
  const typed = {
    autoCapitalize: 'none',
    autoCorrect: false,
    selectTextOnFocus: true,
    keyboardType: 'numbers-and-punctuation',
  } as const;

  function leaveReps(): void {
    const sets = listedSets(form.getValues('reps'));
    if (sets && hasSets) form.setValue('sets', sets);
    onLeaveField();
  }

  /** A second tap on a chip clears it. */
  const scale = (name: 'rpe' | 'rir', values: number[]): ReactElement => (
    <Chips
      label={name.toUpperCase()}
      choices={values.map((value) => ({ value, label: format.number(value) }))}
      value={chosen[name]}
      onChange={(value) => {
        form.setValue(name, value === chosen[name] ? undefined : value);
        onLeaveField();
      }}
    />
  );

  return (
    <>
      <View className="flex-row gap-2.5">
        {hasSets && (
          <FormNumber {...field('sets')} integer label={t`Sets`} onSubmitEditing={() => setFocus('reps')} />
        )}
        <FormText
          {...field('reps')}
          {...typed}
          label={t`Reps, time or distance`}
          onBlur={leaveReps}
          className="flex-[1.3]"
          onSubmitEditing={() => load.current?.focus()}
        />
      </View>
      <View className="flex-row gap-2.5">
        <NumberField {...intensity('loadKg', 'percent1RM')} ref={load} label={t`Load`} suffix={units} />
        <NumberField {...intensity('percent1RM', 'loadKg')} label={t`or % of max`} suffix="%" />
      </View>
      {scale('rpe', RPES)}
      {scale('rir', RIRS)}
      <View className="flex-row gap-2.5">
        <FormText {...field('restSec')} {...typed} label={t`Rest`} placeholder="90s, 2:30" />
        <FormText {...field('tempo')} {...typed} label={t`Tempo`} placeholder="3010" />
      </View>
      <FormText {...field('note')} multiline label={t`Note`} className="" onSubmitEditing={undefined} />
    </>
  );
}
