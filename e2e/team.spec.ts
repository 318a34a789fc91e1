import type { Page } from '@playwright/test';
import { nextMonday } from '@domain/assignments/dates';
import { localDate } from '@domain/dates';
import { aBlock, aGroup, anItem, assignBlock, aWorkout, putBlock } from '@testing/blocks';
import { addAthlete, coachWithAthlete } from '@testing/client';
import { aSession, aSet } from '@testing/records';
import { expect, test } from './support/test';

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name, exact: true });
const shown = (page: Page, text: string | RegExp) => page.getByText(text).filter({ visible: true }).first();

test('a coach assigns a block to the team, then adapts, moves, ends and removes one assignment', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const other = await addAthlete(coach, { displayName: 'Marc Petit' });
  const block = await putBlock(coach);
  const program = await open(athlete, '/program');
  await expect(shown(program, /hasn.t assigned a block yet/)).toBeVisible();

  const page = await open(coach, '/athletes');
  await page.getByLabel('Search athletes').fill(' LEA ');
  await expect(page.getByText('Marc Petit')).toBeHidden();
  await button(page, /Léa Martin.*No block/).click();
  await button(page, 'Assign block').click();
  await button(page, /^Strength base/).click();
  await button(page, 'Select all').click();
  await button(page, 'Assign to 2 athletes').click();
  await expect(shown(program, 'Strength base')).toBeVisible();
  await expect
    .poll(async () => (await other.get('/assignments')).items)
    .toMatchObject([{ blockId: block.id, startDate: nextMonday(localDate()) }]);

  const choose = async (action: string) => {
    await button(page, /^Options for/).click();
    await button(page, action).click();
  };
  await choose('Adapt for this athlete');
  await expect(shown(program, 'Strength base – Léa Martin')).toBeVisible();
  const [{ blockId }] = (await athlete.get('/assignments')).items;
  expect((await athlete.get(`/blocks/${blockId}`)).workouts).toEqual(block.workouts);
  expect((await other.get('/assignments')).items).toMatchObject([{ blockId: block.id }]);

  await button(page, 'Back').click();
  await choose('Change the start date');
  await page.getByLabel('Start date').fill('2097-03-04');
  await expect(page.getByText(/4 weeks, from Monday,? 4 March to Sunday,? 31 March/)).toBeVisible();
  await button(page, 'Save').click();
  await choose('End now');
  await expect
    .poll(async () => (await athlete.get('/assignments')).items)
    .toMatchObject([{ startDate: '2097-03-04', status: 'done' }]);
  await button(page, 'Earlier blocks (1)').click();
  await choose('Remove');
  await page
    .getByRole('dialog', { name: /^Remove this block/ })
    .getByRole('button', { name: 'Remove' })
    .click();
  await expect.poll(async () => (await athlete.get('/assignments')).items).toEqual([]);
});

test('dates are the same in every time zone, and across a change of the clocks', async ({ open, server }) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const block = await putBlock(coach, aBlock([aWorkout(), aWorkout(undefined, { week: 2 })]));
  const cases = [
    ['America/Los_Angeles', '2027-03-01', 0, /Monday,? 1 March/],
    ['Europe/Paris', '2027-03-01', 0, /Monday,? 1 March/],
    ['Pacific/Auckland', '2027-03-01', 0, /Monday,? 1 March/],
    ['Europe/Paris', '2027-10-25', 1, /Monday,? 1 November/],
  ] as const;
  for (const [timezoneId, startDate, index, date] of cases) {
    const { id } = await assignBlock(coach, athlete, block, startDate);
    const page = await open(athlete, `/workout?assignmentId=${id}&workoutId=${block.workouts[index]?.id}`, {
      timezoneId,
    });
    await expect(shown(page, date)).toBeVisible();
    await page.close();
  }
});

test("a max that the coach types turns the athlete's percent into a load, on their own step", async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const workout = aWorkout([aGroup([anItem('back-squat', { percent1RM: 75 })])]);
  const { id } = await assignBlock(coach, athlete, await putBlock(coach, aBlock([workout])), localDate());
  const detail = await open(athlete, `/workout?assignmentId=${id}&workoutId=${workout.id}`);

  const page = await open(coach, `/maxes?athleteId=${athlete.id}`);
  await expect(shown(page, /^Léa Martin$/)).toBeVisible();
  await button(page, /^Back squat/).click();
  await page.getByLabel('Training max', { exact: true }).fill('1,2,3');
  await button(page, 'Save').click();
  await expect(page.getByText('Enter one number')).toBeVisible();
  await page.getByLabel('Training max', { exact: true }).fill('182,5');
  await button(page, 'Save').click();
  await expect(shown(detail, /137\.5\skg/)).toBeVisible();
  await athlete.put('/me', { loadStepKg: 1 });
  await expect(shown(detail, /137\skg/)).toBeVisible();
});

test('acceptance 10: after a cancellation nothing can be assigned, and history stays readable', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const block = await putBlock(coach);
  const session = aSession({ title: 'Heavy day' });
  await athlete.post('/logs', { sessions: [session], sets: [aSet(session)] });
  const program = await open(athlete, '/program');

  const page = await open(coach, '/subscription');
  await button(page, 'Cancel subscription').click();
  await button(page, 'Yes, cancel it').click();
  await expect(shown(program, "Your coach's plan is inactive")).toBeVisible();
  await button(program, 'History').click();
  await expect(shown(program, 'Heavy day')).toBeVisible();

  const newDevice = await open(coach, `/assign?blockId=${block.id}`);
  await expect(button(newDevice, 'Assign to 1 athlete')).toBeDisabled();
  await button(newDevice, 'Reactivate').click();
  await expect(newDevice.getByText('No payment is taken')).toBeVisible();
  await button(newDevice, 'Subscribe').click();
  await button(newDevice, 'Assign to 1 athlete').click();
  await expect.poll(async () => (await athlete.get('/assignments')).items).toHaveLength(1);
});

test('an athlete who is removed loses the brand and the program at once, and keeps their history', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  await assignBlock(coach, athlete, await putBlock(coach), localDate());
  await athlete.post('/logs', { sessions: [aSession({ title: 'Heavy day' })] });
  const program = await open(athlete, '/program');
  await expect(shown(program, 'Iron Atelier')).toBeVisible();
  await expect(shown(program, 'Strength base')).toBeVisible();

  const page = await open(coach, `/athlete/${athlete.id}`);
  await button(page, 'More').click();
  await button(page, 'Remove from team').click();
  await button(page, 'Remove').click();
  await expect(page.getByText('No athletes yet')).toBeVisible();
  await expect(shown(program, 'Iron Atelier')).toBeHidden();
  await expect(shown(program, 'Strength base')).toBeHidden();
  await button(program, 'History').click();
  await expect(shown(program, 'Heavy day')).toBeVisible();
});
