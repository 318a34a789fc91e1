import { useLingui } from '@lingui/react/macro';
import { useQuery } from '@tanstack/react-query';
import type { Currency } from '@domain/business/money';
import { monthOf, yearEnding } from '@domain/business/months';
import type { MonthTotal, Payment, Prospect } from '@domain/business/schema';
import { useAccount } from '@/lib/account/context';
import { type Listed, resourceQuery, useResource } from '@/lib/cache/useResource';
import { useOutbox } from '@/lib/outbox/hooks';
import type { Write } from '@/lib/outbox/types';
import { useToday } from '@/shared/format/useToday';
import type { Loadable } from '@/shared/ui/Loaded';

/** Both resolve to whether the change is safely on this device. */
export interface Writer<Item> {
  save: (item: Item) => Promise<boolean>;
  remove: (id: string) => Promise<boolean>;
}

const PROSPECTS_KEY = ['business', 'prospects'];
const ALL_PROSPECTS_KEY = [...PROSPECTS_KEY, 'all'];
const paymentsKey = (month: string): string[] => ['business', 'payments', month];

export function useFirstProspects(limit: number): Loadable<Listed<Prospect>> {
  return useResource({ queryKey: PROSPECTS_KEY, url: '/prospects', params: { limit } });
}

export function useAllProspects(): Loadable<Listed<Prospect>> {
  return useResource({ queryKey: ALL_PROSPECTS_KEY, url: '/prospects' });
}

/** Until `isWhole`, the list holds only what this device has yet to send. */
export function usePayments(month: string): Loadable<Listed<Payment>> & { isWhole: boolean } {
  const resource = { queryKey: paymentsKey(month), url: '/payments', params: { month } };
  const { data: fetched } = useQuery(resourceQuery(useAccount().request, resource));
  return { ...useResource<Listed<Payment>>(resource), isWhole: fetched !== undefined };
}

/** The totals of the twelve months that end with `last`, the latest paid at the end. */
export function useYearTotals(last: string): Loadable<Listed<MonthTotal>> {
  const params = { from: yearEnding(last)[0], to: last };
  return useResource({ queryKey: ['business', 'earnings', last], url: '/earnings', params });
}

export function useLastCurrency(): Currency {
  const month = monthOf(useToday());
  const payments = usePayments(month).data?.items;
  const totals = useYearTotals(month).data?.items;
  return (payments?.at(-1) ?? totals?.at(-1))?.currency ?? 'EUR';
}

/** `keysOf` names the lists that show a change: that of a saved record, or a removal. */
function useWriter<Item extends { id: string }>(
  url: string,
  label: string,
  keysOf: (saved?: Item) => string[][],
): Writer<Item> {
  const outbox = useOutbox();
  const about = (id: string, saved?: Item): Omit<Write, 'method'> => ({
    id,
    label,
    url: `${url}/${id}`,
    shownIn: keysOf(saved).map((queryKey) => ({ queryKey, list: 'items' })),
  });
  return {
    save: (record) => outbox.write({ ...about(record.id, record), method: 'PUT', record }),
    remove: (id) => outbox.write({ ...about(id), method: 'DELETE' }),
  };
}

export function useProspectWriter(): Writer<Prospect> {
  const { t } = useLingui();
  return useWriter('/prospects', t`Prospect`, () => [PROSPECTS_KEY, ALL_PROSPECTS_KEY]);
}

/** A payment whose date is changed shows in its new month, and leaves the month of `before`. */
export function usePaymentWriter(before?: Payment): Writer<Payment> {
  const { t } = useLingui();
  return useWriter<Payment>('/payments', t`Payment`, (saved) =>
    [...new Set([before, saved].flatMap((payment) => (payment ? monthOf(payment.paidAt) : [])))].map(
      paymentsKey,
    ),
  );
}
