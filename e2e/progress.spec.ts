import { randomUUID } from 'node:crypto';
import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { coachWithAthlete } from '@testing/client';
import { aMeet } from '@testing/competitions';
import { aSession, aSet } from '@testing/records';
import { expect, test } from './support/test';

const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
const shown = (page: Page, text: string) =>
  expect(page.getByText(text, { exact: true }).filter({ visible: true })).toBeVisible();

test('acceptance 7: good lifts of 200/120/240 at 83 kg show a total of 560 and IPF GL 77.52', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const page = await open(athlete, '/competitions');
  await button(page, 'Add a competition').click();
  await page.getByRole('radio', { name: 'Powerlifting' }).click();
  await page.getByLabel('Name').fill('Open de Lyon');
  await page.getByLabel('Date').fill('2027-03-06');
  await page.getByRole('radio', { name: 'Classic' }).click();
  await page.getByLabel('Bodyweight').fill('83,0');
  await button(page, 'Save').click();
  await expect(button(page, 'Squat, attempt 1')).toBeVisible();

  await page.context().setOffline(true);
  for (const [lift, load] of Object.entries({ Squat: '200', 'Bench press': '120', Deadlift: '240' })) {
    await button(page, `${lift}, attempt 1`).click();
    await page.getByLabel('Load', { exact: true }).fill(load);
    await button(page, 'Good lift').click();
    if (lift === 'Squat') await shown(page, 'No total');
  }
  await button(page, 'Deadlift, attempt 2').click();
  await page.getByLabel('Load', { exact: true }).fill('1,2,3');
  await button(page, 'No lift').click();
  await shown(page, 'Enter one number, such as 82.5');
  await page.getByLabel('Load', { exact: true }).fill('251');
  await shown(page, 'Only a record attempt may be off the 2.5 kg steps.');
  await button(page, 'No lift').click();
  await shown(page, '560 kg');

  await button(page, 'Sex and birth year').click();
  await page.getByRole('radio', { name: 'Woman' }).click();
  await shown(page, '106.26');
  await page.getByRole('radio', { name: 'Man', exact: true }).click();
  await page.getByLabel('Birth year', { exact: true }).fill('1998');
  await button(page, 'Save').click();
  await shown(page, '77.52');
  await shown(page, 'N2 · 720 kg');
  await shown(page, '160 kg to go');
  await expect(page.getByText('2025-2026 edition')).toBeVisible();
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);

  await page.context().setOffline(false);
  await expect.poll(async () => (await athlete.get('/me')).birthYear).toBe(1998);
  const desk = await open(coach, `/athlete/${athlete.id}`);
  await desk.getByRole('tab', { name: 'Progress' }).click();
  await shown(desk, '77.52');
  await desk.getByRole('tab', { name: 'Competitions' }).click();
  await desk.getByRole('button', { name: 'Open de Lyon' }).click();
  await expect(desk.getByRole('main')).toContainText('Léa MartinOpen de Lyon');
  await expect(desk.getByRole('button', { name: /Deadlift, attempt 2: 251\skg, No lift/ })).toBeDisabled();
});

test('Progress asks for what a score lacks, follows a corrected set, and keeps race results', async ({
  open,
  server,
}) => {
  const { athlete } = await coachWithAthlete(server.url);
  const session = aSession();
  const snatch = aSet(session, { exerciseId: 'snatch', loadKg: 14, reps: 1 });
  const sets = [snatch, aSet(session, { exerciseId: 'clean-and-jerk', loadKg: 165, reps: 1 })];
  await athlete.post('/logs', { sessions: [session], sets });
  const details = { attempts: [], bodyweightKg: null, equipment: null };
  for (const type of ['hyrox', 'crossfit'] as const) {
    await athlete.put(`/competitions/${randomUUID()}`, aMeet({ ...details, type, name: `Paris ${type}` }));
  }
  const page = await open(athlete, '/progress');
  await shown(page, '179 kg');
  await athlete.post('/logs', { sets: [{ ...snatch, loadKg: 140, updatedAt: new Date().toISOString() }] });
  await shown(page, '305 kg');
  await expect(page.getByRole('img', { name: 'Heaviest: 140 kg' })).toBeVisible();
  await page.getByRole('radio', { name: 'Man', exact: true }).click();
  await expect(button(page, 'Add your bodyweight to get your points')).toBeVisible();
  await athlete.put(`/body/${randomUUID()}`, { date: session.date, weightKg: 81, muscleMassKg: 40.5 });
  await shown(page, '392.34');
  await shown(page, '40.5 kg');
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);

  await button(page, 'Competitions').click();
  await page.getByRole('button', { name: 'Paris crossfit' }).click();
  await button(page, 'Add an event').click();
  await page.getByLabel('Score', { exact: true }).fill('4:12');
  await page.getByLabel('Placing', { exact: true }).fill('8');
  await button(page, 'Save').click();
  await expect(page.getByRole('button', { name: 'Event 1 4:12 #8' })).toBeVisible();
  await button(page, 'Delete competition').click();
  await button(page, 'Delete').click();

  await page.getByRole('button', { name: 'Paris hyrox' }).click();
  await button(page, 'Enter the result').click();
  await page.getByLabel('Finish time').fill('1:25');
  await button(page, 'Save').click();
  await expect(page.getByText('Write the time as 1:25:30')).toBeVisible();
  await page.getByLabel('Finish time').fill('85:30');
  await button(page, 'Save').click();
  await expect
    .poll(async () => (await athlete.get('/competitions')).items)
    .toMatchObject([{ hyroxTime: '1:25:30' }]);
  await page.goto('/progress');
  await shown(page, '1:25:30');
});
