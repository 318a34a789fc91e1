import { z } from 'zod';
import { type Assignment, assignmentSchema } from '@domain/assignments/schema';
import { dateField, idField, idParams, listOf } from '@domain/fields';
import { coachIdOf, freeOrOwned, owned, requireActivePlan, visibleAthlete } from '../../access/rules';
import type { UserRow } from '../../db/tables';
import type { Routes } from '../../http/api';
import { invalid } from '../../http/errors';
import { findBlockRow } from '../blocks/queries';
import { findAssignment, listAssignments, saveAssignment } from './queries';

/** Whether the athlete gets training that they did not have. Moving, ending and removing give none. */
function givesNewTraining(before: Assignment | undefined, after: Assignment): boolean {
  if (before?.blockId !== after.blockId) return true;
  return after.status === 'active' && before.status !== 'active';
}

export const assignmentRoutes: Routes = (api, { db, realtime }) => {
  async function saveAndTell(coach: UserRow, assignment: Assignment): Promise<void> {
    await saveAssignment(db, assignment);
    realtime.notify([coach.id], 'assignments', 'athletes');
    realtime.notify([assignment.athleteId], 'assignments', 'blocks', 'logs');
  }

  api.get(
    '/assignments',
    {
      config: { access: 'user' },
      schema: {
        querystring: z.object({
          athleteId: idField.optional(),
          from: dateField.optional().describe('Leaves out the blocks that ended before this date.'),
        }),
        response: { 200: listOf(assignmentSchema) },
      },
    },
    async ({ user, query }) => {
      const isWholeTeam = user.role === 'coach' && !query.athleteId;
      const athlete = isWholeTeam ? undefined : await visibleAthlete(db, user, query.athleteId);
      const coachId = coachIdOf(user);
      return {
        items: coachId
          ? await listAssignments(db, coachId, { athleteId: athlete?.id, from: query.from })
          : [],
      };
    },
  );

  api.put(
    '/assignments/:id',
    {
      config: { access: 'coach' },
      schema: {
        params: idParams,
        body: assignmentSchema.omit({ id: true }).partial({ status: true }),
        response: { 200: assignmentSchema },
      },
    },
    async ({ user, params: { id }, body }) => {
      const before = freeOrOwned(await findAssignment(db, id), 'coachId', user);
      owned(await findBlockRow(db, body.blockId), 'coachId', user);
      await visibleAthlete(db, user, body.athleteId);
      if (before && before.athleteId !== body.athleteId) {
        throw invalid({ athleteId: 'An assignment keeps its athlete. Make a new one.' });
      }
      const assignment = { ...body, id, status: body.status ?? before?.status ?? 'active' };
      if (givesNewTraining(before, assignment)) requireActivePlan(user);
      await saveAndTell(user, assignment);
      return assignment;
    },
  );

  api.delete(
    '/assignments/:id',
    { config: { access: 'coach' }, schema: { params: idParams } },
    async ({ user, params }, reply) => {
      const assignment = owned(await findAssignment(db, params.id), 'coachId', user);
      await saveAndTell(user, { ...assignment, status: 'removed' });
      return reply.status(204).send();
    },
  );
};
