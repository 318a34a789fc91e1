import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { monthOf } from '@domain/business/months';
import { Button } from '@/shared/ui/Button';
import { useLastCurrency } from '../hooks/business';
import { PaymentSheet } from './PaymentSheet';
import { ProspectSheet } from './ProspectSheet';

export function AddPayment({
  compact,
  onMonth,
}: {
  compact?: boolean;
  onMonth: (month: string) => void;
}): ReactElement {
  const { t } = useLingui();
  const lastCurrency = useLastCurrency();
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button compact={compact} icon="add" label={t`Record a payment`} onPress={() => setOpen(true)} />
      {isOpen && (
        <PaymentSheet
          lastCurrency={lastCurrency}
          onClose={() => setOpen(false)}
          onSaved={({ paidAt }) => {
            setOpen(false);
            onMonth(monthOf(paidAt));
          }}
        />
      )}
    </>
  );
}

export function AddProspect({ compact }: { compact?: boolean }): ReactElement {
  const { t } = useLingui();
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button
        compact={compact}
        variant={compact ? 'secondary' : 'primary'}
        icon="person-add-outline"
        label={t`Add a prospect`}
        onPress={() => setOpen(true)}
      />
      {isOpen && <ProspectSheet onClose={() => setOpen(false)} />}
    </>
  );
}
