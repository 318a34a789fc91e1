import { randomUUID } from 'node:crypto';
import { readdir } from 'node:fs/promises';
import { join } from 'node:path';
import { adaptedCopy } from '@domain/assignments/adapt';
import { aBlock, assignBlock, putBlock } from '@testing/blocks';
import { apiClient, signUp } from '@testing/client';
import { serverForTests } from '@testing/server';
import { dumpTables } from '@testing/tables';
import { fillWorld } from '@testing/world';
import { createResetLink } from '../passwords/queries';

const server = serverForTests();

/** Their rows are the installation's, and never a user's. Every other table must be filled here. */
const IMPERSONAL_TABLES = [
  'installation',
  'foodTables',
  'products',
  'productTerms',
  'commonTerms',
  'spentNonces',
  'deletedAccounts',
];

async function personalRows() {
  const tables = Object.entries(await dumpTables(server.db));
  return tables.filter(([name]) => !IMPERSONAL_TABLES.includes(name));
}

const tablesWhere = async (test: (rows: string[]) => boolean) =>
  (await personalRows()).filter(([, rows]) => test(rows)).map(([name]) => name);

async function mediaFiles() {
  const entries = await readdir(join(server.dataDir, 'media'), { recursive: true, withFileTypes: true });
  return entries.filter((entry) => entry.isFile()).map(({ name }) => name);
}

async function fillEveryTable() {
  const world = await fillWorld(server.url);
  for (const { id: userId } of [world.coach, world.athlete]) {
    await createResetLink(server.db, userId, server.url);
    await server.db
      .insertInto('identities')
      .values({ issuer: server.url, subject: randomUUID(), userId })
      .execute();
  }
  expect(await tablesWhere((rows) => rows.length === 0)).toEqual([]);
  return world;
}

async function expectErased(
  user: { id: string; email: string },
  fileKeys: string[],
  erase: () => Promise<unknown>,
) {
  expect(await mediaFiles()).toEqual(expect.arrayContaining(fileKeys));
  await erase();
  const traces = new RegExp(`${user.id}|${user.email}`);
  expect(await tablesWhere((rows) => rows.some((row) => traces.test(row)))).toEqual([]);
  expect((await mediaFiles()).filter((name) => fileKeys.includes(name))).toEqual([]);
}

/** Finds what names no user, and so escaped the search for one. */
async function expectNothingLeft() {
  expect(await tablesWhere((rows) => rows.length > 0)).toEqual([]);
  expect(await mediaFiles()).toEqual([]);
}

test("an athlete's account leaves nothing in any table or file, and their coach keeps the amount paid", async () => {
  const { coach, athlete, formerCoach, videoKey, message, body, reply } = await fillEveryTable();
  const files = [videoKey, message.body.mediaKey, body.body.photoKey, reply.body.audioKey];
  const original = aBlock([]);
  const adapted = await putBlock(coach, adaptedCopy(original, randomUUID(), athlete.user.displayName));
  await assignBlock(coach, athlete, adapted, '2027-03-01');
  await expectErased(athlete, files, () => athlete.delete('/account'));
  expect((await coach.get(`/blocks/${adapted.id}`)).title).toBe(original.title);
  expect((await athlete.call('GET', '/me')).status).toBe(401);
  const payments = (await coach.get('/payments')).items;
  expect(payments).toMatchObject([{ amount: 9000, athleteId: null }]);
  expect(JSON.stringify(payments)).not.toContain(athlete.user.displayName);

  await coach.delete('/account');
  await formerCoach.delete('/account');
  await expectNothingLeft();
});

test("a coach's account leaves nothing in any table or file, and their athlete keeps their history", async () => {
  const { coach, athlete, formerCoach, brand, exercise, reply, message, set, body } = await fillEveryTable();
  const files = [brand.logoKey, exercise.body.demoKey, reply.body.audioKey, message.body.mediaKey];
  await expectErased(coach, files, () => coach.delete('/account'));
  expect((await athlete.get('/me')).coachId).toBeNull();
  expect((await athlete.get('/logs')).sets).toMatchObject([{ id: set.id }]);
  expect((await athlete.get('/maxes')).items).toHaveLength(1);
  expect(await mediaFiles()).toContain(body.body.photoKey);

  await athlete.delete('/account');
  await formerCoach.delete('/account');
  await expectNothingLeft();
});

test('only a deleted account is said to be deleted: not one that signed out, nor one never known', async () => {
  const [gone, away] = [await signUp(server.url, 'athlete'), await signUp(server.url, 'athlete')];
  await gone.delete('/account');
  await away.post('/auth/signout');
  const states = [gone.id, away.id, randomUUID()].map((id) =>
    apiClient(server.url).post('/auth/account-state', { id }),
  );
  expect(await Promise.all(states)).toEqual([{ deleted: true }, { deleted: false }, { deleted: false }]);
  expect(JSON.stringify(await dumpTables(server.db))).not.toContain(gone.id);
});
