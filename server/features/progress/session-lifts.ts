import type { SelectQueryBuilder } from 'kysely';
import { groupedBy } from '@domain/progress/grouped';
import { bestsOf, epley } from '@domain/training/records';
import type { Lift } from '@domain/training/schema';
import { placesFor, plainQuery, upsertInto } from '../../db/plain-query';
import type { Db, Tables } from '../../db/tables';
import type { SessionLiftRow } from './tables';

type StoredSet = Pick<Tables['sets'], 'sessionId' | 'exerciseId' | 'loadKg' | 'reps' | 'completedAt'>;
type DatedSet = StoredSet & { date: string };

interface WrittenLogs {
  /** The sets that were written, each with the version that it replaced. */
  sets: (StoredSet & { deleted: 0 | 1; replaces?: { sessionId: string } })[];
  /** The date of each of their sessions. */
  dates: Map<string, string>;
  redatedSessionIds: string[];
}

const FIGURES = [
  'startedAt',
  'heaviestKg',
  'heaviestReps',
  'strongestKg',
  'strongestReps',
  'estimateKg',
] as const;
const NO_LIFT: Lift = { loadKg: 0, reps: 0 };

const upsertRows = upsertInto<SessionLiftRow>(
  'sessionLifts',
  ['athleteId', 'exerciseId', 'date', 'sessionId'],
  [...FIGURES],
);

const keyOf = ({ sessionId, exerciseId }: Pick<StoredSet, 'sessionId' | 'exerciseId'>): string =>
  `${sessionId} ${exerciseId}`;

export function liftsIn(
  row: Pick<SessionLiftRow, `${'heaviest' | 'strongest'}${'Kg' | 'Reps'}`>,
): [heaviest: Lift, strongest: Lift] {
  return [
    { loadKg: row.heaviestKg, reps: row.heaviestReps },
    { loadKg: row.strongestKg, reps: row.strongestReps },
  ];
}

/** The rows that these sets make or change. */
function raisedRows(athleteId: string, sets: DatedSet[], stored: SessionLiftRow[]): SessionLiftRow[] {
  const storedByKey = new Map(stored.map((row) => [keyOf(row), row]));
  return groupedBy(sets, keyOf).flatMap((group) => {
    const [{ sessionId, exerciseId, date, completedAt }] = group;
    const before = storedByKey.get(keyOf(group[0]));
    const lifts = group
      .map(({ loadKg, reps }) => ({ loadKg: loadKg ?? 0, reps: reps ?? 0 }))
      .concat(before ? liftsIn(before) : []);
    // Of equal estimates the heavier stands, in whatever order the sets arrived.
    const { heaviest = NO_LIFT, strongest = NO_LIFT } =
      bestsOf(lifts.sort((a, b) => b.loadKg - a.loadKg)) ?? {};
    const row = {
      athleteId,
      exerciseId,
      date,
      sessionId,
      startedAt: group.reduce(
        (first, set) => (set.completedAt < first ? set.completedAt : first),
        before?.startedAt ?? completedAt,
      ),
      heaviestKg: heaviest.loadKg,
      heaviestReps: heaviest.reps,
      strongestKg: strongest.loadKg,
      strongestReps: strongest.reps,
      estimateKg: epley(strongest),
    };
    return FIGURES.every((figure) => row[figure] === before?.[figure]) ? [] : row;
  });
}

async function addSets(db: Db, athleteId: string, sets: DatedSet[]): Promise<void> {
  const exerciseIds = [...new Set(sets.map(({ exerciseId }) => exerciseId))];
  const dates = [...new Set(sets.map(({ date }) => date))];
  const stored = await plainQuery<SessionLiftRow>(
    db,
    `select * from "sessionLifts" where "athleteId" = ? and "exerciseId" in ${placesFor(exerciseIds)} and date in ${placesFor(dates)}`,
    [athleteId, ...exerciseIds, ...dates],
  );
  await upsertRows(db, raisedRows(athleteId, sets, stored));
}

/** An athlete's sets, each with the session that dates it. */
export function datedSets(
  db: Db,
  athleteId: string,
): SelectQueryBuilder<Tables, 'sets' | 'sessions', object> {
  return db
    .selectFrom('sets')
    .innerJoin('sessions', (join) =>
      join.onRef('sessions.athleteId', '=', 'sets.athleteId').onRef('sessions.id', '=', 'sessionId'),
    )
    .where('sets.athleteId', '=', athleteId)
    .where('sets.deleted', '=', 0);
}

async function rebuildSessions(db: Db, athleteId: string, sessionIds: string[]): Promise<void> {
  await db
    .deleteFrom('sessionLifts')
    .where('athleteId', '=', athleteId)
    .where('sessionId', 'in', sessionIds)
    .execute();
  const sets = await datedSets(db, athleteId)
    .select(['sessionId', 'exerciseId', 'loadKg', 'reps', 'completedAt', 'date'])
    .where('sessionId', 'in', sessionIds)
    .execute();
  await upsertRows(db, raisedRows(athleteId, sets, []));
}

/**
 * Keeps `sessionLifts` in step with the logs, inside the transaction that changed them. A new set can only
 * raise its row, and often leaves it unwritten; after an edit or a deletion the session is counted again.
 */
export async function updateSessionLifts(
  db: Db,
  athleteId: string,
  { sets, dates, redatedSessionIds }: WrittenLogs,
): Promise<void> {
  const edited = new Set([
    ...redatedSessionIds,
    ...sets.flatMap(({ sessionId, replaces }) => (replaces ? [sessionId, replaces.sessionId] : [])),
  ]);
  const added = sets.flatMap((set) => {
    const date = dates.get(set.sessionId);
    return date && !set.deleted && !edited.has(set.sessionId) ? { ...set, date } : [];
  });
  if (added.length > 0) await addSets(db, athleteId, added);
  if (edited.size > 0) await rebuildSessions(db, athleteId, [...edited]);
}
