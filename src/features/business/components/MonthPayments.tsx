import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { addMonths, earningsOf, monthOf } from '@domain/business/months';
import type { Payment } from '@domain/business/schema';
import { SyncMark } from '@/features/sync';
import { useFormat } from '@/shared/format/useFormat';
import { Card } from '@/shared/ui/Card';
import { IconButton } from '@/shared/ui/IconButton';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { Text } from '@/shared/ui/Text';
import { usePayments } from '../hooks/business';
import { useMoneyText } from '../hooks/wording';
import { PaymentSheet } from './PaymentSheet';
import { RowPages } from './RowPages';

interface Props {
  month: string;
  onMonth: (month: string) => void;
}

export function MonthPayments({ month, onMonth }: Props): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const moneyText = useMoneyText();
  const [opened, setOpened] = useState<Payment>();
  const loaded = usePayments(month);
  const { payments, totals } = earningsOf(loaded.data?.items ?? [], month);
  return (
    <View className="gap-1.5">
      <Card className="px-1.5 pt-1.5">
        <View className="flex-row items-center">
          <IconButton
            icon="chevron-back"
            label={t`Previous month`}
            onPress={() => onMonth(addMonths(month, -1))}
          />
          <Text role="status" variant="label" tone="muted" className="flex-1 text-center">
            {format.date(`${month}-01`, 'month')}
          </Text>
          <IconButton
            icon="chevron-forward"
            label={t`Next month`}
            onPress={() => onMonth(addMonths(month, 1))}
          />
        </View>
        <View role="status" className="items-center gap-1">
          {loaded.isWhole &&
            totals.map((total) => (
              <Text key={total.currency} variant={totals.length > 1 ? 'heading' : 'title'} tone="secondary">
                {moneyText(total)}
              </Text>
            ))}
          {loaded.data && !loaded.isWhole && (
            <Text
              tone="muted"
              className="text-center"
            >{t`The total will show once this month has loaded.`}</Text>
          )}
          {loaded.isWhole && totals.length === 0 && (
            <Text className="text-center">{t`No payments this month`}</Text>
          )}
        </View>
      </Card>
      <Loaded from={loaded}>
        {() => (
          <RowPages key={month} items={payments}>
            {(payment) => (
              <ListRow
                key={payment.id}
                title={payment.athleteName ?? t`No name`}
                subtitle={format.date(payment.paidAt)}
                trailing={<Text variant="strong">{moneyText(payment)}</Text>}
                action={<SyncMark id={payment.id} />}
                onPress={() => setOpened(payment)}
              />
            )}
          </RowPages>
        )}
      </Loaded>
      {opened && (
        <PaymentSheet
          payment={opened}
          onClose={() => setOpened(undefined)}
          onSaved={({ paidAt }) => {
            setOpened(undefined);
            onMonth(monthOf(paidAt));
          }}
        />
      )}
    </View>
  );
}
