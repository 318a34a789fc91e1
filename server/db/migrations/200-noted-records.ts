import type { Kysely } from 'kysely';
import { ownedByUser, required } from '../columns';

// Left empty: records are the same without it, and an athlete's next finished workout fills their row.
export async function up({ schema }: Kysely<unknown>): Promise<void> {
  await schema
    .createTable('notedRecords')
    .addColumn('athleteId', 'text', (column) => ownedByUser(column).primaryKey())
    .addColumn('seq', 'integer', required)
    .addColumn('body', 'text', required)
    .execute();
}
