import { mkdir, readdir, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { apiClient, coachWithAthlete } from '@testing/client';
import { runImport } from '@testing/foods';
import { aPhoto, downloadMedia, uploadMedia } from '@testing/media';
import { aSession, aSet } from '@testing/records';
import { scratchSettings } from '@testing/scratch';
import { dumpTables } from '@testing/tables';
import { fillWorld } from '@testing/world';
import { createServer } from '../../app';
import { appliedMigrations, migrate } from '../../db/migrate';
import { migrations } from '../../db/migrations';
import { openDatabase } from '../../db/open';
import { insertUser } from '../../features/account/queries';
import { mediaStore } from '../../features/media/store';
import { readSettings } from '../../settings';
import { backUp, restore } from '../backup';

const cleanUps: (() => Promise<unknown>)[] = [];
afterEach(async () => {
  for (const cleanUp of cleanUps.splice(0).reverse()) await cleanUp();
});

/** On disk where the other tests would use memory. */
async function installation(postgres?: string) {
  const { env, remove } = await scratchSettings(postgres);
  cleanUps.push(remove);
  return { ...env, DATABASE_URL: env.DATABASE_URL.replace(':memory:', '') };
}

async function start(env: Record<string, string>) {
  const { app, services } = await createServer(env);
  cleanUps.push(() => app.close());
  return { ...services, url: await app.listen({ port: 0, host: '127.0.0.1' }) };
}

test('a backup of a running server restores every table and file', async () => {
  const [env, emptyEnv] = [await installation(), await installation()];
  const original = await start(env);
  const { athlete, videoKey } = await fillWorld(original.url);
  const folder = join(env.DATA_DIR, 'backups', 'monday');
  expect(await backUp(env, folder)).toMatchObject({ missing: [] });
  await restore(emptyEnv, folder);
  expect(await readdir(folder)).toEqual(['database.sqlite', 'media']);

  const restored = await start(emptyEnv);
  expect(await dumpTables(restored.db)).toEqual(await dumpTables(original.db));
  const [before, after] = [
    await downloadMedia(athlete, videoKey),
    await downloadMedia({ ...athlete, url: restored.url }, videoKey),
  ];
  expect([after.status, after.bytes.equals(before.bytes)]).toEqual([200, true]);
  await expect(restore(emptyEnv, folder)).rejects.toThrow('has accounts already');
  await expect(backUp(env, folder)).rejects.toThrow('exists already');
});

test('an SQLite installation moves over whole, even while sets are arriving', async () => {
  const [sqliteEnv, newEnv] = [{ DATA_DIR: (await installation('')).DATA_DIR }, await installation()];
  const { athlete } = await coachWithAthlete((await start(sqliteEnv)).url);
  const logSession = (session = aSession()) =>
    athlete.post('/logs', { sessions: [session], sets: Array.from({ length: 250 }, () => aSet(session)) });
  await Promise.all([logSession(), logSession()]);
  await Promise.all([restore(newEnv, sqliteEnv.DATA_DIR), logSession()]);

  const { sessions, sets } = await apiClient((await start(newEnv)).url, athlete.token).get('/logs');
  expect([
    [2, 500],
    [3, 750],
  ]).toContainEqual([sessions.length, sets.length]);
});

test('a move keeps the media that are in the new store already; a backup that finds none says so, and fails', async () => {
  const [sqliteEnv, newEnv] = [{ DATA_DIR: (await installation('')).DATA_DIR }, await installation()];
  const { athlete } = await coachWithAthlete((await start(sqliteEnv)).url);
  const key = await uploadMedia(athlete, 'progress', aPhoto());
  const file = join(sqliteEnv.DATA_DIR, 'media', key);
  await mediaStore({ settings: readSettings(newEnv), env: newEnv }).put(key, file);
  await rm(file, { force: true });

  await restore(newEnv, sqliteEnv.DATA_DIR);
  expect((await downloadMedia({ ...athlete, url: (await start(newEnv)).url }, key)).status).toBe(200);
  await expect(runImport(sqliteEnv.DATA_DIR, 'backup', join(newEnv.DATA_DIR, 'backup'))).rejects.toThrow(
    'No media file was found',
  );
});

test('a backup leaves an older database as it is, is of that version, and restores into this one', async () => {
  const [env, newEnv] = [await installation(), await installation()];
  const folder = join(env.DATA_DIR, 'before-upgrade');
  const open = (settings: Record<string, string>) => {
    const db = openDatabase(readSettings(settings));
    cleanUps.push(() => db.destroy());
    return db;
  };
  const live = open(env);
  await expect(backUp(env, folder)).rejects.toThrow('empty');
  const older = Object.fromEntries(Object.entries(migrations).filter(([name]) => name < '130'));
  await migrate(live, older);
  const user = await insertUser(live, {
    email: 'a@example.org',
    passwordHash: null,
    displayName: 'A',
    locale: 'en',
  });
  const before = await dumpTables(live);

  await backUp(env, folder);
  for (const db of [live, open({ DATA_DIR: folder })]) {
    expect([await appliedMigrations(db), await dumpTables(db)]).toEqual([older, before]);
  }
  await restore(newEnv, folder);
  expect(await open(newEnv).selectFrom('users').selectAll().execute()).toMatchObject([user]);

  await migrate(live, { ...migrations, '999-later': { up: async () => undefined } });
  await expect(backUp(env, `${folder}-2`)).rejects.toThrow('newer version');
});

test('a wrong folder is named, and changes nothing', async () => {
  const env = await installation('');
  const folder = join(env.DATA_DIR, 'wrong');
  await expect(backUp(env, folder)).rejects.toThrow('no database');
  await expect(restore(env, folder)).rejects.toThrow('not a backup');
  expect(await readdir(env.DATA_DIR)).toEqual([]);
  await mkdir(folder);
  await writeFile(join(folder, 'database.sqlite'), 'a shopping list, '.repeat(100));
  await expect(restore(env, folder)).rejects.toThrow('cannot be read');
  await expect(backUp({ DATA_DIR: folder }, join(folder, 'database.sqlite', 'monday'))).rejects.toThrow(
    'Cannot write in',
  );
});
