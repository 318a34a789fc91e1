import { execFile } from 'node:child_process';
import { promisify } from 'node:util';
import { apiClient, coachWithAthlete, PASSWORD, signUp } from '@testing/client';
import { startProvider } from '@testing/oidc';
import { scratchSettings } from '@testing/scratch';
import { spawnServer } from '@testing/server-process';
import { expect, test } from './support/test';

const NEW_PASSWORD = 'a brand new phrase';

for (const [role, firstStep] of [
  ['Coach', 'Brand name'],
  ['Athlete', 'Invite code'],
] as const) {
  test(`choosing ${role} leads to the first step, which asks for: ${firstStep}`, async ({ open, server }) => {
    const page = await open(await signUp(server.url));
    await page.getByRole('button', { name: new RegExp(`^${role}`) }).click();
    await expect(page.getByLabel(firstStep)).toBeVisible();
  });
}

test("the browser's Back closes a sheet before its screen, and asks before it loses what was typed", async ({
  open,
  server,
}) => {
  const page = await open(await signUp(server.url, 'athlete'), '/today');
  const devtools = await page.context().newCDPSession(page);
  // Playwright's own `goBack` waits for a navigation.
  async function pressBack() {
    const { entries, currentIndex } = await devtools.send('Page.getNavigationHistory');
    await devtools.send('Page.navigateToHistoryEntry', { entryId: entries[currentIndex - 1]!.id });
  }
  await page.getByRole('button', { name: 'Settings' }).click();
  await page.getByRole('button', { name: /^Name/ }).click();
  await page.getByRole('textbox').fill('Zoé Petit');

  await pressBack();
  await page.getByRole('button', { name: 'Keep editing' }).click();
  await expect(page.getByRole('textbox')).toHaveValue('Zoé Petit');
  await pressBack();
  await page.getByRole('button', { name: 'Discard' }).click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(page).toHaveURL('/settings');
  await pressBack();
  await expect(page).toHaveURL('/today');
});

test("a provider signs a new user in, and the operator's link gives them a password", async ({ open }) => {
  const email = 'zoe@example.org';
  const provider = await startProvider({ email, name: 'Zoé Petit' });
  const scratch = await scratchSettings('');
  const env = { ...provider.env, DATA_DIR: scratch.env.DATA_DIR };
  const server = await spawnServer(env);
  try {
    const page = await open(null, server.url);
    await page.getByRole('button', { name: 'Continue with Club' }).click();
    await expect(page.getByText('How will you use the app?')).toBeVisible();

    const { stdout: link } = await promisify(execFile)(
      process.execPath,
      ['--import', 'tsx', 'server/cli.ts', 'reset-password', email],
      {
        env: { ...process.env, ...env, DATABASE_URL: '', PUBLIC_URL: server.url },
      },
    );
    await page.goto(link.trim());
    await page.getByLabel('New password').fill(NEW_PASSWORD);
    await page.getByRole('button', { name: 'Change password' }).click();
    await expect(page.getByRole('button', { name: 'Sign in', exact: true })).toBeVisible();
    const { user } = await apiClient(server.url).post('/auth/signin', { email, password: NEW_PASSWORD });
    expect(user.displayName).toBe('Zoé Petit');
  } finally {
    await server.stop();
    await Promise.all([provider.stop(), scratch.remove()]);
  }
});

test('a wrong current password is named on its field, and the right one changes it', async ({
  open,
  server,
}) => {
  const user = await signUp(server.url, 'athlete');
  const { email } = user;
  const page = await open(user, '/settings');
  await page.getByRole('button', { name: 'Change password' }).click();
  await page.getByLabel('Current password').fill('a guess');
  await page.getByLabel('New password').fill(NEW_PASSWORD);
  await page.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByText('This is not your current password')).toBeVisible();
  await page.getByLabel('Current password').fill(PASSWORD);
  await page.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByText('Password changed')).toBeVisible();
  expect(
    (await apiClient(server.url).call('POST', '/auth/signin', { email, password: NEW_PASSWORD })).status,
  ).toBe(200);
});

test('deleting an account leaves nothing of it on the device', async ({ open, server }) => {
  const { athlete } = await coachWithAthlete(server.url);
  const page = await open(athlete, '/settings');
  const storedKeys = () =>
    page.evaluate(async () => {
      const result = <Value>(request: IDBRequest<Value>) =>
        new Promise<Value>((resolve) => (request.onsuccess = () => resolve(request.result)));
      const keys: unknown[] = Object.keys(localStorage);
      for (const { name = '' } of await indexedDB.databases()) {
        const database = await result(indexedDB.open(name));
        for (const store of Array.from(database.objectStoreNames)) {
          keys.push(...(await result(database.transaction(store).objectStore(store).getAllKeys())));
        }
        database.close();
      }
      return keys.join(' ');
    });
  await expect.poll(storedKeys).toContain(athlete.id);
  await page.getByRole('button', { name: 'Delete account' }).click();
  await page.getByRole('button', { name: 'Delete everything' }).click();
  await expect(page.getByRole('button', { name: 'Sign in', exact: true })).toBeVisible();
  await expect.poll(storedKeys).not.toMatch(new RegExp(`${athlete.id}|token|user`));
  expect((await athlete.call('GET', '/me')).status).toBe(401);
});
