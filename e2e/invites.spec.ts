import { randomUUID } from 'node:crypto';
import Database from 'better-sqlite3';
import { aLogo, publishBrand } from '@testing/brand';
import { PASSWORD, signUp } from '@testing/client';
import { scratchSettings } from '@testing/scratch';
import { spawnServer } from '@testing/server-process';
import { sqliteFile } from '../server/db/open';
import { expectWearing, violationsOn } from './support/brand';
import { test as base, expect } from './support/test';

// The shared server's database is in memory, where a test cannot make an invite grow old.
const test = base.extend<{ onDisk: { url: string; file: string } }>({
  onDisk: async ({}, provide) => {
    const { env, remove } = await scratchSettings('');
    const { url, stop } = await spawnServer({ DATA_DIR: env.DATA_DIR });
    await provide({ url, file: sqliteFile(env.DATA_DIR) });
    await stop().then(remove);
  },
});

test("acceptance 1: a new athlete joins with a valid code, and Today has the coach's name, logo and colours", async ({
  open,
  server,
}) => {
  const coach = await signUp(server.url, 'coach');
  const name = "L'Atelier <Barre>";
  await publishBrand(coach, { name }, aLogo('orange-navy.png'));
  const page = await open(null, (await coach.post('/invites', {})).url);
  await expect(page.getByRole('heading')).toHaveText(name);
  expect(await violationsOn(page)).toEqual([]);

  await page.getByRole('link', { name: 'Join the team' }).click();
  await page.getByRole('button', { name: 'Create an account' }).click();
  await expect(page).toHaveURL(/sign-up/);
  await page.reload();
  const screen = page.getByRole('main').last();
  await expect(screen.getByText(name)).toBeVisible();
  await screen.getByLabel('Your name').fill('Léa');
  await screen.getByLabel('Email').fill(`${randomUUID()}@example.org`);
  await screen.getByLabel('Password').fill(PASSWORD);
  await page.getByRole('button', { name: 'Create my account' }).click();
  await page.getByRole('button', { name: 'I am a coach myself' }).click();
  await expect(page.getByText(/^A coach account cannot join a team/)).toBeVisible();
  await page.getByRole('button', { name: 'Cancel' }).click();
  await page.getByRole('button', { name: /^Athlete/ }).click();
  await expect(page.getByRole('switch', { name: 'Share my earlier data' })).not.toBeChecked();
  expect(await violationsOn(page)).toEqual([]);
  await page.getByRole('button', { name: 'Join the team' }).click();

  await expect(page).toHaveURL(/today/);
  await expect(screen.getByText(name, { exact: true })).toBeVisible();
  await expect(screen.getByTestId('brand-logo').locator('img')).toHaveJSProperty('naturalHeight', 288);
  await expectWearing(page, '#FF6B00');
  await expect(page.getByRole('tab', { name: 'Today' }).locator('> div').first()).toHaveCSS(
    'background-color',
    'rgb(255, 107, 0)',
  );
});

test('acceptance 2: an expired code shows "Code not found", and links nobody', async ({ open, onDisk }) => {
  const [coach, athlete] = [await signUp(onDisk.url, 'coach'), await signUp(onDisk.url, 'athlete')];
  const [expired, fresh] = (await coach.post('/invites/batch', { labels: ['', ''] })).items;
  const db = new Database(onDisk.file);
  db.prepare('update invites set expiresAt = ? where code = ?').run(new Date().toISOString(), expired.code);
  db.close();

  const page = await open(athlete, '/join');
  const field = page.getByLabel('Invite code');
  await field.fill(expired.code);
  await expect(page.getByRole('alert')).toContainText('Code not found');
  await expect(field).toHaveValue(expired.code);
  await expect(page.getByRole('button', { name: 'Join the team' })).toHaveCount(0);

  await field.fill(` ${[...fresh.code.toLowerCase()].join(' ')}`);
  await expect(page.getByText('Claire Morel')).toBeVisible();
  expect((await athlete.get('/me')).coachId).toBeNull();
  expect((await coach.get('/athletes')).items).toEqual([]);
});

test('a coach makes, names, copies and revokes invites', async ({ open, server }) => {
  const coach = await signUp(server.url, 'coach');
  const page = await open(coach, '/invites', { permissions: ['clipboard-read', 'clipboard-write'] });
  const press = (name: string) => page.getByRole('button', { name, exact: true }).click();
  const labels = async () => (await coach.get('/invites')).items.map(({ label }: any) => label).sort();

  await press('New invite');
  const code = await page.getByTestId('invite-code').innerText();
  await expect(page.getByRole('img', { name: 'QR code of the invite link' })).toBeVisible();
  expect(await violationsOn(page)).toEqual([]);
  await page.getByLabel('Who is it for?').fill('Zoé');
  await press('Copy link');
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toBe(`${server.url}/i/${code}`);
  await press('Close');

  await press('Invite several athletes');
  await page.getByLabel('Names, one per line').fill(' Ana \n\nBob\n');
  await press('Create invites (2)');
  await expect.poll(labels).toEqual(['Ana', 'Bob', 'Zoé']);
  await page.getByRole('button', { name: /^Bob/ }).click();
  await press('Revoke this invite');
  await press('Revoke');
  await expect(page.getByText('Bob')).toHaveCount(0);
  await expect.poll(labels).toEqual(['Ana', 'Zoé']);
});
