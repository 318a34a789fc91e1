import { sumOfLifts } from '../competitions/attempts';
import { byDate } from '../program/schedule';
import { bestsOf, countsForRecord } from '../training/records';
import type { Training } from '../training/schema';
import { groupedBy } from './grouped';
import type { DatedLift, LiftRecord, TrendPoint } from './schema';

const MAX_TREND_POINTS = 120;

const CONTESTED_LIFTS = {
  powerlifting: [['back-squat'], ['bench-press'], ['deadlift', 'sumo-deadlift']],
  weightlifting: [['snatch'], ['clean-and-jerk']],
};

export type NamedLift = DatedLift & Pick<LiftRecord, 'exerciseId' | 'exerciseName'>;

const bare = ({ loadKg, reps, date }: DatedLift): DatedLift => ({ loadKg, reps, date });

/** Contested lifts first, then the heaviest. A record keeps the date on which it was first set. */
export function recordsOf(lifts: NamedLift[]): LiftRecord[] {
  const contested = Object.values(CONTESTED_LIFTS).flat(2).reverse();
  const rank = ({ exerciseId }: LiftRecord): number => contested.indexOf(exerciseId);
  return groupedBy([...lifts].sort(byDate), ({ exerciseId }) => exerciseId)
    .flatMap((ofExercise) => {
      const bests = bestsOf(ofExercise);
      if (!bests) return [];
      const { exerciseId, exerciseName } = bests.heaviest;
      return { exerciseId, exerciseName, heaviest: bare(bests.heaviest), strongest: bare(bests.strongest) };
    })
    .sort((a, b) => rank(b) - rank(a) || b.heaviest.loadKg - a.heaviest.loadKg);
}

/** Records as the server last gave them, raised by the recent sets on this device, sent or not. */
export function withRecentSets(records: LiftRecord[], { sessions, sets }: Training): LiftRecord[] {
  const dates = new Map(sessions.map(({ id, date }) => [id, date]));
  return recordsOf([
    ...records.flatMap(({ heaviest, strongest, ...names }) =>
      [heaviest, strongest].map((lift) => ({ ...names, ...lift })),
    ),
    ...sets.filter(countsForRecord).flatMap((set) => {
      const date = dates.get(set.sessionId);
      return date ? { ...set, date } : [];
    }),
  ]);
}

/** One point a training day, from sessions in order. A long history keeps the best of each run of days. */
export function trendOf(sessions: TrendPoint[]): TrendPoint[] {
  const dayStarts: number[] = [];
  sessions.forEach(({ date }, at) => (at === 0 || date !== sessions[at - 1]?.date) && dayStarts.push(at));
  const daysPerPoint = Math.ceil(dayStarts.length / MAX_TREND_POINTS);
  const runStarts = dayStarts.filter((_, day) => day % daysPerPoint === 0);
  return runStarts.map((start, run) =>
    sessions.slice(start, runStarts[run + 1]).reduce((best, next) => ({
      date: next.heaviestKg > best.heaviestKg ? next.date : best.date,
      heaviestKg: Math.max(best.heaviestKg, next.heaviestKg),
      estimateKg: Math.max(best.estimateKg, next.estimateKg),
    })),
  );
}

/** The sum of the heaviest loads really lifted in training. A lift that was never logged means no total. */
export function trainingTotal(
  records: LiftRecord[],
  sport: keyof typeof CONTESTED_LIFTS,
): number | undefined {
  return sumOfLifts(
    CONTESTED_LIFTS[sport].map((ids) =>
      Math.max(
        0,
        ...records
          .filter(({ exerciseId }) => ids.includes(exerciseId))
          .map(({ heaviest }) => heaviest.loadKg),
      ),
    ),
  );
}
