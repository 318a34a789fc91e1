import { addDays, mondayOf } from '../dates';

/** Always ahead: on a Monday, it is the one a week later. */
export function nextMonday(today: string): string {
  return addDays(mondayOf(today), 7);
}

/** The last day of a block's last week. */
export function endDateOf(startDate: string, weeks: number): string {
  return addDays(startDate, weeks * 7 - 1);
}

/** The start from which a block's last week ends on this date. */
export function startDateOf(endDate: string, weeks: number): string {
  return addDays(endDate, 1 - weeks * 7);
}
