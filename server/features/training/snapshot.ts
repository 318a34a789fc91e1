import { addDays, localDate } from '@domain/dates';
import { shownAssignments } from '@domain/program/courses';
import type { EarlierWork, SessionLog, Training } from '@domain/training/schema';
import type { Db, UserRow } from '../../db/tables';
import { parseLog } from '../logs/read';
import { readBestLiftsExcept } from '../progress/noted-records';
import { readLatestSessions } from '../progress/queries';
import { liveSessions, readSets, trainedSessions, withoutGroups } from './queries';

const RECENT_SESSIONS = 8;

async function readEarlierWork(db: Db, athlete: UserRow, recentIds: string[]): Promise<EarlierWork[]> {
  const latest = await readLatestSessions(db, athlete.id, recentIds);
  const bests = await readBestLiftsExcept(db, athlete, recentIds);
  const sets = await readSets(db, athlete.id, [...new Set(latest.map(({ sessionId }) => sessionId))]);
  return latest.map(({ exerciseId, sessionId }) => ({
    exerciseId,
    lastSets: sets
      .filter((set) => set.sessionId === sessionId && set.exerciseId === exerciseId)
      .map(({ prescription: _prescription, ...set }) => set),
    bestLifts: bests
      .filter((lift) => lift.exerciseId === exerciseId)
      .map(({ loadKg, reps }) => ({ loadKg, reps })),
  }));
}

/** Those that the app shows. Taken as of yesterday, they include them in every time zone. */
async function readCurrentAssignmentIds(db: Db, athleteId: string): Promise<string[]> {
  // By id, as the app gets them: of those that start on one day, both must leave out the same.
  const all = await db
    .selectFrom('assignments')
    .selectAll()
    .where('athleteId', '=', athleteId)
    .orderBy('id')
    .execute();
  return shownAssignments(all, addDays(localDate(), -1)).map(({ id }) => id);
}

/** All that a phone needs of the logs to train offline. Its size follows the program, not the history. */
export async function readTraining(db: Db, athlete: UserRow): Promise<Training> {
  const athleteId = athlete.id;
  const latest = await trainedSessions(db, athleteId).limit(RECENT_SESSIONS).execute();
  const recentlyChanged = await liveSessions(db, athleteId)
    .orderBy('seq', 'desc')
    .limit(RECENT_SESSIONS)
    .execute();
  const assignmentIds = await readCurrentAssignmentIds(db, athleteId);
  const assigned = await liveSessions(db, athleteId)
    .where('assignmentId', 'in', ['', ...assignmentIds])
    .execute();

  const parse = parseLog<SessionLog>;
  const scheduled = assigned.map(parse);
  // A workout under way stays whole, however many others came after it.
  const whole = [...latest, ...recentlyChanged]
    .map(parse)
    .concat(scheduled.filter(({ status }) => status === 'started'));
  const wholeById = new Map(whole.map((session) => [session.id, session]));
  const abridged = scheduled.filter(({ id }) => !wholeById.has(id)).map(withoutGroups);
  const wholeIds = [...wholeById.keys()];
  return {
    sessions: [...wholeById.values(), ...abridged],
    abridged: abridged.map(({ id }) => id),
    sets: await readSets(db, athleteId, wholeIds),
    earlier: await readEarlierWork(db, athlete, wholeIds),
  };
}
