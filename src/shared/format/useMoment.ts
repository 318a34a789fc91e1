import { useLingui } from '@lingui/react/macro';
import { localDate } from '@domain/dates';
import { useFormat } from './useFormat';
import { useToday } from './useToday';

/**
 * When something was sent: its time, after its date unless that is today. Use `namesToday` beside a
 * recording, where a bare “6:49” would read as its length.
 */
export function useMoment({ namesToday = false } = {}): (instant: string) => string {
  const { t } = useLingui();
  const format = useFormat();
  const today = useToday();
  return (instant) => {
    const date = localDate(new Date(instant));
    const time = format.time(instant);
    if (date === today) return namesToday ? t`Today, ${time}` : time;
    const isThisYear = date.startsWith(today.slice(0, 4));
    return `${format.date(date, isThisYear ? 'short' : 'withYear')}, ${time}`;
  };
}
