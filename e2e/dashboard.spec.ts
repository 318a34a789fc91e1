import { randomUUID } from 'node:crypto';
import AxeBuilder from '@axe-core/playwright';
import type { Locator, Page } from '@playwright/test';
import type { Block } from '@domain/blocks/schema';
import { aBlock, aFullBlock, assignBlock, putBlock } from '@testing/blocks';
import { addAthlete, coachWithAthlete, type TestUser } from '@testing/client';
import { chunk, refuses, says, sendEvents, startModelServer } from '@testing/model-server';
import { scratchSettings } from '@testing/scratch';
import { spawnServer } from '@testing/server-process';
import { expect, test } from './support/test';

const DESK = { viewport: { width: 1440, height: 900 } };

const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
const field = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });
const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true, level: 1 });
const link = (page: Page, name: string) => page.getByRole('navigation').getByRole('link', { name });
const cell = (page: Page, week: number, day: number) =>
  page.getByRole('gridcell', { name: `Week ${week}, day ${day}` });
const isAccessible = async (page: Page) =>
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);
const places = async (coach: TestUser, id: string) =>
  ((await coach.get(`/blocks/${id}`)) as Block).workouts.map(({ week, day }) => `${week}.${day}`).sort();

async function press(page: Page, ...keys: string[]) {
  for (const key of keys) await page.keyboard.press(key);
}

async function tabToAndEnter(target: Locator, key = 'Tab') {
  await expect(target).toBeVisible();
  for (
    let step = 0;
    step < 30 && !(await target.evaluate((element) => element === document.activeElement));
    step++
  ) {
    await target.page().keyboard.press(key);
  }
  await expect(target).toBeFocused();
  await target.page().keyboard.press('Enter');
}

test("a 4×3×5 block is built and assigned by keyboard alone, and shows on the athlete's phone", async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const page = await open(coach, '/', DESK);
  await tabToAndEnter(link(page, 'Programming'));
  await tabToAndEnter(button(page, 'New block'));
  await expect(field(page, 'Name')).toBeFocused();
  await page.keyboard.type('Strength base\n');
  await expect(cell(page, 1, 1)).toBeFocused();

  const accessories = 'A1 Pull-up 3x8\nA2 Dip 3x10\nLunge 3x12\nPlank 3x45s';
  for (const lift of ['Back squat 4x5 102,5kg', 'Bench press 4x6 @8', 'Deadlift 3x3 @80%']) {
    await page.keyboard.type(lift);
    await page.keyboard.insertText(`\n${accessories}`);
    await press(page, 'Tab', 'ArrowRight');
  }
  await press(page, 'Home', 'Shift+End', 'ControlOrMeta+c', 'Home');
  for (let week = 2; week <= 4; week++) await press(page, 'ArrowDown', 'ControlOrMeta+v');
  await expect(cell(page, 4, 5)).toContainText('Deadlift');

  await tabToAndEnter(button(page, 'Assign'), 'Shift+Tab');
  await tabToAndEnter(button(page, 'Assign to 1 athlete'));
  await expect.poll(async () => (await athlete.get('/assignments')).items).toHaveLength(1);
  const { blockId } = (await athlete.get('/assignments')).items[0];
  await expect
    .poll(() => places(coach, blockId))
    .toEqual([1, 2, 3, 4].flatMap((week) => [1, 3, 5].map((day) => `${week}.${day}`)));
  const { workouts }: Block = await athlete.get(`/blocks/${blockId}`);
  expect(workouts.map(({ groups }) => groups.flatMap(({ items }) => items).length)).toEqual(
    Array(12).fill(5),
  );

  const phone = await open(athlete, '/today');
  await expect(phone.getByText('Strength base')).toBeVisible();
  await expect(phone.getByText(/102\.5\skg/)).toBeVisible();
});

test('in the grid, workouts are dragged, cut and undone, and a wrong line is kept and named', async ({
  open,
  server,
}) => {
  const { coach } = await coachWithAthlete(server.url);
  const { id, workouts } = await putBlock(coach, aFullBlock(2, 1, 2));
  const page = await open(coach, `/block/${id}`, DESK);
  await cell(page, 1, 1)
    .getByText('Workout 1')
    .dragTo(cell(page, 1, 4));
  await press(page, 'Alt+ArrowRight', 'ControlOrMeta+x', 'ArrowRight', 'ControlOrMeta+v');
  await expect.poll(() => places(coach, id)).toEqual(['1.6', '2.1']);
  expect((await coach.get(`/blocks/${id}`)).workouts).toContainEqual({ ...workouts[0], day: 6 });
  await press(page, ...Array(4).fill('ControlOrMeta+z'));
  await expect(cell(page, 1, 1)).toContainText('Back squat');

  await page.getByRole('option', { name: 'Front squat', exact: true }).dragTo(cell(page, 2, 3));
  await page.keyboard.type('3x3\nBench pres 5x5 RPE11');
  await press(page, 'ControlOrMeta+Enter');
  await expect(page.getByText('RPE goes from 6 to 10, in halves.')).toBeVisible();
  await isAccessible(page);
  await page.reload();
  await cell(page, 2, 3).dblclick();
  await expect(field(page, 'Week 2, day 3')).toHaveValue('Day 3\nFront squat 3x3\nBench pres 5x5 RPE11');
  await field(page, 'Week 2, day 3').fill('Day 3 Front\nFront squat 3x3\nBench prees 5x5 @8');
  await press(page, 'ControlOrMeta+Enter');
  await button(page, 'Bench press').click();
  await cell(page, 1, 1).click();
  await expect(cell(page, 2, 3)).toContainText(/Front.*Front squat.*Bench press/);
  await expect.poll(() => places(coach, id)).toEqual(['1.1', '2.1', '2.3']);

  await page.keyboard.type('/hip thr\n3x12');
  await press(page, 'Escape');
  await button(page, 'Discard').click();
  await expect(cell(page, 1, 1)).toBeFocused();
  await expect(cell(page, 1, 1)).not.toContainText('Hip thrust');

  await press(page, 'ArrowLeft', 'Enter');
  await button(page, 'Repeat with progression').click();
  await button(page, 'Repeat').click();
  await expect(cell(page, 2, 3)).not.toContainText('Front squat');
  await expect(page.getByRole('rowheader', { name: 'Week 1' })).toBeFocused();
});

