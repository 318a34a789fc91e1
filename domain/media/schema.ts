import { z } from 'zod';
import { idField } from '../fields';
import { MEDIA_PURPOSES } from './rules';

export const uploadRequestSchema = z.object({
  mediaKey: idField.optional(),
  purpose: z.enum(MEDIA_PURPOSES),
  contentType: z
    .string()
    .max(200)
    .overwrite((text) => text.replace(/;.*/s, '').trim().toLowerCase())
    .regex(/^[\w.+-]+\/[\w.+-]+$/),
  size: z.int().min(1),
});

export const uploadTicketSchema = z.object({
  mediaKey: idField,
  upload: z.object({ url: z.string(), method: z.literal('PUT'), headers: z.record(z.string(), z.string()) }),
  resume: z
    .object({ offset: z.int(), url: z.string() })
    .optional()
    .describe(
      'After an upload that was cut: the bytes from `offset` on may go to this address instead. On a 416, send them all.',
    ),
  uploaded: z.boolean().describe('The server has this file already, so its bytes need not be sent again.'),
});

export const mediaLinkSchema = z.object({
  url: z.string().describe('Needs no token, and works until `expiresAt` or until the reader loses access.'),
  expiresAt: z.string(),
  contentType: z.string(),
  size: z.number(),
});

export type UploadRequest = z.infer<typeof uploadRequestSchema>;
export type UploadTicket = z.infer<typeof uploadTicketSchema>;
export type MediaLink = z.infer<typeof mediaLinkSchema>;
