import { type BodyEntry, bodyEntryInputSchema, bodyEntrySchema } from '@domain/body/schema';
import { idParams, listOf } from '@domain/fields';
import { personalScope } from '../../access/personal-data';
import { datedRecords } from '../../db/dated-records';
import type { Routes } from '../../http/api';
import { athleteDaysQuery } from '../../http/athlete-days';
import { sendStored } from '../../http/serializer';
import { deleteMedia } from '../media/remove';

export const bodyRoutes: Routes = (api, services) => {
  const { db, realtime } = services;
  const entries = datedRecords<BodyEntry>(db, 'bodyEntries');

  api.get(
    '/body',
    {
      config: { access: 'user' },
      schema: { querystring: athleteDaysQuery, response: { 200: listOf(bodyEntrySchema) } },
    },
    async ({ user, query }, reply) =>
      sendStored(reply, await entries.listJson(await personalScope(db, user, query.athleteId), query)),
  );

  api.put(
    '/body/:id',
    {
      config: { access: 'athlete' },
      schema: { params: idParams, body: bodyEntryInputSchema, response: { 200: bodyEntrySchema } },
    },
    async ({ user, params, body }) => {
      const entry = { ...body, id: params.id };
      const { photoKey } = (await entries.save(user, entry)) ?? {};
      if (photoKey && photoKey !== entry.photoKey) await deleteMedia(services, user.id, photoKey);
      realtime.notify([user.id, user.coachId], 'body');
      return entry;
    },
  );

  api.delete(
    '/body/:id',
    { config: { access: 'athlete' }, schema: { params: idParams } },
    async ({ user, params }, reply) => {
      const { photoKey } = await entries.remove(user, params.id);
      if (photoKey) await deleteMedia(services, user.id, photoKey);
      realtime.notify([user.id, user.coachId], 'body');
      return reply.status(204).send();
    },
  );
};
