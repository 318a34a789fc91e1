import { z } from 'zod';
import { idField } from '@domain/fields';
import { MAX_BATCH_RECORDS } from '@domain/limits';
import { sessionSchema, sessionWriteSchema, setSchema } from '@domain/training/schema';
import { visibleAthlete } from '../../access/rules';
import { shareCommits } from '../../db/shared-commit';
import type { Routes } from '../../http/api';
import { HttpError } from '../../http/errors';
import { readChanges } from './read';
import { type Rejection, writeLogs } from './write';

/** Documented with the record's shape but checked later, so that a bad record refuses only itself. */
function judgedAlone(schema: z.ZodType): z.ZodType<unknown[]> {
  const { $schema: _dialect, ...shape } = z.toJSONSchema(schema, { io: 'input', target: 'openapi-3.0' });
  return z.array(z.unknown().meta(shape)).default([]);
}

function keepValid<Log>(schema: z.ZodType<Log>, records: unknown[], rejected: Rejection[]): Log[] {
  return records.flatMap((record) => {
    const result = schema.safeParse(record);
    if (result.success) return [result.data];
    const id = (record as { id?: unknown } | null)?.id;
    const message = result.error.issues
      .map((issue) => `${issue.path.join('.')}: ${issue.message}`)
      .join('; ');
    rejected.push({ id: typeof id === 'string' ? id : '', code: 'invalid', message });
    return [];
  });
}

const rejectionsSchema = z.object({
  rejected: z.array(z.object({ id: z.string(), code: z.string(), message: z.string() })),
});
const changesSchema = z.object({
  sessions: z.array(sessionSchema),
  sets: z.array(setSchema),
  cursor: z.string(),
  more: z.boolean(),
});

export const logRoutes: Routes = (api, { db, realtime }) => {
  const commit = shareCommits(db);

  api.post(
    '/logs',
    {
      config: { access: 'athlete' },
      schema: {
        body: z.object({ sessions: judgedAlone(sessionWriteSchema), sets: judgedAlone(setSchema) }),
        response: { 200: rejectionsSchema },
      },
    },
    async ({ user, body }) => {
      if (body.sessions.length + body.sets.length > MAX_BATCH_RECORDS) {
        throw new HttpError(413, 'too_large', `A batch holds at most ${MAX_BATCH_RECORDS} records.`);
      }
      const rejected: Rejection[] = [];
      const sessions = keepValid(sessionWriteSchema, body.sessions, rejected);
      const sets = keepValid(setSchema, body.sets, rejected);
      rejected.push(...(await commit(user.id, (trx) => writeLogs(trx, user.id, sessions, sets))));
      realtime.notify([user.id, user.coachId], 'logs');
      if (sessions.length > 0) realtime.notify([user.coachId], 'athletes');
      return { rejected };
    },
  );

  api.get(
    '/logs',
    {
      config: { access: 'user' },
      schema: {
        querystring: z.object({
          athleteId: idField.optional(),
          cursor: z.coerce.number().int().min(0).max(2_000_000_000).default(0),
        }),
        response: { 200: changesSchema },
      },
    },
    async ({ user, query }) => readChanges(db, await visibleAthlete(db, user, query.athleteId), query.cursor),
  );
};
