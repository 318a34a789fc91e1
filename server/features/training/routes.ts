import { z } from 'zod';
import { idField, idParams } from '@domain/fields';
import { historyPageSchema, trainingSchema, wholeSessionSchema } from '@domain/training/schema';
import { visibleAthlete } from '../../access/rules';
import type { Routes } from '../../http/api';
import { notFound } from '../../http/errors';
import { findSession, readHistoryPage, readSets } from './queries';
import { readTraining } from './snapshot';

const ofAthlete = z.object({ athleteId: idField.optional() });
const cursorField = z.string().regex(/^\d{4}-\d\d-\d\d_[\da-f-]{36}$/);

export const trainingRoutes: Routes = (api, { db }) => {
  api.get(
    '/training',
    { config: { access: 'athlete' }, schema: { response: { 200: trainingSchema } } },
    ({ user }) => readTraining(db, user),
  );

  api.get(
    '/sessions',
    {
      config: { access: 'user' },
      schema: {
        querystring: ofAthlete.extend({ cursor: cursorField.optional() }),
        response: { 200: historyPageSchema },
      },
    },
    async ({ user, query }) => {
      const athlete = await visibleAthlete(db, user, query.athleteId);
      return readHistoryPage(db, athlete.id, query.cursor);
    },
  );

  api.get(
    '/sessions/:id',
    {
      config: { access: 'user' },
      schema: { params: idParams, querystring: ofAthlete, response: { 200: wholeSessionSchema } },
    },
    async ({ user, params, query }) => {
      const { id: athleteId } = await visibleAthlete(db, user, query.athleteId);
      const session = await findSession(db, athleteId, params.id);
      if (!session) throw notFound('session');
      return { athleteId, sessions: [session], sets: await readSets(db, athleteId, [session.id]) };
    },
  );
};
