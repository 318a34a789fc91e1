import { type BrokenBests, brokenBests } from './records';
import type { SessionLog, SetLog, Training } from './schema';
import { progressOf } from './session-parts';

export const NO_TRAINING: Training = { sessions: [], abridged: [], sets: [], earlier: [] };

const inSetOrder = (a: SetLog, b: SetLog): number =>
  a.setIndex - b.setIndex || a.completedAt.localeCompare(b.completedAt);

export function setsOfSession({ sets }: Pick<Training, 'sets'>, sessionId: string): SetLog[] {
  return sets.filter((set) => set.sessionId === sessionId).sort(inSetOrder);
}

export function wasTrained({ status }: SessionLog): boolean {
  return status === 'started' || status === 'finished';
}

/** Two devices may each have made a session for one workout: the one that got furthest stands for it. */
export function sessionOfWorkout(
  sessions: SessionLog[],
  assignmentId: string,
  workoutId: string,
): SessionLog | undefined {
  return sessions
    .filter((session) => session.assignmentId === assignmentId && session.workoutId === workoutId)
    .sort((a, b) => progressOf(b) - progressOf(a) || b.updatedAt.localeCompare(a.updatedAt))[0];
}

/** The workout that was started last, unless another device's session of it got further. */
export function sessionUnderWay(sessions: SessionLog[]): SessionLog | undefined {
  return sessions
    .filter(
      (one) =>
        one.status === 'started' && one === sessionOfWorkout(sessions, one.assignmentId, one.workoutId),
    )
    .sort((a, b) => b.updatedAt.localeCompare(a.updatedAt))[0];
}

function otherSets({ sessions, sets }: Training, exerciseId: string, sessionId: string): SetLog[] {
  // The sets of a session that was deleted on this device stay in the snapshot until the next fetch.
  const others = new Set(sessions.map(({ id }) => id).filter((id) => id !== sessionId));
  return sets.filter((set) => set.exerciseId === exerciseId && others.has(set.sessionId));
}

/** An exercise's sets in the latest session that held it, other than this one. */
export function lastTime(training: Training, exerciseId: string, sessionId: string): SetLog[] {
  const older = training.earlier.find((work) => work.exerciseId === exerciseId)?.lastSets ?? [];
  const known = [...older, ...otherSets(training, exerciseId, sessionId)];
  const sets = [...new Map(known.map((set) => [set.id, set])).values()];
  const [latest] = [...sets].sort((a, b) => b.completedAt.localeCompare(a.completedAt));
  return latest ? setsOfSession({ sets }, latest.sessionId) : [];
}

/** For each exercise in which a recent session beats all others, its best sets. */
export function recordsOfSession(training: Training, sessionId: string): BrokenBests<SetLog>[] {
  const sets = setsOfSession(training, sessionId);
  return [...new Set(sets.map(({ exerciseId }) => exerciseId))].flatMap(
    (exerciseId) =>
      brokenBests(
        sets.filter((set) => set.exerciseId === exerciseId),
        [
          ...(training.earlier.find((work) => work.exerciseId === exerciseId)?.bestLifts ?? []),
          ...otherSets(training, exerciseId, sessionId),
        ],
      ) ?? [],
  );
}