test('the table sorts, the sidebar follows into a profile, Back and reload work, and each page passes axe', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  await addAthlete(coach, { displayName: 'Émile Roux' });
  await assignBlock(coach, athlete, await putBlock(coach, aBlock()), '2099-01-05');
  await coach.put(`/payments/${randomUUID()}`, {
    athleteId: athlete.id,
    amount: 9000,
    currency: 'EUR',
    paidAt: new Date().toISOString().slice(0, 10),
  });
  const page = await open(coach, '/', DESK);
  const names = page.getByRole('rowheader').getByRole('link');
  await button(page, 'Athlete').click();
  await expect(names).toHaveText(['Émile Roux', 'Léa Martin']);
  await button(page, 'Athlete').click();
  await expect(names).toHaveText(['Léa Martin', 'Émile Roux']);
  await isAccessible(page);
  await names.first().click();
  await expect(heading(page, 'Léa Martin')).toBeVisible();
  await expect(link(page, 'Tracking')).toHaveAttribute('aria-current', 'page');
  await page.goBack();
  await page.reload();
  await expect(names).toHaveText(['Léa Martin', 'Émile Roux']);

  const contents = {
    Programming: 'Strength base',
    Nutrition: 'Write a diet plan',
    Earnings: 'twelve months',
    Assistant: 'No model is connected',
    Inbox: 'Inbox',
    Chat: 'Léa Martin',
  };
  for (const [name, content] of Object.entries(contents)) {
    await link(page, name).click();
    await expect(heading(page, name)).toBeVisible();
    await expect(page.getByRole('main')).toContainText(content);
    await isAccessible(page);
  }
  await page.getByRole('button', { name: /^Émile Roux/ }).click();
  await page.getByRole('textbox', { name: 'Message' }).fill('Welcome');
  await button(page, 'Send').click();
  await expect(page.getByRole('button', { name: /^Émile Roux You: Welcome/ })).toHaveAttribute(
    'aria-current',
    'true',
  );
  await isAccessible(page);
});

test('pages left through the sidebar do not pile up, and Back still retraces each', async ({
  open,
  server,
}) => {
  const { coach } = await coachWithAthlete(server.url);
  const page = await open(coach, '/dashboard', DESK);
  const round = ['Léa Martin', 'Earnings', 'Tracking'];
  async function pagesDrawnAfterTwoRounds() {
    for (const name of [...round, ...round]) {
      await page.getByRole('link', { name }).click();
      await expect(heading(page, name)).toBeVisible();
    }
    return page.locator('main').count();
  }
  expect(await pagesDrawnAfterTwoRounds()).toBe(await pagesDrawnAfterTwoRounds());

  for (const name of [...round, ...round].reverse().slice(1)) {
    await page.goBack();
    await expect(heading(page, name)).toBeVisible();
  }
  const detour = ['Settings', 'Brand', 'Settings', 'Brand'];
  for (const name of detour) await link(page, name).click();
  for (let left = detour.length; left > 0; left--) await button(page, 'Back').click();
  await expect(heading(page, 'Léa Martin')).toBeVisible();
});

test('a payment recorded offline is not given as the total of a month that was never fetched', async ({
  open,
  server,
}) => {
  const { coach } = await coachWithAthlete(server.url);
  await coach.put(`/payments/${randomUUID()}`, {
    athleteId: null,
    amount: 9000,
    currency: 'EUR',
    paidAt: '2020-11-15',
  });
  const page = await open(coach, '/dashboard/earnings', DESK);
  await button(page, 'Record a payment').click();
  await page.context().setOffline(true);
  await field(page, 'Amount').fill('50');
  await field(page, 'Date').fill('2020-11-20');
  await button(page, 'Save').click();
  await expect(page.getByText('The total will show once this month has loaded.')).toBeVisible();
  await expect(page.getByText('€50.00')).toHaveCount(1);
  await page.context().setOffline(false);
  await expect(page.getByText('€140.00')).toHaveCount(2);
});

