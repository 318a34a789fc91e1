import { daysBetween, localDate } from '../dates';
import type { SessionLog } from './schema';

const DAY_MS = 86_400_000;

/** A workout that is logged after its day has no start: nobody is training, so there is no rest and no duration. */
export function daysLate({ date, startedAt }: Pick<SessionLog, 'date' | 'startedAt'>, now: number): number {
  return startedAt ? 0 : Math.max(0, daysBetween(date, localDate(now)));
}

/** When work that is logged now was done. "Last time" goes by it, so a late log must not pass a later workout. */
export function timeOfWork(session: Pick<SessionLog, 'date' | 'startedAt'>, now: number): string {
  return new Date(now - daysLate(session, now) * DAY_MS).toISOString();
}

/** Whether it was started on an earlier day, and holds no work. */
export function wasOnlyOpened(
  { date, startedAt, scores = [] }: Pick<SessionLog, 'date' | 'startedAt' | 'scores'>,
  sets: unknown[],
  now: number,
): boolean {
  return startedAt !== undefined && date < localDate(now) && sets.length + scores.length === 0;
}
