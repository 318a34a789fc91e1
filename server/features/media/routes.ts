import { randomUUID } from 'node:crypto';
import { z } from 'zod';
import { idField } from '@domain/fields';
import { mediaLinkSchema, uploadRequestSchema, uploadTicketSchema } from '@domain/media/schema';
import { readableMedia, requireUploadRole } from '../../access/media';
import { owned } from '../../access/rules';
import type { Api, Routes } from '../../http/api';
import { notFound } from '../../http/errors';
import { publicOrigin } from '../../http/origin';
import { bytesHeld } from './partial';
import { announceMedia, findMedia } from './queries';
import { receiveMedia, sweepUploads } from './receive';
import { requireWithinLimits, wasDeleted } from './refusals';
import { deleteMedia } from './remove';
import { serveMedia } from './serve';
import { grantSchema, requireGrant, signedQuery } from './signature';
import { mediaStore } from './store';

const SWEEP_EVERY_MS = 3600_000;
const STALLED_AFTER_MS = 120_000;

const params = z.object({ key: idField });
const signedIn = { access: 'user' } as const;
/** The address's signature stands in for the token. */
const bySignature = {
  config: { access: 'public' },
  compress: false,
  schema: { params, querystring: grantSchema },
} as const;

const uploadRoute: Routes = (api, services) => {
  api.removeAllContentTypeParsers();
  api.addContentTypeParser('*', (_request, _body, done) => done(null));

  const querystring = grantSchema.extend({ offset: z.coerce.number().int().min(0).default(0) });
  const options = { ...bySignature, schema: { params, querystring } };

  api.put('/media/:key/content', options, async ({ params: { key }, query, raw }, reply) => {
    raw.setTimeout(STALLED_AFTER_MS, () => raw.destroy());
    try {
      requireGrant(services.secret, 'upload', key, query);
      const media = await findMedia(services.db, key);
      if (media?.ownerId !== query.user) throw notFound('file');
      if (!media.purpose) throw wasDeleted();
      if (media.status === 'pending')
        await receiveMedia(services, { ...media, purpose: media.purpose }, raw, query.offset);
    } finally {
      // Many clients read no answer until they have sent everything.
      raw.resume();
    }
    return reply.status(204).send();
  });
};

export const mediaRoutes: Routes = async (api, services) => {
  const { db, secret, settings } = services;
  const store = mediaStore(services);

  await sweepUploads(services);
  const sweeping = setInterval(
    () => sweepUploads(services).catch((error: unknown) => api.log.error(error)),
    SWEEP_EVERY_MS,
  ).unref();
  api.addHook('onClose', async () => clearInterval(sweeping));
  await api.register(async (scope) => uploadRoute(scope.withTypeProvider() as Api, services));

  api.post(
    '/media',
    { config: signedIn, schema: { body: uploadRequestSchema, response: { 200: uploadTicketSchema } } },
    async (request) => {
      const { user, body } = request;
      requireUploadRole(user, body.purpose);
      requireWithinLimits(body, body.purpose);
      const mediaKey = body.mediaKey ?? randomUUID();
      const { status } = owned(await announceMedia(db, user, mediaKey, body), 'ownerId', user);
      if (status === 'deleted') throw wasDeleted();
      const { query } = signedQuery(secret, 'upload', mediaKey, user.id);
      const url = `${publicOrigin(settings, request)}/api/media/${mediaKey}/content?${query}`;
      const upload = { url, method: 'PUT' as const, headers: { 'content-type': body.contentType } };
      const offset = await bytesHeld(services, { key: mediaKey, size: body.size });
      const resume = offset > 0 ? { offset, url: `${url}&offset=${offset}` } : undefined;
      return { mediaKey, upload, resume, uploaded: status === 'ready' };
    },
  );

  api.get('/media/:key', { config: signedIn, compress: false, schema: { params } }, async (request, reply) =>
    serveMedia(reply, store, await readableMedia(db, request.user, request.params.key)),
  );

  api.get(
    '/media/:key/link',
    { config: signedIn, schema: { params, response: { 200: mediaLinkSchema } } },
    async (request) => {
      const { key, contentType, size } = await readableMedia(db, request.user, request.params.key);
      const { query, expiresAt } = signedQuery(secret, 'read', key, request.user.id);
      const url = `${publicOrigin(settings, request)}/api/media/${key}/content?${query}`;
      return { url, expiresAt, contentType, size };
    },
  );

  api.get('/media/:key/content', bySignature, async ({ params: { key }, query }, reply) => {
    requireGrant(secret, 'read', key, query);
    const reader = await db.selectFrom('users').selectAll().where('id', '=', query.user).executeTakeFirst();
    if (!reader) throw notFound('file');
    return serveMedia(reply, store, await readableMedia(db, reader, key));
  });

  api.delete('/media/:key', { config: signedIn, schema: { params } }, async (request, reply) => {
    if (!(await deleteMedia(services, request.user.id, request.params.key))) throw notFound('file');
    return reply.status(204).send();
  });
};
