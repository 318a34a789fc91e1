import { z } from 'zod';
import { profileChangeSchema, userSchema } from '@domain/account/schema';
import { idField } from '@domain/fields';
import type { Routes } from '../../http/api';
import { HttpError } from '../../http/errors';
import { deleteAccount } from './delete-account';
import { createResetMailer } from './passwords/mail';
import { addPasswordRoutes } from './passwords/routes';
import { wasUserDeleted } from './queries';
import { addSignInRoutes } from './sign-in-routes';

export const accountRoutes: Routes = async (api, services) => {
  const { db, realtime } = services;
  const mailReset = createResetMailer(services);
  await addSignInRoutes(api, services, mailReset !== undefined);
  addPasswordRoutes(api, services, mailReset);

  api.get(
    '/me',
    { config: { access: 'user' }, schema: { response: { 200: userSchema } } },
    ({ user }) => user,
  );

  api.put(
    '/me',
    { config: { access: 'user' }, schema: { body: profileChangeSchema, response: { 200: userSchema } } },
    async ({ user, body }) => {
      if (Object.keys(body).length === 0) return user;
      const { role } = body;
      let update = db.updateTable('users').set(body).where('id', '=', user.id);
      if (role) update = update.where((eb) => eb('role', 'is', null).or('role', '=', role));
      const saved = await update.returningAll().executeTakeFirst();
      if (!saved) throw new HttpError(409, 'role_fixed', 'A role cannot change once it is chosen.');
      realtime.notify([user.id], 'me');
      realtime.notify([user.coachId], 'athletes', 'maxes');
      return saved;
    },
  );

  api.get(
    '/account',
    { config: { access: 'user' }, schema: { response: { 200: z.object({ hasPassword: z.boolean() }) } } },
    ({ user }) => ({ hasPassword: user.passwordHash !== null }),
  );

  api.delete('/account', { config: { access: 'user' } }, async ({ user }, reply) => {
    await deleteAccount(services, user);
    return reply.status(204).send();
  });

  // With no token: the device that asks has lost its own.
  api.post(
    '/auth/account-state',
    {
      config: { access: 'public' },
      schema: { body: z.object({ id: idField }), response: { 200: z.object({ deleted: z.boolean() }) } },
    },
    async ({ body }) => ({ deleted: await wasUserDeleted(db, body.id) }),
  );
};
