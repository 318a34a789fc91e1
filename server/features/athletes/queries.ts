import type { Athlete } from '@domain/athletes/schema';
import { ATTENTION_DAYS, type Run, standingOf } from '@domain/athletes/standing';
import { addDays } from '@domain/dates';
import type { Db } from '../../db/tables';
import { lastsUntil } from '../assignments/queries';

/** The active assignments of a coach's blocks, by athlete. Few are ever closed, so those long over are left out. */
async function runsByAthlete(db: Db, coachId: string, today: string): Promise<Map<string, Run[]>> {
  const active = db
    .selectFrom('blocks')
    .innerJoin('assignments', 'assignments.blockId', 'blocks.id')
    .where('blocks.coachId', '=', coachId)
    .where('assignments.status', '=', 'active')
    .where(lastsUntil(addDays(today, -ATTENTION_DAYS)));
  const [assignments, blocks, sessions] = await Promise.all([
    active.select(['assignments.id', 'blockId', 'athleteId', 'startDate']).execute(),
    db
      .selectFrom('blocks')
      .select(['id', 'title', 'weeks', 'schedule'])
      .where('id', 'in', active.select('assignments.blockId'))
      .execute(),
    active
      .innerJoin('sessions', (join) =>
        join
          .onRef('sessions.athleteId', '=', 'assignments.athleteId')
          .onRef('sessions.assignmentId', '=', 'assignments.id'),
      )
      .select(['assignmentId', 'workoutId', 'date', 'sessions.status'])
      .where('deleted', '=', 0)
      .execute(),
  ]);

  const outlines = new Map(
    blocks.map(({ id, title, weeks, schedule }) => [
      id,
      { title, weeks, workouts: JSON.parse(schedule) as Run['workouts'] },
    ]),
  );
  const runs = new Map<string, Run>();
  const byAthlete = new Map<string, Run[]>();
  for (const { id, blockId, athleteId, startDate } of assignments) {
    const outline = outlines.get(blockId);
    if (!outline) continue;
    const run: Run = { ...outline, startDate, sessions: [] };
    runs.set(id, run);
    byAthlete.set(athleteId, [...(byAthlete.get(athleteId) ?? []), run]);
  }
  for (const session of sessions) runs.get(session.assignmentId)?.sessions.push(session);
  return byAthlete;
}

export async function listAthletes(db: Db, coachId: string, today: string): Promise<Athlete[]> {
  const athletes = await db
    .selectFrom('users')
    .select(['id', 'displayName', 'email', 'units', 'sex', 'birthYear', 'joinedAt'])
    .select((eb) =>
      eb
        .selectFrom('sessions')
        .select('date')
        .whereRef('athleteId', '=', 'users.id')
        .where('status', 'in', ['started', 'finished'])
        .where('deleted', '=', 0)
        .orderBy('date', 'desc')
        .limit(1)
        .as('lastSessionDate'),
    )
    .where('coachId', '=', coachId)
    .orderBy('displayName')
    .execute();
  const runs = await runsByAthlete(db, coachId, today);
  return athletes.map((athlete) => ({ ...athlete, ...standingOf(runs.get(athlete.id) ?? [], today) }));
}

/** The athlete keeps everything of their own, and loses what the coach assigned. */
export async function releaseAthlete(db: Db, athleteId: string): Promise<void> {
  await db.transaction().execute(async (trx) => {
    await trx
      .updateTable('users')
      .set({ coachId: null, joinedAt: null, sharesEarlierData: 0 })
      .where('id', '=', athleteId)
      .execute();
    await trx.deleteFrom('assignments').where('athleteId', '=', athleteId).execute();
  });
}
