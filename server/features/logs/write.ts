import type { SessionLog, SetLog } from '@domain/training/schema';
import type { Db, LogRow } from '../../db/tables';
import { updateSessionLifts } from '../progress/session-lifts';
import { nextVersion, type Version } from './merge';
import { readSessionVersions, readSetVersions, reserveNumbers, upsertSessions, upsertSets } from './queries';
import { parseLog } from './read';

export interface Rejection {
  id: string;
  code: string;
  message: string;
}

type Numbered<Log> = { log: Log; row: LogRow };

/** Stores a batch inside the caller's transaction, and returns the sets that name no known session. */
export async function writeLogs(
  db: Db,
  athleteId: string,
  sessions: SessionLog[],
  sets: SetLog[],
): Promise<Rejection[]> {
  let seq = await reserveNumbers(db, athleteId, sessions.length + sets.length);
  const now = new Date().toISOString();

  function winners<Log extends SessionLog | SetLog>(
    logs: Log[],
    versions: Map<string, Version>,
  ): Numbered<Log>[] {
    const byId = new Map<string, Numbered<Log>>();
    for (const log of logs) {
      const version = nextVersion(versions.get(log.id), log, now);
      if (!version) continue;
      versions.set(log.id, version);
      const body = JSON.stringify({ ...log, updatedAt: version.updatedAt });
      byId.set(log.id, { log, row: { athleteId, id: log.id, body, seq: ++seq, ...version } });
    }
    return [...byId.values()];
  }

  const sessionIds = [...sessions.map(({ id }) => id), ...sets.map(({ sessionId }) => sessionId)];
  const storedSessions = await readSessionVersions(db, athleteId, sessionIds);
  const sessionVersions = new Map<string, Version>(storedSessions);
  const changedSessions = winners(sessions, sessionVersions);
  await upsertSessions(
    db,
    changedSessions.map(({ row, log: { assignmentId, workoutId, date, status } }) => ({
      ...row,
      assignmentId,
      workoutId,
      date,
      status,
    })),
  );

  const arriving = sets.filter(({ sessionId }) => sessionVersions.has(sessionId));
  const deletedIds = changedSessions.filter(({ row }) => row.deleted).map(({ row }) => row.id);
  if (deletedIds.length > 0) {
    const orphans = await db
      .selectFrom('sets')
      .select('body')
      .where('athleteId', '=', athleteId)
      .where('sessionId', 'in', deletedIds)
      .execute();
    await reserveNumbers(db, athleteId, orphans.length);
    arriving.push(...orphans.map(parseLog<SetLog>));
  }
  const storedSets = await readSetVersions(
    db,
    athleteId,
    arriving.map(({ id }) => id),
  );
  const changedSets = winners(
    arriving.map((set) => (sessionVersions.get(set.sessionId)?.deleted ? { ...set, deleted: true } : set)),
    new Map(storedSets),
  ).map(({ row, log: { sessionId, exerciseId, loadKg = null, reps = null, completedAt } }) => ({
    sessionId,
    exerciseId,
    loadKg,
    reps,
    completedAt,
    replaces: storedSets.get(row.id),
    ...row,
  }));
  await upsertSets(db, changedSets);

  const savedSessions = changedSessions.map(({ log }) => log);
  await updateSessionLifts(db, athleteId, {
    sets: changedSets,
    dates: new Map([...storedSessions.values(), ...savedSessions].map(({ id, date }) => [id, date])),
    redatedSessionIds: savedSessions
      .filter(({ id, date }) => (storedSessions.get(id)?.date ?? date) !== date)
      .map(({ id }) => id),
  });

  return sets
    .filter(({ sessionId }) => !sessionVersions.has(sessionId))
    .map(({ id }) => ({ id, code: 'not_found', message: 'No such session.' }));
}
