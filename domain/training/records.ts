import type { Lift } from './schema';

const MAX_RECORD_REPS = 10;

// 225 lb and its value in kg differ in the last digits; that is no record.
const TOLERANCE_KG = 0.005;

export interface Bests<Entry> {
  /** The heaviest load really lifted. */
  heaviest: Entry & Lift;
  /** The lift with the highest estimated 1RM. */
  strongest: Entry & Lift;
}

export interface BrokenBests<Entry> extends Bests<Entry> {
  /** The one of the two that is a record. */
  record: Entry & Lift;
}

export function countsForRecord<Entry extends Partial<Lift>>(set: Entry): set is Entry & Lift {
  const { loadKg = 0, reps = 0 } = set;
  return loadKg > 0 && reps >= 1 && reps <= MAX_RECORD_REPS;
}

/** Estimated 1RM, for a lift that counts. */
export function epley({ loadKg, reps }: Lift): number {
  return loadKg * (1 + reps / 30);
}

/** Of equal lifts, the first stands. */
export function bestsOf<Entry extends Partial<Lift>>(sets: Entry[]): Bests<Entry> | undefined {
  const lifts = sets.filter(countsForRecord);
  if (lifts.length === 0) return undefined;
  const isHeavier = (a: Lift, b: Lift): boolean =>
    a.loadKg > b.loadKg || (a.loadKg === b.loadKg && a.reps > b.reps);
  return {
    heaviest: lifts.reduce((best, lift) => (isHeavier(lift, best) ? lift : best)),
    strongest: lifts.reduce((best, lift) => (epley(lift) > epley(best) ? lift : best)),
  };
}

/** The bests among `sets`, where they beat earlier ones. A first attempt at a lift breaks no record. */
export function brokenBests<Entry extends Partial<Lift>>(
  sets: Entry[],
  earlier: Partial<Lift>[],
): BrokenBests<Entry> | undefined {
  const [now, before] = [bestsOf(sets), bestsOf(earlier)];
  if (!now || !before) return undefined;
  if (now.heaviest.loadKg - before.heaviest.loadKg > TOLERANCE_KG) return { ...now, record: now.heaviest };
  const isStronger = epley(now.strongest) - epley(before.strongest) > TOLERANCE_KG;
  return isStronger ? { ...now, record: now.strongest } : undefined;
}
