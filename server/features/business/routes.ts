import { z } from 'zod';
import {
  monthField,
  monthTotalSchema,
  paymentDetailsSchema,
  paymentSchema,
  prospectDetailsSchema,
  prospectSchema,
} from '@domain/business/schema';
import { idParams, listOf } from '@domain/fields';
import { requirePayer } from '../../access/payments';
import { freeOrOwned, owned } from '../../access/rules';
import type { Routes } from '../../http/api';
import {
  deleteBusinessRecord,
  findPayment,
  findProspect,
  listMonthTotals,
  listPayments,
  listProspects,
  savePayment,
  saveProspect,
} from './queries';

const config = { access: 'coach' } as const;

export const businessRoutes: Routes = (api, { db, realtime }) => {
  api.get(
    '/prospects',
    {
      config,
      schema: {
        querystring: z.object({
          limit: z.coerce
            .number()
            .int()
            .min(1)
            .optional()
            .describe('Only the first so many: by status, then newest first.'),
        }),
        response: { 200: listOf(prospectSchema) },
      },
    },
    async ({ user, query }) => ({ items: await listProspects(db, user.id, query.limit) }),
  );

  api.put(
    '/prospects/:id',
    { config, schema: { params: idParams, body: prospectDetailsSchema, response: { 200: prospectSchema } } },
    async ({ user, params: { id }, body }) => {
      freeOrOwned(await findProspect(db, id), 'coachId', user);
      const prospect = await saveProspect(db, user.id, id, body);
      realtime.notify([user.id], 'business');
      return prospect;
    },
  );

  api.get(
    '/payments',
    {
      config,
      schema: {
        querystring: z.object({ month: monthField.optional() }),
        response: { 200: listOf(paymentSchema) },
      },
    },
    async ({ user, query }) => ({ items: await listPayments(db, user.id, query.month) }),
  );

  api.get(
    '/earnings',
    {
      config,
      schema: {
        querystring: z.object({ from: monthField.default('0000-01'), to: monthField.default('9999-12') }),
        response: { 200: listOf(monthTotalSchema) },
      },
    },
    async ({ user, query }) => ({ items: await listMonthTotals(db, user.id, query.from, query.to) }),
  );

  api.put(
    '/payments/:id',
    { config, schema: { params: idParams, body: paymentDetailsSchema, response: { 200: paymentSchema } } },
    async ({ user, params: { id }, body }) => {
      const earlier = freeOrOwned(await findPayment(db, id), 'coachId', user);
      await requirePayer(db, user, body.athleteId, earlier);
      await savePayment(db, user.id, id, body);
      realtime.notify([user.id], 'business');
      return owned(await findPayment(db, id), 'coachId', user);
    },
  );

  for (const [table, find] of [
    ['prospects', findProspect],
    ['payments', findPayment],
  ] as const) {
    api.delete(
      `/${table}/:id`,
      { config, schema: { params: idParams } },
      async ({ user, params: { id } }, reply) => {
        owned<{ coachId: string }>(await find(db, id), 'coachId', user);
        await deleteBusinessRecord(db, table, id);
        realtime.notify([user.id], 'business');
        return reply.status(204).send();
      },
    );
  }
};
