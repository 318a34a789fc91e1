import { randomUUID } from 'node:crypto';
import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { aBlock, aGroup, anItem, assignBlock, aWorkout, putBlock } from '@testing/blocks';
import { coachWithAthlete } from '@testing/client';
import { aVideo, uploadMedia } from '@testing/media';
import { expect, test } from './support/test';

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name });

/** Everything that the device holds in one of its databases, as text. */
function stored(page: Page, database: string, store: string) {
  return page.evaluate(
    async ([database, store]) => {
      if (!(await indexedDB.databases()).some(({ name }) => name === database)) return '';
      const result = <T>(request: IDBRequest<T>) =>
        new Promise<T>((resolve) => (request.onsuccess = () => resolve(request.result)));
      const table = (await result(indexedDB.open(database))).transaction(store).objectStore(store);
      return JSON.stringify(await Promise.all([result(table.getAllKeys()), result(table.getAll())]));
    },
    [database, store] as const,
  );
}

test('dates are the same in every time zone, and across a change of the clocks', async ({ open, server }) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const block = await putBlock(coach, aBlock([aWorkout(), aWorkout([aGroup()], { week: 2 })]));
  const [first, second] = block.workouts.map(({ id }) => id);
  const spring = await assignBlock(coach, athlete, block, '2027-03-01');
  const autumn = await assignBlock(coach, athlete, block, '2027-10-25');
  for (const [timezoneId, assignment, workoutId, date] of [
    ['America/Los_Angeles', spring, first, 'Monday 1 March'],
    ['Europe/Paris', spring, first, 'Monday 1 March'],
    ['Pacific/Auckland', spring, first, 'Monday 1 March'],
    ['Europe/Paris', autumn, second, 'Monday 1 November'],
  ]) {
    const page = await open(athlete, `/workout?assignmentId=${assignment.id}&workoutId=${workoutId}`, {
      timezoneId,
    });
    await expect(page.getByText(date)).toBeVisible();
  }
});

test("a week on Today: move, skip, put back and log yesterday's; an inactive plan starts nothing", async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const page = await open(athlete, '/api/health');
  await page.clock.setSystemTime('2027-03-02T10:00:00+01:00');
  await page.goto('/today');
  await expect(page.getByText("Your coach hasn't assigned a block yet")).toBeVisible();

  const squat = aGroup([anItem('pause-squat', { percent1RM: 75 })]);
  const workouts = [aWorkout(), aWorkout([squat], { day: 2, title: 'Squat day' })];
  await assignBlock(coach, athlete, await putBlock(coach, aBlock(workouts)), '2027-03-01');
  const day = (name: string) => expect(page.getByRole('radio', { name })).toBeVisible();
  await day('Monday 1 March, Missed');
  await day('Tuesday 2 March, Planned');
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);

  await button(page, /Today's workout/).click();
  await button(page, 'Enter your max: Back squat').click();
  await page.getByLabel('Training max').fill('182,5');
  await button(page, 'Save').click();
  await expect(page.getByText('3 × 5 · 75% · 137.5 kg')).toBeVisible();
  await button(page, 'Back').click();

  await button(page, 'Options for Squat day').click();
  await button(page, 'Move to another day').click();
  await page.getByLabel('New date').fill('2027-02-27');
  await expect(page.getByText('Choose today or a later date')).toBeVisible();
  await page.getByRole('radio', { name: 'Thu 4 Mar', exact: true }).click();
  await button(page, /^Move$/).click();
  await day('Tuesday 2 March, Rest day');
  await expect(page.getByText('Next workout · Thu 4 Mar')).toBeVisible();

  await button(page, 'Options for Squat day').click();
  await button(page, 'Skip this workout').click();
  await page.getByRole('radio', { name: 'Thursday 4 March, Skipped' }).click();
  await button(page, 'Options for Squat day').click();
  await button(page, 'Put it back in my program').click();
  await day('Thursday 4 March, Planned');
  const sessions = async () => (await athlete.get('/training')).sessions;
  await expect.poll(sessions).toMatchObject([{ status: 'planned', date: '2027-03-04' }]);

  await coach.put('/subscription', { status: 'canceled' });
  await expect(page.getByText("Your coach's plan is inactive")).toBeVisible();
  await expect(button(page, 'Start workout')).toBeDisabled();
  await coach.put('/subscription', { status: 'active' });
  await expect(button(page, 'Start workout')).toBeEnabled();

  await page.getByRole('radio', { name: 'Tuesday 2 March' }).click();
  await button(page, 'Options for Lower').click();
  await button(page, 'Log it for yesterday').click();
  await button(page, 'Log set 1').click();
  await expect
    .poll(sessions)
    .toContainEqual(expect.objectContaining({ status: 'started', date: '2027-03-01' }));
  // It was done yesterday: its sets say so, and nobody is resting now.
  await expect.poll(async () => (await athlete.get('/logs')).sets[0]?.completedAt).toMatch(/^2027-03-01/);
  await expect(page.getByRole('timer')).toHaveCount(0);
  await page.goto('/today');
  await day('Monday 1 March, Under way');
  await button(page, 'Resume workout').click();
  await expect(button(page, 'Log set 2')).toBeVisible();
});

test('blocks, maxes and demos reach the device unopened, and leave with their assignment', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const page = await open(athlete, '/settings');
  const demoKey = await uploadMedia(coach, 'demo', aVideo());
  await coach.put('/exercises/back-squat', { name: 'Low-bar squat', discipline: 'powerlifting', demoKey });
  const max = { athleteId: athlete.id, exerciseId: 'back-squat', loadKg: 182.5, date: '2026-03-01' };
  await coach.put(`/maxes/${randomUUID()}`, max);
  const block = await putBlock(coach);
  const assignment = await assignBlock(coach, athlete, block, '2027-03-01');

  const cache = () => stored(page, 'keyval-store', 'keyval');
  const files = () => stored(page, 'media', 'files');
  const workoutId = block.workouts[0]!.id;
  for (const text of [workoutId, 'Low-bar squat', '182.5', 'abridged'])
    await expect.poll(cache).toContain(text);
  await expect.poll(files).toContain(demoKey);

  await coach.delete(`/assignments/${assignment.id}`);
  await expect.poll(cache).not.toContain(workoutId);
  await expect.poll(files).not.toContain(demoKey);
});
