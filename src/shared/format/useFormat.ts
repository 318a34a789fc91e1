import { useLingui } from '@lingui/react';
import { fromKg, type Units } from '@domain/loads';
import { formatDecimal } from '@domain/numbers';
import { typesetFrenchDate } from './french-date';

const DATE_STYLES = {
  full: { weekday: 'long', day: 'numeric', month: 'long', year: 'numeric' },
  long: { weekday: 'long', day: 'numeric', month: 'long' },
  medium: { weekday: 'short', day: 'numeric', month: 'short' },
  short: { day: 'numeric', month: 'short' },
  withYear: { day: 'numeric', month: 'short', year: 'numeric' },
  month: { month: 'long', year: 'numeric' },
  shortMonth: { month: 'short' },
  weekday: { weekday: 'short' },
} satisfies Record<string, Intl.DateTimeFormatOptions>;

export interface Format {
  /** A calendar date, `YYYY-MM-DD`: the same in every time zone. */
  date(date: string, style?: keyof typeof DATE_STYLES): string;
  /** The time of day of an instant, on this device's clock. */
  time(instant: string): string;
  /** With grouping, for reading. Fields use `formatDecimal`. */
  number(value: number, maxDecimals?: number): string;
  load(loadKg: number, units: Units): string;
}

export function useFormat(): Format {
  const { i18n } = useLingui();
  const { locale } = i18n;
  return {
    date(date, style = 'medium') {
      const text = i18n.date(new Date(date), { ...DATE_STYLES[style], timeZone: 'UTC' });
      return locale === 'fr' ? typesetFrenchDate(text) : text;
    },
    time: (instant) => i18n.date(new Date(instant), { hour: 'numeric', minute: '2-digit' }),
    number: (value, maxDecimals = 1) => i18n.number(value, { maximumFractionDigits: maxDecimals }),
    load: (loadKg, units) => `${formatDecimal(fromKg(loadKg, units), locale)}\u00a0${units}`,
  };
}
