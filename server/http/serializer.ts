import type { FastifySerializerCompiler } from 'fastify';
import { z } from 'zod';

/**
 * Checks a reply against its schema, which also drops the fields that it does not name. The type provider's
 * own serializer runs schemas backwards, for codecs, at five times the cost; no reply here has a codec.
 */
export const serializerCompiler: FastifySerializerCompiler<z.ZodType> = ({ schema }) => {
  let compiled: z.ZodType | undefined;
  return (data) => JSON.stringify((compiled ??= z.compile(schema)).parse(data));
};
