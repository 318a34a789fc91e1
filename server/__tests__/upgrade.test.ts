import { randomUUID } from 'node:crypto';
import { apiClient } from '@testing/client';
import { scratchSettings } from '@testing/scratch';
import { createServer } from '../app';
import { migrate } from '../db/migrate';
import { migrations } from '../db/migrations';
import { openUnmigratedDatabase } from '../db/with-database';
import { readSettings } from '../settings';
// The rows that version 0.1.0 stored for the test world, and what it answered from them.
import firstRelease from './first-release.json';

let stop: () => Promise<void>;
afterEach(() => stop());

/** Today's server, started on a database of the first release that holds these rows. */
async function upgraded(tables: Record<string, object[]>) {
  const scratch = await scratchSettings();
  const env = { ...scratch.env, DATABASE_URL: scratch.env.DATABASE_URL.replace(':memory:', '') };
  const old = await openUnmigratedDatabase(readSettings(env));
  await migrate(old, Object.fromEntries(Object.entries(migrations).filter(([name]) => name < '130')));
  for (const [table, rows] of Object.entries(tables)) {
    await old
      .insertInto(table as 'users')
      .values(rows as never)
      .execute();
  }
  await old.destroy();
  const { app, services } = await createServer(env);
  stop = () => app.close().then(scratch.remove);
  return { db: services.db, url: await app.listen({ port: 0, host: '127.0.0.1' }) };
}

test('what the first release stored gives the same answers, to users who stayed signed in', async () => {
  const { url } = await upgraded(firstRelease.tables);
  for (const { token, answers } of firstRelease.reads) {
    for (const [path, answer] of Object.entries(answers)) {
      expect({ [path]: await apiClient(url, token).get(path) }).toMatchObject({ [path]: answer });
    }
  }
});

test('no score is lost between the pages in which they are moved', async () => {
  const { users, sessions } = firstRelease.tables;
  const scored = sessions.find(({ body }) => body.includes('"scores"'));
  const many = Array.from({ length: 1001 }, () => ({ ...scored, id: randomUUID() }));
  const { db } = await upgraded({ users, sessions: many });
  expect(await db.selectFrom('sessionScores').select('sessionId').execute()).toHaveLength(1001);
});
