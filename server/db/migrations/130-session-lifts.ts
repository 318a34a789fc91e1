import { type Kysely, sql, SqliteAdapter } from 'kysely';
import { ownedByUser, required } from '../columns';

export async function up(db: Kysely<unknown>): Promise<void> {
  // Without row ids SQLite keeps the rows in the order of their key, so a lift's history is a few pages.
  const layout = sql.raw(db.getExecutor().adapter instanceof SqliteAdapter ? 'without rowid' : '');
  await db.schema
    .createTable('sessionLifts')
    .addColumn('athleteId', 'text', ownedByUser)
    .addColumn('exerciseId', 'text', required)
    .addColumn('date', 'text', required)
    .addColumn('sessionId', 'text', required)
    .addColumn('startedAt', 'text', required)
    .addColumn('heaviestKg', 'double precision', required)
    .addColumn('heaviestReps', 'integer', required)
    .addColumn('strongestKg', 'double precision', required)
    .addColumn('strongestReps', 'integer', required)
    .addColumn('estimateKg', 'double precision', required)
    .addPrimaryKeyConstraint('sessionLifts_key', ['athleteId', 'exerciseId', 'date', 'sessionId'])
    .modifyEnd(layout)
    .execute();
  await db.schema.dropIndex('sets_best').execute();
  await db.schema.dropIndex('sets_exercise').execute();

  const sameLift = sql`partition by "athleteId", "sessionId", "exerciseId"`;
  await sql`
    insert into "sessionLifts"
    select "athleteId", "exerciseId", date, "sessionId", min("completedAt"),
      max(kg), max(case when "byLoad" = 1 then reps end),
      max(case when "byEstimate" = 1 then kg end), max(case when "byEstimate" = 1 then reps end), max(estimate)
    from (
      select *,
        row_number() over (${sameLift} order by kg desc, reps desc) as "byLoad",
        row_number() over (${sameLift} order by estimate desc, kg desc) as "byEstimate"
      from (
        select "athleteId", "exerciseId", date, "sessionId", "completedAt", counts * kg as kg, counts * reps as reps,
          counts * kg * (1 + cast(reps as double precision) / 30) as estimate
        from (
          select sets."athleteId", "exerciseId", date, "sessionId", "completedAt",
            coalesce("loadKg", 0) as kg, coalesce(reps, 0) as reps,
            case when "loadKg" > 0 and reps between 1 and 10 then 1 else 0 end as counts
          from sets join sessions on sessions."athleteId" = sets."athleteId" and sessions.id = "sessionId"
          where sets.deleted = 0
        ) as live
      ) as counted
    ) as ranked
    group by "athleteId", "exerciseId", date, "sessionId"`.execute(db);

  await sql`create index sessions_scored on sessions ("athleteId", date, id) where body like '%"scores":[{%'`.execute(
    db,
  );
}
