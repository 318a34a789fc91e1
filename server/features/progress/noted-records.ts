import { byDate } from '@domain/program/schedule';
import { groupedBy } from '@domain/progress/grouped';
import type { NamedLift } from '@domain/progress/lifts';
import { bestsOf, countsForRecord } from '@domain/training/records';
import type { SetLog } from '@domain/training/schema';
import { upsertInto } from '../../db/plain-query';
import type { Db, Tables, UserRow } from '../../db/tables';
import { parseLog } from '../logs/read';
import { readBestLifts, readRecordLifts, type SessionLift } from './queries';
import { datedSets } from './session-lifts';

// Past this, the newer sets take longer to read than the summaries of a whole history.
const MAX_CHANGES_SINCE_NOTE = 200;

const upsertRows = upsertInto<Tables['notedRecords']>('notedRecords', ['athleteId'], ['seq', 'body']);

/** Must follow every change that can lower or redate a record, inside its transaction. */
export async function noteRecords(db: Db, athleteId: string, seq: number): Promise<void> {
  await upsertRows(db, [{ athleteId, seq, body: JSON.stringify(await readRecordLifts(db, athleteId)) }]);
}

/** Lifts among which is every record: those that were last noted, and the sets logged since. */
export async function readContenders(db: Db, { id, logSeq }: UserRow): Promise<(NamedLift & SessionLift)[]> {
  const noted = await db
    .selectFrom('notedRecords')
    .selectAll()
    .where('athleteId', '=', id)
    .executeTakeFirst();
  if (!noted || logSeq - noted.seq > MAX_CHANGES_SINCE_NOTE) return readRecordLifts(db, id);
  const since = await datedSets(db, id)
    .select(['sets.body', 'date'])
    .where('sets.seq', '>', noted.seq)
    .execute();
  return [
    ...JSON.parse(noted.body),
    ...since.map((row) => ({ ...parseLog<SetLog>(row), date: row.date })).filter(countsForRecord),
  ];
}

/** Each exercise's best lifts outside these sessions. Only one with a record in them is searched again. */
export async function readBestLiftsExcept(
  db: Db,
  athlete: UserRow,
  exceptSessionIds: string[],
): Promise<SessionLift[]> {
  const contenders = (await readContenders(db, athlete)).sort(byDate);
  const standing: SessionLift[] = [];
  const exerciseIds: string[] = [];
  for (const lifts of groupedBy(contenders, ({ exerciseId }) => exerciseId)) {
    const bests = bestsOf(lifts);
    const records = bests ? [bests.heaviest, bests.strongest] : [];
    if (records.some(({ sessionId }) => exceptSessionIds.includes(sessionId)))
      exerciseIds.push(lifts[0].exerciseId);
    else standing.push(...records);
  }
  if (exerciseIds.length === 0) return standing;
  return [...standing, ...(await readBestLifts(db, athlete.id, { exerciseIds, exceptSessionIds }))];
}
