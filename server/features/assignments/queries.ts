import { type RawBuilder, sql } from 'kysely';
import { startDateOf } from '@domain/assignments/dates';
import { MAX_WEEKS } from '@domain/blocks/limits';
import type { Assignment } from '@domain/assignments/schema';
import type { Db } from '../../db/tables';

export type OwnedAssignment = Assignment & { coachId: string };

export function findAssignment(db: Db, id: string): Promise<OwnedAssignment | undefined> {
  return db
    .selectFrom('assignments')
    .innerJoin('blocks', 'blocks.id', 'assignments.blockId')
    .selectAll('assignments')
    .select('blocks.coachId')
    .where('assignments.id', '=', id)
    .executeTakeFirst();
}

/** Whether an assignment's block has not ended before a date. The engines share no date arithmetic, hence a case per length. */
export function lastsUntil(date: string): RawBuilder<boolean> {
  const earliestStarts = Array.from(
    { length: MAX_WEEKS },
    (_, index) => sql`when ${sql.lit(index + 1)} then ${startDateOf(date, index + 1)}`,
  );
  return sql`assignments."startDate" >= case blocks.weeks ${sql.join(earliestStarts, sql` `)} end`;
}

/** What a coach has assigned to their present athletes, by start date. `from` leaves out blocks that ended before it. */
export function listAssignments(
  db: Db,
  coachId: string,
  { athleteId, from }: { athleteId?: string; from?: string } = {},
): Promise<Assignment[]> {
  return db
    .selectFrom('assignments')
    .innerJoin('blocks', 'blocks.id', 'assignments.blockId')
    .innerJoin('users', 'users.id', 'assignments.athleteId')
    .selectAll('assignments')
    .where('blocks.coachId', '=', coachId)
    .where('users.coachId', '=', coachId)
    .where('assignments.status', '!=', 'removed')
    .$if(athleteId !== undefined, (query) => query.where('assignments.athleteId', '=', athleteId ?? ''))
    .$if(from !== undefined, (query) => query.where(lastsUntil(from ?? '')))
    .orderBy('assignments.startDate')
    .orderBy('assignments.id')
    .execute();
}

export async function saveAssignment(
  db: Db,
  { id, blockId, athleteId, startDate, status }: Assignment,
): Promise<void> {
  await db
    .insertInto('assignments')
    .values({ id, blockId, athleteId, startDate, status })
    .onConflict((conflict) =>
      conflict
        .column('id')
        .doUpdateSet({ blockId, startDate, status })
        .where('assignments.athleteId', '=', athleteId),
    )
    .execute();
}
