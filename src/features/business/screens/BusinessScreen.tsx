import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { monthOf } from '@domain/business/months';
import { localDate } from '@domain/dates';
import { UpcomingCompetitions } from '@/features/competitions';
import { Screen } from '@/shared/ui/Screen';
import { TabStrip } from '@/shared/ui/TabStrip';
import { AddPayment, AddProspect } from '../components/AddButtons';
import { MonthPayments } from '../components/MonthPayments';
import { ProspectList } from '../components/ProspectList';

export function BusinessScreen(): ReactElement {
  const { t } = useLingui();
  const [part, setPart] = useState<'earnings' | 'prospects' | 'competitions'>('earnings');
  const [month, setMonth] = useState(() => monthOf(localDate()));
  const footers = {
    earnings: <AddPayment onMonth={setMonth} />,
    prospects: <AddProspect />,
    competitions: null,
  };
  return (
    <Screen isTab title={t`Business`} footer={footers[part]}>
      <TabStrip
        value={part}
        onChange={setPart}
        tabs={[
          { value: 'earnings', label: t`Earnings` },
          { value: 'prospects', label: t`Prospects` },
          { value: 'competitions', label: t`Competitions` },
        ]}
      />
      {part === 'earnings' && <MonthPayments month={month} onMonth={setMonth} />}
      {part === 'prospects' && <ProspectList />}
      {part === 'competitions' && <UpcomingCompetitions />}
    </Screen>
  );
}
