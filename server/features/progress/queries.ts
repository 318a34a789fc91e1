import { type RawBuilder, sql } from 'kysely';
import type { NamedLift } from '@domain/progress/lifts';
import type { DatedLift, TrendPoint } from '@domain/progress/schema';
import { countsForRecord } from '@domain/training/records';
import type { SetLog } from '@domain/training/schema';
import type { Db } from '../../db/tables';
import { parseLog } from '../logs/read';
import { liftsIn } from './session-lifts';
import type { SessionLiftRow } from './tables';

type SessionOfExercise = Pick<SessionLiftRow, 'exerciseId' | 'sessionId'>;

export type SessionLift = DatedLift & SessionOfExercise;

interface Among {
  exerciseIds?: string[];
  exceptSessionIds?: string[];
}

// Of equal lifts, the first stands.
const RANKINGS = {
  heaviest: sql`"heaviestKg" desc, "heaviestReps" desc, date`,
  strongest: sql`"estimateKg" desc, date`,
  latest: sql`date desc, "startedAt" desc`,
};

/** Each exercise's first row in one order. The exercises are found by skipping through the key. */
function leadingRows(
  athleteId: string,
  ranking: keyof typeof RANKINGS,
  { exerciseIds, exceptSessionIds = [] }: Among,
): RawBuilder<SessionLiftRow> {
  const own = sql`"sessionLifts" where "athleteId" = ${athleteId}`;
  const exception =
    exceptSessionIds.length > 0 ? sql`and "sessionId" not in (${sql.join(exceptSessionIds)})` : sql``;
  const exercises = exerciseIds
    ? sql`values ${sql.join(exerciseIds.map((id) => sql`(${id})`))}`
    : sql`
      select min("exerciseId") from ${own}
      union all
      select (select min("exerciseId") from ${own} and "exerciseId" > known.id) from known where known.id is not null`;
  // Materialized, or PostgreSQL ranks an exercise's rows again for each of them.
  return sql`
    with recursive known(id) as (${exercises}),
    firsts as materialized (
      select id, (
        select date || "sessionId" from (
          select date, "sessionId" from ${own} and "exerciseId" = known.id ${exception}
          order by ${RANKINGS[ranking]} limit 1
        ) as leader
      ) as place from known
    )
    select lifts.* from firsts cross join "sessionLifts" as lifts
    where "athleteId" = ${athleteId} and "exerciseId" = firsts.id
      and date = substr(place, 1, 10) and "sessionId" = substr(place, 11)
    order by firsts.id`;
}

/** The session in which each exercise was last done. */
export async function readLatestSessions(
  db: Db,
  athleteId: string,
  exceptSessionIds: string[],
): Promise<SessionOfExercise[]> {
  return (await leadingRows(athleteId, 'latest', { exceptSessionIds }).execute(db)).rows;
}

/** Each exercise's heaviest lift, then each one's strongest. */
export async function readBestLifts(db: Db, athleteId: string, among: Among = {}): Promise<SessionLift[]> {
  const { rows: heaviest } = await leadingRows(athleteId, 'heaviest', among).execute(db);
  const { rows: strongest } = await leadingRows(athleteId, 'strongest', among).execute(db);
  const placeOf = ({ exerciseId, sessionId, date }: SessionLiftRow) => ({ exerciseId, sessionId, date });
  return [
    ...heaviest.map((row) => ({ ...placeOf(row), ...liftsIn(row)[0] })),
    ...strongest.map((row) => ({ ...placeOf(row), ...liftsIn(row)[1] })),
  ].filter(countsForRecord);
}

/** Every record, under the name that its exercise had in its session. */
export async function readRecordLifts(db: Db, athleteId: string): Promise<(NamedLift & SessionLift)[]> {
  const lifts = await readBestLifts(db, athleteId);
  if (lifts.length === 0) return [];
  const wanted = lifts.map(
    ({ sessionId, exerciseId }, index) => sql`(${sql.lit(index)}, ${sessionId}, ${exerciseId})`,
  );
  const { rows } = await sql<{ body: string | null }>`
    with wanted(place, session, exercise) as (values ${sql.join(wanted)})
    select (
      select body from sets
      where "athleteId" = ${athleteId} and "sessionId" = session and "exerciseId" = exercise and deleted = 0 limit 1
    ) as body from wanted order by place`.execute(db);
  return lifts.flatMap((lift, index) => {
    // The set may have been deleted since the first query.
    const body = rows[index]?.body;
    return body ? { ...lift, exerciseName: parseLog<SetLog>({ body }).exerciseName } : [];
  });
}

/** An exercise's bests in each session that has a lift that counts, by date. */
export function readSessionBests(db: Db, athleteId: string, exerciseId: string): Promise<TrendPoint[]> {
  return db
    .selectFrom('sessionLifts')
    .select(['date', 'heaviestKg', 'estimateKg'])
    .where('athleteId', '=', athleteId)
    .where('exerciseId', '=', exerciseId)
    .where('heaviestKg', '>', 0)
    .orderBy('date')
    .execute();
}
