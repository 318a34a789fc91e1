import { type Kysely, sql, SqliteAdapter } from 'kysely';
import { ownedByUser, required } from '../columns';

const PAGE_SIZE = 500;

interface Scored {
  athleteId: string;
  id: string;
  date: string;
  body: string;
}

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('sessionScores')
    .addColumn('athleteId', 'text', ownedByUser)
    .addColumn('sessionId', 'text', required)
    .addColumn('body', 'text', required)
    .addPrimaryKeyConstraint('sessionScores_key', ['athleteId', 'sessionId'])
    .modifyEnd(sql.raw(db.getExecutor().adapter instanceof SqliteAdapter ? 'without rowid' : ''))
    .execute();

  for (
    let after: Pick<Scored, 'athleteId' | 'id' | 'date'> | undefined = { athleteId: '', date: '', id: '' };
    after;
  ) {
    const { rows }: { rows: Scored[] } = await sql<Scored>`
      select "athleteId", id, date, body from sessions
      where body like '%"scores":[{%' and deleted = 0 and status in ('started', 'finished')
        and ("athleteId", date, id) > (${after.athleteId}, ${after.date}, ${after.id})
      order by "athleteId", date, id limit ${PAGE_SIZE}`.execute(db);
    const values = rows.map(({ athleteId, id, body }) => {
      const { title, date, scores } = JSON.parse(body) as Record<string, unknown>;
      return sql`(${athleteId}, ${id}, ${JSON.stringify({ title, date, scores })})`;
    });
    if (values.length > 0) await sql`insert into "sessionScores" values ${sql.join(values)}`.execute(db);
    after = rows.at(-1);
  }
  await db.schema.dropIndex('sessions_scored').execute();
}
