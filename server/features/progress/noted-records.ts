import { type NamedLift, recordsOf } from '@domain/progress/lifts';
import type { LiftRecord } from '@domain/progress/schema';
import { countsForRecord } from '@domain/training/records';
import type { SetLog } from '@domain/training/schema';
import { upsertInto } from '../../db/plain-query';
import type { Db, Tables, UserRow } from '../../db/tables';
import { parseLog } from '../logs/read';
import { readRecordLifts } from './queries';
import { datedSets } from './session-lifts';

// Past this, the newer sets take longer to read than the summaries of a whole history.
const MAX_CHANGES_SINCE_NOTE = 200;

const upsertRows = upsertInto<Tables['notedRecords']>('notedRecords', ['athleteId'], ['seq', 'body']);

/** Must follow every change that can lower or redate a record, inside its transaction. */
export async function noteRecords(db: Db, athleteId: string, seq: number): Promise<void> {
  await upsertRows(db, [{ athleteId, seq, body: JSON.stringify(await readRecordLifts(db, athleteId)) }]);
}

/** The records that were last noted, raised by the sets logged since. */
export async function readRecords(db: Db, { id, logSeq }: UserRow): Promise<LiftRecord[]> {
  const noted = await db
    .selectFrom('notedRecords')
    .selectAll()
    .where('athleteId', '=', id)
    .executeTakeFirst();
  if (!noted || logSeq - noted.seq > MAX_CHANGES_SINCE_NOTE) return recordsOf(await readRecordLifts(db, id));
  const since = await datedSets(db, id)
    .select(['sets.body', 'date'])
    .where('sets.seq', '>', noted.seq)
    .execute();
  return recordsOf([
    ...(JSON.parse(noted.body) as NamedLift[]),
    ...since.map((row) => ({ ...parseLog<SetLog>(row), date: row.date })).filter(countsForRecord),
  ]);
}
