import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { totalsByCurrency } from '@domain/business/money';
import { yearEnding } from '@domain/business/months';
import type { MonthTotal } from '@domain/business/schema';
import { useFormat } from '@/shared/format/useFormat';
import { Card } from '@/shared/ui/Card';
import { Text } from '@/shared/ui/Text';
import { useMoneyText } from '../hooks/wording';

const BAR_HEIGHT = 120;

interface Props {
  /** Those of the twelve months. */
  totals: MonthTotal[];
  lastMonth: string;
  month: string;
  onMonth: (month: string) => void;
}

/** Twelve months, in one chart for each currency. A bar opens its month. */
export function MonthBars({ totals, lastMonth, month: chosen, onMonth }: Props): ReactElement[] {
  const { t } = useLingui();
  const format = useFormat();
  const moneyText = useMoneyText();

  return totalsByCurrency(totals).map((total) => {
    const { currency } = total;
    const bars = yearEnding(lastMonth).map((month): MonthTotal => ({
      month,
      currency,
      amount: totals.find((money) => money.month === month && money.currency === currency)?.amount ?? 0,
    }));
    const highest = Math.max(...bars.map(({ amount }) => amount));
    const last = format.date(`${lastMonth}-01`, 'month');
    return (
      <Card key={currency}>
        <View className="flex-row flex-wrap items-baseline gap-x-2.5">
          <Text variant="heading">{moneyText(total)}</Text>
          <Text variant="small" tone="muted">{t`in the twelve months to ${last}`}</Text>
        </View>
        <View className="flex-row gap-1">
          {bars.map((bar) => (
            <Pressable
              key={bar.month}
              role="button"
              aria-label={`${format.date(`${bar.month}-01`, 'month')}, ${moneyText(bar)}`}
              onPress={() => onMonth(bar.month)}
              className="flex-1 items-center justify-end gap-1 active:opacity-70"
            >
              <Text variant="caption" tone={bar.month === chosen ? 'text' : 'muted'} numberOfLines={1}>
                {bar.amount > 0 ? format.number(bar.amount / 100, 0) : ' '}
              </Text>
              <View
                className={`w-full max-w-14 rounded-t-md ${bar.month === chosen ? 'bg-primary' : 'bg-secondary'}`}
                style={{ height: Math.max(2, (BAR_HEIGHT * bar.amount) / highest) }}
              />
              <Text variant="caption" tone={bar.month === chosen ? 'primary' : 'muted'} numberOfLines={1}>
                {format.date(`${bar.month}-01`, 'shortMonth')}
              </Text>
            </Pressable>
          ))}
        </View>
      </Card>
    );
  });
}
