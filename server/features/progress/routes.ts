import { z } from 'zod';
import { idField, keyField, listOf } from '@domain/fields';
import { recordsOf, trendOf } from '@domain/progress/lifts';
import { progressSchema, trendPointSchema } from '@domain/progress/schema';
import { wodsOf } from '@domain/progress/wods';
import { visibleAthlete } from '../../access/rules';
import type { Routes } from '../../http/api';
import { readContenders } from './noted-records';
import { readSessionBests } from './queries';
import { readScoredSessions } from './session-scores';

const querystring = z.object({ athleteId: idField.optional() });

export const progressRoutes: Routes = (api, { db }) => {
  api.get(
    '/progress',
    { config: { access: 'user' }, schema: { querystring, response: { 200: progressSchema } } },
    async ({ user, query }) => {
      const athlete = await visibleAthlete(db, user, query.athleteId);
      return {
        lifts: recordsOf(await readContenders(db, athlete)),
        wods: wodsOf(await readScoredSessions(db, athlete.id)),
      };
    },
  );

  api.get(
    '/progress/lifts/:exerciseId',
    {
      config: { access: 'user' },
      schema: {
        params: z.object({ exerciseId: keyField }),
        querystring,
        response: { 200: listOf(trendPointSchema) },
      },
    },
    async ({ user, params, query }) => {
      const { id } = await visibleAthlete(db, user, query.athleteId);
      return { items: trendOf(await readSessionBests(db, id, params.exerciseId)) };
    },
  );
};
