import { resolve } from 'node:path';
import { z } from 'zod';

const settingsSchema = z.object({
  PORT: z.coerce.number('must be a whole number up to 65535').int().min(0).max(65_535).default(4000),
  HOST: z.union([z.hostname(), z.ipv6()], 'must be a host name or an IP address').default('127.0.0.1'),
  DATA_DIR: z
    .string()
    .default('./data')
    .transform((path) => resolve(path)),
  PUBLIC_URL: z
    .url({ protocol: /^https?$/, error: 'must be an address such as https://coach.example.org' })
    .transform((url) => new URL(url).origin)
    .optional(),
  DATABASE_URL: z
    .string()
    .regex(/^(postgres(ql)?:\/\/.+|:memory:)$/, 'must start with postgres://')
    .optional(),
  TRUST_PROXY: z
    .string()
    .transform((list) => list.split(',').map((address) => address.trim()))
    .pipe(z.array(z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()], "must list the proxies' addresses")))
    .optional(),
  LOG_LEVEL: z.enum(['silent', 'error', 'warn', 'info']).default('warn'),
});

export type Environment = Record<string, string | undefined>;
export type Settings = z.infer<typeof settingsSchema>;

/** A fault that the operator can mend: shown as one line, with no stack. */
export class OperatorError extends Error {}

/** Reads a group of settings. A blank one counts as unset; a bad one stops the start and is named. */
export function readEnvironment<Schema extends z.ZodType>(schema: Schema, env: Environment): z.infer<Schema> {
  const given = Object.entries(env).flatMap(([name, value]) => (value?.trim() ? [[name, value.trim()]] : []));
  const result = schema.safeParse(Object.fromEntries(given));
  if (result.success) return result.data;
  throw new OperatorError(
    result.error.issues.map((issue) => `Bad setting ${String(issue.path[0])}: ${issue.message}`).join('\n'),
  );
}

export function readSettings(env: Environment): Settings {
  return readEnvironment(settingsSchema, env);
}

export function usesPostgres(settings: Settings): settings is Settings & { DATABASE_URL: string } {
  return settings.DATABASE_URL?.startsWith('postgres') ?? false;
}
