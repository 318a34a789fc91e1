import type { FastifyReply, FastifySerializerCompiler } from 'fastify';
import { z } from 'zod';

/**
 * Checks a reply against its schema, which also drops the fields that it does not name. The type provider's
 * own serializer runs schemas backwards, for codecs, at five times the cost; no reply here has a codec.
 */
export const serializerCompiler: FastifySerializerCompiler<z.ZodType> = ({ schema }) => {
  let compiled: z.ZodType | undefined;
  return (data) => JSON.stringify((compiled ??= z.compile(schema)).parse(data));
};

/** For JSON that was checked when it was stored, and may be long: it goes out as it is. */
export function sendStored(reply: FastifyReply, json: string): FastifyReply {
  return reply.type('application/json').send(json);
}
