import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { Controller, useWatch } from 'react-hook-form';
import { CURRENCIES, type Currency, toCents } from '@domain/business/money';
import { type Payment, paymentFormSchema } from '@domain/business/schema';
import { localDate } from '@domain/dates';
import { matcherFor } from '@domain/search';
import { useAthletes } from '@/features/athletes';
import { newId } from '@/lib/ids';
import { FormNumber } from '@/shared/forms/FormFields';
import { useGuardedClose } from '@/shared/forms/useGuardedClose';
import { useSchemaForm } from '@/shared/forms/useSchemaForm';
import { Chips } from '@/shared/ui/Chips';
import { DateField } from '@/shared/ui/DateField';
import { SearchField } from '@/shared/ui/SearchField';
import { usePaymentWriter } from '../hooks/business';
import { RecordSheet } from './RecordSheet';

const MAX_SHOWN_PAYERS = 8;

interface Props {
  payment?: Payment;
  /** Of a new payment. */
  lastCurrency?: Currency;
  onSaved: (payment: Payment) => void;
  onClose: () => void;
}

export function PaymentSheet({ payment, lastCurrency, onSaved, onClose }: Props): ReactElement {
  const { t } = useLingui();
  const writer = usePaymentWriter(payment);
  const athletes = useAthletes().data?.items ?? [];
  const [id] = useState(() => payment?.id ?? newId());
  const [query, setQuery] = useState('');
  const { control, handleSubmit } = useSchemaForm(
    paymentFormSchema,
    payment
      ? { ...payment, amount: payment.amount / 100 }
      : { athleteId: null, currency: lastCurrency, paidAt: localDate() },
  );
  const [payerId, currency] = useWatch({ control, name: ['athleteId', 'currency'] });

  const names = new Map(athletes.map((athlete) => [athlete.id, athlete.displayName]));
  if (payment?.athleteId && payment.athleteName) names.set(payment.athleteId, payment.athleteName);
  const matches = matcherFor(query);
  const found = [...names]
    .filter(([, name]) => matches(name))
    .slice(0, MAX_SHOWN_PAYERS)
    .map(([key]) => key);
  const payers = [...names]
    .filter(([key]) => key === payerId || found.includes(key))
    .map(([value, label]) => ({ value, label }));

  const guardedClose = useGuardedClose(control, onClose);
  const save = handleSubmit(async (details) => {
    const athleteName = names.get(details.athleteId ?? '') ?? null;
    const saved = { ...details, id, athleteName, amount: toCents(details.amount) };
    if (await writer.save(saved)) onSaved(saved);
  });
  return (
    <RecordSheet
      title={payment ? t`Payment` : t`Record a payment`}
      onCancel={guardedClose}
      onSave={save}
      removal={payment && { question: t`Delete this payment?`, remove: () => writer.remove(id) }}
      onClose={onClose}
    >
      <FormNumber autoFocus={!payment} control={control} name="amount" label={t`Amount`} suffix={currency} />
      {names.size > MAX_SHOWN_PAYERS && (
        <SearchField label={t`Search athletes`} value={query} onChangeText={setQuery} />
      )}
      <Controller
        control={control}
        name="athleteId"
        render={({ field }) => (
          <Chips
            label={t`Paid by`}
            choices={[...payers, { value: '', label: t`No name` }]}
            value={field.value ?? ''}
            onChange={(value) => field.onChange(value || null)}
          />
        )}
      />
      <Controller
        control={control}
        name="paidAt"
        render={({ field, fieldState }) => (
          <DateField
            label={t`Date`}
            value={field.value}
            onChange={field.onChange}
            error={fieldState.error?.message}
          />
        )}
      />
      <Controller
        control={control}
        name="currency"
        render={({ field }) => (
          <Chips
            label={t`Currency`}
            choices={CURRENCIES.map((value) => ({ value, label: value }))}
            value={field.value}
            onChange={field.onChange}
          />
        )}
      />
    </RecordSheet>
  );
}
