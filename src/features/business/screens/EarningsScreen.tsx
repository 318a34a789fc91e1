import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { monthOf, yearEnding } from '@domain/business/months';
import { useToday } from '@/shared/format/useToday';
import { DeskPage } from '@/shared/ui/DeskPage';
import { Loaded } from '@/shared/ui/Loaded';
import { Section } from '@/shared/ui/Section';
import { AddPayment, AddProspect } from '../components/AddButtons';
import { MonthBars } from '../components/MonthBars';
import { MonthPayments } from '../components/MonthPayments';
import { ProspectList } from '../components/ProspectList';
import { useYearTotals } from '../hooks/business';

export function EarningsScreen(): ReactElement {
  const { t } = useLingui();
  const thisMonth = monthOf(useToday());
  const [month, setMonth] = useState(thisMonth);
  const lastMonth = yearEnding(thisMonth).includes(month) ? thisMonth : month;
  const totals = useYearTotals(lastMonth);
  const actions = (
    <>
      <AddProspect compact />
      <AddPayment compact onMonth={setMonth} />
    </>
  );
  return (
    <DeskPage title={t`Earnings`} actions={actions}>
      <View className="flex-row flex-wrap items-start gap-6">
        <View className="shrink grow-[2] basis-[36rem]">
          <Section title={t`Payments`}>
            <Loaded from={totals}>
              {({ items }) => (
                <MonthBars totals={items} lastMonth={lastMonth} month={month} onMonth={setMonth} />
              )}
            </Loaded>
            <MonthPayments month={month} onMonth={setMonth} />
          </Section>
        </View>
        <View className="shrink grow basis-80">
          <Section title={t`Prospects`}>
            <ProspectList />
          </Section>
        </View>
      </View>
    </DeskPage>
  );
}
