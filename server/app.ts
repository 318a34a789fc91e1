import compress from '@fastify/compress';
import cors from '@fastify/cors';
import rateLimit from '@fastify/rate-limit';
import swagger from '@fastify/swagger';
import Fastify from 'fastify';
import { jsonSchemaTransform, validatorCompiler, type ZodTypeProvider } from 'fastify-type-provider-zod';
import helmet from 'helmet';
import { MAX_JSON_BYTES } from '@domain/limits';
import { version } from '../package.json';
import { guardRoutes } from './access/gate';
import { openCurrentDatabase } from './db/with-database';
import { apiRoutes, pageRoutes } from './features';
import type { Api, Routes, Services } from './http/api';
import { replyWithError } from './http/errors';
import { serializerCompiler } from './http/serializer';
import { serveWebApp } from './http/web-app';
import { createRealtime } from './realtime';
import { loadSigningSecret } from './secret';
import { type Environment, readSettings, usesPostgres } from './settings';

const CONTENT_POLICY = {
  // It would break plain HTTP on a local network.
  upgradeInsecureRequests: null,
  imgSrc: ["'self'", 'data:', 'blob:'],
  mediaSrc: ["'self'", 'data:', 'blob:'],
  connectSrc: ["'self'", 'data:', 'blob:'],
  scriptSrc: ["'self'", "'wasm-unsafe-eval'"],
};

// Built once: Fastify's own plugin rebuilds the policy for every request.
const setSafetyHeaders = helmet({
  contentSecurityPolicy: { directives: CONTENT_POLICY },
  crossOriginResourcePolicy: { policy: 'cross-origin' },
  crossOriginOpenerPolicy: false,
});

const serviceRoutes: Routes = (api) => {
  api.get('/health', { config: { access: 'public' } }, () => ({ status: 'ok', version }));
  api.get('/openapi.json', { config: { access: 'public' } }, () => api.swagger());
};

export async function createServer(env: Environment): Promise<{ app: Api; services: Services }> {
  const settings = readSettings(env);
  const db = await openCurrentDatabase(settings);

  const app = Fastify({
    bodyLimit: MAX_JSON_BYTES,
    trustProxy: settings.TRUST_PROXY ?? false,
    logger: {
      level: settings.LOG_LEVEL,
      // The route's pattern, never the address: that may hold a code or a signature.
      serializers: { req: (request) => ({ method: request.method, url: request.routeOptions.url }) },
    },
  }).withTypeProvider<ZodTypeProvider>();
  const realtime = createRealtime(app.server, db);
  if (usesPostgres(settings)) {
    const { shareEvents } = await import('./db/shared-events');
    app.addHook('onClose', await shareEvents(realtime.io, settings.DATABASE_URL));
  }
  const services: Services = { db, realtime, settings, env, secret: await loadSigningSecret(db) };

  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);
  app.setErrorHandler(replyWithError);
  // Many clients name a content type on requests that have no body.
  app.addHook('onRequest', async ({ headers }) => {
    if (!Number(headers['content-length']) && !headers['transfer-encoding']) delete headers['content-type'];
  });
  app.addHook('preClose', async () => void realtime.io.engine.close());
  app.addHook('onClose', () => db.destroy());

  app.addHook('onRequest', (request, reply, done) => setSafetyHeaders(request.raw, reply.raw, () => done()));
  await app.register(cors, { methods: ['GET', 'HEAD', 'POST', 'PUT', 'DELETE'] });
  // On these replies the fastest level takes half the time, for a tenth more bytes.
  await app.register(compress, {
    encodings: ['gzip'],
    globalDecompression: false,
    zlibOptions: { level: 1 },
    // At that level, handing a reply of this size to another thread takes longer than compressing it.
    syncThreshold: 32_768,
  });
  await app.register(rateLimit, { global: false });
  await app.register(swagger, {
    openapi: {
      info: { title: 'Sports Coaching API', version },
      components: { securitySchemes: { bearer: { type: 'http', scheme: 'bearer' } } },
    },
    transform: jsonSchemaTransform,
  });

  const mount = (all: Routes[], prefix: string) =>
    app.register(
      async (scope) => {
        guardRoutes(scope.withTypeProvider(), db);
        for (const routes of all)
          await scope.register(async (own) => routes(own.withTypeProvider(), services));
      },
      { prefix },
    );
  await mount([serviceRoutes, ...apiRoutes], '/api');
  await mount(pageRoutes, '');
  await serveWebApp(app);
  return { app, services };
}
