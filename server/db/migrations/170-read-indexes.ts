import { type Kysely, sql } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema.dropIndex('payments_coach').execute();
  await db.schema
    .createIndex('payments_date')
    .on('payments')
    .columns(['coachId', 'paidAt', 'currency', 'amount'])
    .execute();
  await db.schema.dropIndex('assignments_block').execute();
  await db.schema
    .createIndex('assignments_start')
    .on('assignments')
    .columns(['blockId', 'startDate'])
    .execute();
  await sql`create index replies_unread on replies ("feedbackId") where "isRead" = 0`.execute(db);
}