test('a visitor without JavaScript writes from the public page, and markup stays text on both sides', async ({
  open,
  server,
}) => {
  const odd = (text: string) => `<b>${text}</b> & "l'été"`;
  const { coach } = await coachWithAthlete(server.url, { brand: { name: odd('Barre') } });
  const page = await open(coach, '/dashboard/public-page', DESK);
  await field(page, 'Address').fill('Atelier Été');
  await field(page, 'Bio').fill(odd('Bio'));
  await button(page, 'Add an offer').click();
  await field(page, 'Offer').fill(odd('Offer'));
  await link(page, 'Tracking').click();
  await link(page, 'Public page').click();
  await expect(field(page, 'Offer')).toHaveValue(odd('Offer'));
  await button(page, 'Publish').click();
  await expect(button(page, 'View the page')).toBeVisible();
  await expect(page.getByText('Unsaved changes')).toBeHidden();
  await expect(button(page, 'Publish')).toBeDisabled();
  await isAccessible(page);
  await link(page, 'Earnings').click();
  await isAccessible(await open(null, '/c/atelier-ete'));

  const visitor = await open(null, '/c/atelier-ete', { javaScriptEnabled: false, locale: 'fr-FR' });
  await expect(visitor).toHaveTitle(odd('Barre'));
  for (const text of ['Barre', 'Bio', 'Offer']) await expect(visitor.getByText(odd(text))).toBeVisible();
  await visitor.getByLabel('Nom').fill(odd('Hugo'));
  await visitor.getByLabel('E-mail').fill('hugo@example.org');
  await visitor.getByLabel('Message').fill(odd('Bonjour'));
  await button(visitor, 'Envoyer').click();
  await expect(visitor.getByText('Votre message est envoyé')).toBeVisible();

  await expect(page.getByText(odd('Bonjour'))).toBeVisible();
  await page.getByText(odd('Hugo')).click();
  await page.getByRole('radio', { name: 'Contacted' }).click();
  await button(page, 'Save').click();
  await expect
    .poll(async () => (await coach.get('/prospects')).items)
    .toMatchObject([{ status: 'contacted' }]);
});

test("the assistant's answer streams in, a failure keeps the question, and a draft is saved only when accepted, in place or as a copy", async ({
  open,
}) => {
  const [model, scratch] = await Promise.all([startModelServer(), scratchSettings('')]);
  const server = await spawnServer({ ...scratch.env, ...model.env });
  try {
    const { coach } = await coachWithAthlete(server.url);
    const block = await putBlock(coach, aFullBlock(2, 1, 1));
    const page = await open(coach, `/dashboard/assistant?blockId=${block.id}`, DESK);
    const draft = 'Lighter.\n```\nWeek 2\nDay 1 Deload\nBack squat 2x5 50kg\nMoon press 2x5\n```';
    model.will(
      refuses(503, { code: 503, message: 'Loading model', type: 'unavailable_error' }),
      (response) => {
        // Until it is stopped, since the socket that carries the progress may connect late.
        const writing = setInterval(() => sendEvents(response, chunk({ content: 'Hmm ' })), 100);
        response.on('close', () => clearInterval(writing));
      },
      says(draft),
      says(draft),
      says(draft.replace('Moon press', 'Dip')),
    );
    await field(page, 'Your question').fill('Make week 2 a deload');
    await press(page, 'Enter');
    await expect(page.getByText('The model is loading or busy.')).toBeVisible();
    await button(page, 'Ask').click();
    await expect(page.getByRole('log')).toContainText('Hmm Hmm');
    await button(page, 'Stop').click();
    await expect(field(page, 'Your question')).toHaveValue('Make week 2 a deload');
    await button(page, 'Ask').click();

    await expect(button(page, 'Lines to fix: 1')).toBeDisabled();
    await expect(page.getByText('This replaces what is in these weeks: 2')).toBeVisible();
    await isAccessible(page);
    await button(page, 'Create “Moon press”').click();
    expect(await coach.get(`/blocks/${block.id}`)).toEqual(block);
    await button(page, 'Accept and save').click();
    await expect(cell(page, 2, 1)).toContainText(/Deload.*Moon press/);
    await expect
      .poll(async () => (await coach.get(`/blocks/${block.id}`)).workouts)
      .toMatchObject([block.workouts[0], { title: 'Deload' }]);
    await button(page, 'Undo this change').click();
    await expect.poll(async () => (await coach.get(`/blocks/${block.id}`)).workouts).toEqual(block.workouts);

    await page.goBack();
    await field(page, 'Your question').fill('Once more, with dips');
    await press(page, 'Enter');
    await button(page, 'Save as a copy').click();
    await expect(heading(page, `${block.title} (copy)`)).toBeVisible();
    await expect(cell(page, 2, 1)).toContainText(/Deload.*Dip/);
    await expect.poll(async () => (await coach.get('/blocks')).items).toHaveLength(2);
    expect((await coach.get(`/blocks/${block.id}`)).workouts).toEqual(block.workouts);
  } finally {
    await Promise.all([model.stop(), server.stop().then(scratch.remove)]);
  }
});
