import { placesFor, plainQuery, upsertInto } from '../../db/plain-query';
import type { Db, Tables } from '../../db/tables';
import type { Version } from './merge';
import type { StoredSession } from './merge-session';

/** Resolves to the number before the first reserved one. It locks the athlete's row, so numbers commit in order. */
export async function reserveNumbers(db: Db, athleteId: string, count: number): Promise<number> {
  const [row] = await plainQuery<{ logSeq: number }>(
    db,
    'update users set "logSeq" = "logSeq" + ? where id = ? returning "logSeq"',
    [count, athleteId],
  );
  if (!row) throw new Error('The account was deleted during the write.');
  return row.logSeq - count;
}

/** Makes a function that reads the stored version of records, with one more of their columns. */
function versionsIn<Column extends string>(
  table: 'sessions' | 'sets',
  column: Column,
): (
  db: Db,
  athleteId: string,
  ids: string[],
) => Promise<Map<string, Version & Record<Column | 'id', string>>> {
  const select = `select id, "updatedAt", "cappedWrites", deleted, "${column}" from ${table} where "athleteId" = ? and id in`;
  return async (db, athleteId, ids) => {
    if (ids.length === 0) return new Map();
    const distinct = [...new Set(ids)];
    const rows = await plainQuery<Version & Record<Column | 'id', string>>(
      db,
      `${select} ${placesFor(distinct)}`,
      [athleteId, ...distinct],
    );
    return new Map(rows.map((row) => [row.id, row]));
  };
}

export const readSessionVersions = versionsIn('sessions', 'date');
export const readSetVersions = versionsIn('sets', 'sessionId');

export async function readStoredSessions(
  db: Db,
  athleteId: string,
  ids: string[],
): Promise<Map<string, StoredSession>> {
  if (ids.length === 0) return new Map();
  const rows = await db
    .selectFrom('sessions')
    .select(['id', 'body', 'partVersions', 'updatedAt', 'cappedWrites', 'deleted'])
    .where('athleteId', '=', athleteId)
    .where('id', 'in', ids)
    .execute();
  return new Map(
    rows.map(({ id, body, partVersions, ...version }) => [
      id,
      { log: JSON.parse(body), version, parts: partVersions ? JSON.parse(partVersions) : undefined },
    ]),
  );
}

const LOG_COLUMNS = ['body', 'updatedAt', 'cappedWrites', 'deleted', 'seq'] as const;

export const upsertSessions = upsertInto<Tables['sessions']>(
  'sessions',
  ['athleteId', 'id'],
  [...LOG_COLUMNS, 'assignmentId', 'workoutId', 'date', 'status', 'partVersions'],
);

export const upsertSets = upsertInto<Tables['sets']>(
  'sets',
  ['athleteId', 'id'],
  [...LOG_COLUMNS, 'sessionId', 'exerciseId', 'loadKg', 'reps', 'completedAt'],
);
