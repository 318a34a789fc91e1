import { createReadStream } from 'node:fs';
import type { FastifyReply } from 'fastify';
import { z } from 'zod';
import { brandFiles, ICON_SIZES, LOGO_FILES } from '@domain/brand/files';
import { idField, idParams } from '@domain/fields';
import fixed from '@domain/theme/colors.json';
import type { Routes } from '../../http/api';
import { notFound } from '../../http/errors';
import { FONT_FILES } from './fonts';
import { readLogoFile } from './logo-files';
import { brandOf, findLogo } from './queries';

const config = { access: 'public' } as const;
const PREVIEW = { width: 1200, height: 630 };

/** Each of these addresses holds a key or a version, so what it gives never changes. */
function lasting(reply: FastifyReply, type: string): FastifyReply {
  return reply.type(type).header('cache-control', 'public, max-age=31536000, immutable');
}

export const brandPages: Routes = (api, services) => {
  const { db } = services;

  async function sendPicture(
    reply: FastifyReply,
    coachId: string,
    width: number,
    height: number,
  ): Promise<FastifyReply> {
    const brand = await brandOf(db, coachId);
    const logoFile = brand.logoKey ? await readLogoFile(services, brand.logoKey) : undefined;
    const { drawBrandPicture } = await import('./pictures');
    const picture = await drawBrandPicture(brand, logoFile, width, height);
    return lasting(reply, 'image/png').send(picture);
  }

  api.get(
    '/b/logos/:key/:file',
    { config, schema: { hide: true, params: z.object({ key: idField, file: z.enum(LOGO_FILES) }) } },
    async ({ params: { key, file } }, reply) => {
      const logo = await findLogo(db, key);
      if (!logo) throw notFound('logo');
      const [type, bytes] =
        file === 'full.png'
          ? ['image/png', await readLogoFile(services, key)]
          : ['image/webp', Buffer.from(logo.image.replace(/^.*,/, ''), 'base64')];
      return lasting(reply, type).send(bytes);
    },
  );

  api.get(
    '/b/:id/icons/:size.png',
    {
      config,
      schema: {
        hide: true,
        params: idParams.extend({ size: z.coerce.number().pipe(z.literal(ICON_SIZES)) }),
      },
    },
    ({ params: { id, size } }, reply) => sendPicture(reply, id, size, size),
  );

  api.get('/b/:id/preview.png', { config, schema: { hide: true, params: idParams } }, ({ params }, reply) =>
    sendPicture(reply, params.id, PREVIEW.width, PREVIEW.height),
  );

  api.get(
    '/b/:id/manifest.webmanifest',
    { config, schema: { hide: true, params: idParams } },
    async ({ params }, reply) => {
      const brand = await brandOf(db, params.id);
      const icons = ([192, 512] as const).map((size) => ({
        src: brandFiles(brand).icon(size),
        sizes: `${size}x${size}`,
        type: 'image/png',
        purpose: 'any maskable',
      }));
      return reply
        .type('application/manifest+json')
        .header('cache-control', 'no-cache')
        .send({
          id: `/b/${brand.coachId}`,
          name: brand.name,
          short_name: brand.name,
          start_url: '/',
          scope: '/',
          display: 'standalone',
          background_color: fixed.page,
          theme_color: brand.tint,
          icons,
        });
    },
  );

  for (const [weight, path] of Object.entries(FONT_FILES)) {
    api.get(`/b/fonts/${weight}.ttf`, { config, schema: { hide: true } }, (_request, reply) =>
      lasting(reply, 'font/ttf').send(createReadStream(path)),
    );
  }
};
