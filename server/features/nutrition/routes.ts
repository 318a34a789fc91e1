import { z } from 'zod';
import { idField, idParams, listOf } from '@domain/fields';
import {
  type DiaryEntry,
  diaryEntryInputSchema,
  diaryEntrySchema,
  dietPlanSchema,
} from '@domain/nutrition/schema';
import { personalScope } from '../../access/personal-data';
import { visibleAthlete } from '../../access/rules';
import { datedRecords } from '../../db/dated-records';
import type { Routes } from '../../http/api';
import { athleteDaysQuery } from '../../http/athlete-days';
import { sendStored } from '../../http/serializer';
import { findDietPlan, saveDietPlan } from './queries';

const planParams = z.object({ athleteId: idField });

export const nutritionRoutes: Routes = (api, { db, realtime }) => {
  const diary = datedRecords<DiaryEntry>(db, 'diaryEntries');

  api.get(
    '/diet-plans/:athleteId',
    { config: { access: 'user' }, schema: { params: planParams, response: { 200: dietPlanSchema } } },
    async ({ user, params }) => findDietPlan(db, await personalScope(db, user, params.athleteId)),
  );

  api.put(
    '/diet-plans/:athleteId',
    {
      config: { access: 'coach' },
      schema: { params: planParams, body: dietPlanSchema, response: { 200: dietPlanSchema } },
    },
    async ({ user, params, body }) => {
      const athlete = await visibleAthlete(db, user, params.athleteId);
      await saveDietPlan(db, athlete.id, body);
      realtime.notify([user.id, athlete.id], 'diet-plan');
      return body;
    },
  );

  api.get(
    '/diary',
    {
      config: { access: 'user' },
      schema: { querystring: athleteDaysQuery, response: { 200: listOf(diaryEntrySchema) } },
    },
    async ({ user, query }, reply) =>
      sendStored(reply, await diary.listJson(await personalScope(db, user, query.athleteId), query)),
  );

  api.put(
    '/diary/:id',
    {
      config: { access: 'athlete' },
      schema: { params: idParams, body: diaryEntryInputSchema, response: { 200: diaryEntrySchema } },
    },
    async ({ user, params, body }) => {
      const entry = { ...body, id: params.id };
      await diary.save(user, entry);
      realtime.notify([user.id, user.coachId], 'diary');
      return entry;
    },
  );

  api.delete(
    '/diary/:id',
    { config: { access: 'athlete' }, schema: { params: idParams } },
    async ({ user, params }, reply) => {
      await diary.remove(user, params.id);
      realtime.notify([user.id, user.coachId], 'diary');
      return reply.status(204).send();
    },
  );
};
