import type { SessionLog, SessionWrite, SetLog } from '@domain/training/schema';
import type { Db, LogRow } from '../../db/tables';
import { noteRecords } from '../progress/noted-records';
import { updateSessionLifts } from '../progress/session-lifts';
import { updateSessionScores } from '../progress/session-scores';
import { nextVersion, type Version } from './merge';
import { mergeSession, type StoredSession } from './merge-session';
import {
  readSessionVersions,
  readSetVersions,
  readStoredSessions,
  reserveNumbers,
  upsertSessions,
  upsertSets,
} from './queries';
import { parseLog } from './read';

export interface Rejection {
  id: string;
  code: string;
  message: string;
}

async function winningSessions(
  db: Db,
  athleteId: string,
  writes: SessionWrite[],
  now: string,
): Promise<StoredSession[]> {
  const stored = await readStoredSessions(
    db,
    athleteId,
    writes.map(({ id }) => id),
  );
  const won = new Map<string, StoredSession>();
  for (const write of writes) {
    const merged = mergeSession(won.get(write.id) ?? stored.get(write.id), write, now);
    if (merged) won.set(write.id, merged);
  }
  return [...won.values()];
}

function winningSets(
  sets: SetLog[],
  stored: Map<string, Version>,
  now: string,
): { log: SetLog; version: Version }[] {
  const won = new Map<string, { log: SetLog; version: Version }>();
  for (const log of sets) {
    const version = nextVersion(won.get(log.id)?.version ?? stored.get(log.id), log, now);
    if (version) won.set(log.id, { log, version });
  }
  return [...won.values()];
}

/** Stores a batch inside the caller's transaction, and returns the sets that name no known session. */
export async function writeLogs(
  db: Db,
  athleteId: string,
  sessions: SessionWrite[],
  sets: SetLog[],
): Promise<Rejection[]> {
  let seq = await reserveNumbers(db, athleteId, sessions.length + sets.length);
  const now = new Date().toISOString();

  const rowOf = (log: SessionLog | SetLog, version: Version): LogRow => ({
    athleteId,
    id: log.id,
    body: JSON.stringify({ ...log, updatedAt: version.updatedAt }),
    seq: ++seq,
    ...version,
  });

  const sessionIds = [...sessions.map(({ id }) => id), ...sets.map(({ sessionId }) => sessionId)];
  const storedSessions = await readSessionVersions(db, athleteId, sessionIds);
  const sessionVersions = new Map<string, Version>(storedSessions);
  const changedSessions = await winningSessions(db, athleteId, sessions, now);
  for (const { log, version } of changedSessions) sessionVersions.set(log.id, version);
  await upsertSessions(
    db,
    changedSessions.map(({ log, version, parts }) => ({
      ...rowOf(log, version),
      assignmentId: log.assignmentId,
      workoutId: log.workoutId,
      date: log.date,
      status: log.status,
      partVersions: parts ? JSON.stringify(parts) : null,
    })),
  );

  const arriving = sets.filter(({ sessionId }) => sessionVersions.has(sessionId));
  const deletedIds = changedSessions.filter(({ version }) => version.deleted).map(({ log }) => log.id);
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
  const changedSets = winningSets(
    arriving.map((set) => (sessionVersions.get(set.sessionId)?.deleted ? { ...set, deleted: true } : set)),
    storedSets,
    now,
  ).map(({ log, version }) => ({
    sessionId: log.sessionId,
    exerciseId: log.exerciseId,
    loadKg: log.loadKg ?? null,
    reps: log.reps ?? null,
    completedAt: log.completedAt,
    replaces: storedSets.get(log.id),
    ...rowOf(log, version),
  }));
  await upsertSets(db, changedSets);

  const savedSessions = changedSessions.map(({ log }) => log);
  const redatedSessionIds = savedSessions
    .filter(({ id, date }) => (storedSessions.get(id)?.date ?? date) !== date)
    .map(({ id }) => id);
  await updateSessionScores(db, athleteId, savedSessions);
  await updateSessionLifts(db, athleteId, {
    sets: changedSets,
    dates: new Map([...storedSessions.values(), ...savedSessions].map(({ id, date }) => [id, date])),
    redatedSessionIds,
  });
  const isEdit = redatedSessionIds.length > 0 || changedSets.some(({ replaces }) => replaces);
  if (isEdit || savedSessions.some(({ status }) => status === 'finished'))
    await noteRecords(db, athleteId, seq);

  return sets
    .filter(({ sessionId }) => !sessionVersions.has(sessionId))
    .map(({ id }) => ({ id, code: 'not_found', message: 'No such session.' }));
}
