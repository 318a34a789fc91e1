import { type Kysely, SqliteAdapter } from 'kysely';

// An athlete's weighings are read all at once, and lie a page apart in the table: the index keeps them together.
export async function up(db: Kysely<unknown>): Promise<void> {
  // PostgreSQL would refuse the longest entries in an index.
  const content = db.getExecutor().adapter instanceof SqliteAdapter ? ['body'] : [];
  await db.schema.dropIndex('bodyEntries_date').execute();
  await db.schema
    .createIndex('bodyEntries_history')
    .on('bodyEntries')
    .columns(['athleteId', 'date', 'recordedAt', ...content])
    .execute();
}
