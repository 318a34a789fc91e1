import { workoutDate } from '../dates';
import type { SessionLog } from '../training/schema';
import { progressOf } from '../training/session-parts';

export type Mark = 'planned' | 'started' | 'done' | 'skipped' | 'missed';

interface Slot {
  id: string;
  week: number;
  day: number;
}

type Logged = Pick<SessionLog, 'workoutId' | 'date' | 'status'>;

export interface Scheduled<Workout extends Slot = Slot, Session extends Logged = Logged> {
  workout: Workout;
  /** Where the coach put it. */
  plannedDate: string;
  /** Where it is now: the athlete may have moved it, or done it on another day. */
  date: string;
  mark: Mark;
  session?: Session;
}

function markOf(status: Logged['status'], date: string, today: string): Mark {
  if (status === 'finished') return 'done';
  return status === 'planned' && date < today ? 'missed' : status;
}

/** One assignment's workouts by date. `sessions` are those of that assignment alone. */
export function scheduleOf<Workout extends Slot, Session extends Logged>(
  { startDate, workouts, sessions }: { startDate: string; workouts: Workout[]; sessions: Session[] },
  today: string,
): Scheduled<Workout, Session>[] {
  // Two devices may each have made a session for one workout: the furthest counts, then the last in the list.
  const byProgress = [...sessions].sort((a, b) => progressOf(a) - progressOf(b));
  const logged = new Map(byProgress.map((session) => [session.workoutId, session]));
  return workouts
    .map((workout) => {
      const session = logged.get(workout.id);
      const plannedDate = workoutDate(startDate, workout);
      const date = session?.date ?? plannedDate;
      return { workout, plannedDate, date, session, mark: markOf(session?.status ?? 'planned', date, today) };
    })
    .sort(byDate);
}

export function byDate(a: { date: string }, b: { date: string }): number {
  return Number(a.date > b.date) - Number(a.date < b.date);
}

/** Whether it can still be started, moved or skipped. */
export function isOpen({ mark }: Pick<Scheduled, 'mark'>): boolean {
  return mark === 'planned' || mark === 'missed';
}
