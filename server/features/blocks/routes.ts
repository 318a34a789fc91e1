import { z } from 'zod';
import {
  type Block,
  blockSchema,
  blockSummarySchema,
  type Workout,
  workoutSchema,
} from '@domain/blocks/schema';
import { idParams, keyField, listOf } from '@domain/fields';
import { readableBlock } from '../../access/blocks';
import { freeOrOwned, owned } from '../../access/rules';
import type { UserRow } from '../../db/tables';
import type { Routes } from '../../http/api';
import { HttpError, notFound } from '../../http/errors';
import { sendStored } from '../../http/serializer';
import { blockOf, deleteBlock, findBlockRow, hasActiveAssignments, listBlocks, saveBlock } from './queries';

const workoutParams = idParams.extend({ workoutId: keyField });

function workoutOf({ workouts }: Block, id: string): Workout {
  const workout = workouts.find((candidate) => candidate.id === id);
  if (!workout) throw notFound('workout');
  return workout;
}

export const blockRoutes: Routes = (api, { db, realtime }) => {
  async function saveAndTell(coach: UserRow, block: Block): Promise<string> {
    const json = await saveBlock(db, coach.id, block);
    await realtime.notifyTeam(coach.id, 'blocks');
    return json;
  }

  /** Applies a change to the latest version, again if another save gets in between. */
  async function changeWorkouts(
    coach: UserRow,
    id: string,
    change: (block: Block) => Workout[],
  ): Promise<void> {
    const block = blockOf(owned(await findBlockRow(db, id), 'coachId', coach));
    const workouts = change(block);
    if (JSON.stringify(workouts) === JSON.stringify(block.workouts)) return;
    try {
      await saveAndTell(coach, { ...block, workouts });
    } catch (error) {
      if (!(error instanceof HttpError && error.code === 'version_conflict')) throw error;
      await changeWorkouts(coach, id, change);
    }
  }

  api.get(
    '/blocks',
    { config: { access: 'coach' }, schema: { response: { 200: listOf(blockSummarySchema) } } },
    async ({ user }) => ({ items: await listBlocks(db, user.id) }),
  );

  api.get(
    '/blocks/:id',
    { config: { access: 'user' }, schema: { params: idParams, response: { 200: blockSchema } } },
    async ({ user, params }, reply) =>
      sendStored(reply, (await readableBlock(db, user, await findBlockRow(db, params.id))).body),
  );

  api.put(
    '/blocks/:id',
    {
      config: { access: 'coach' },
      schema: { params: idParams, body: blockSchema.omit({ id: true }), response: { 200: blockSchema } },
    },
    async ({ user, params: { id }, body }, reply) => {
      freeOrOwned(await findBlockRow(db, id), 'coachId', user);
      return sendStored(reply, await saveAndTell(user, { ...body, id }));
    },
  );

  api.delete(
    '/blocks/:id',
    {
      config: { access: 'coach' },
      schema: { params: idParams, querystring: z.object({ confirm: z.stringbool().optional() }) },
    },
    async ({ user, params: { id }, query }, reply) => {
      owned(await findBlockRow(db, id), 'coachId', user);
      if (!query.confirm && (await hasActiveAssignments(db, id))) {
        throw new HttpError(409, 'has_assignments', 'Athletes follow this block. Add ?confirm=true.');
      }
      await deleteBlock(db, id);
      await realtime.notifyTeam(user.id, 'blocks', 'assignments', 'athletes');
      return reply.status(204).send();
    },
  );

  api.get(
    '/blocks/:id/workouts/:workoutId',
    { config: { access: 'user' }, schema: { params: workoutParams, response: { 200: workoutSchema } } },
    async ({ user, params }) =>
      workoutOf(blockOf(await readableBlock(db, user, await findBlockRow(db, params.id))), params.workoutId),
  );

  api.put(
    '/blocks/:id/workouts/:workoutId',
    {
      config: { access: 'coach' },
      schema: {
        params: workoutParams,
        body: workoutSchema.omit({ id: true }),
        response: { 200: workoutSchema },
      },
    },
    async ({ user, params, body }) => {
      const workout = { id: params.workoutId, ...body };
      await changeWorkouts(user, params.id, ({ workouts }) =>
        workouts.some(({ id }) => id === workout.id)
          ? workouts.map((other) => (other.id === workout.id ? workout : other))
          : [...workouts, workout],
      );
      return workout;
    },
  );

  api.delete(
    '/blocks/:id/workouts/:workoutId',
    { config: { access: 'coach' }, schema: { params: workoutParams } },
    async ({ user, params }, reply) => {
      await changeWorkouts(user, params.id, ({ workouts }) =>
        workouts.filter(({ id }) => id !== params.workoutId),
      );
      return reply.status(204).send();
    },
  );
};
