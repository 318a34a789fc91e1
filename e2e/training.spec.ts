import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { localDate } from '@domain/dates';
import { aGroup, anItem, assignBlock, putBlock } from '@testing/blocks';
import { coachWithAthlete } from '@testing/client';
import { aSession, aSet } from '@testing/records';
import { assignWorkout, loggedSets, trainPath } from '@testing/training';
import { expect, test } from './support/test';
import { button, deviceHolds, doneSets, field, tick } from './support/training';

const squats = (fields: object = {}) => aGroup([anItem('back-squat', { sets: 4, loadKg: 100, ...fields })]);
const isAccessible = async (page: Page) =>
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);
const dialog = (page: Page) => page.getByRole('dialog').last();

test('acceptance 5: an EMOM of 10 minutes beeps each minute and ends at 10:00', async ({ open, server }) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const emom = aGroup([anItem('dip', { sets: 1 })], { kind: 'emom', durationSec: 600 });
  const { path } = await assignWorkout(coach, athlete, [emom]);
  const page = await open(athlete, '/api/health');
  await page.clock.install();
  await page.addInitScript(() => {
    const play = HTMLMediaElement.prototype.play;
    const beeps: object[] = ((window as any).beeps = []);
    HTMLMediaElement.prototype.play = function () {
      const beep = { at: Date.now(), sound: /(round|end)[^/]*\.wav/.exec(this.src)?.[1] };
      return play.call(this).then(() => void beeps.push(beep));
    };
  });
  await page.goto(path);
  await expect(page.getByText('Round 1 of 10')).toBeVisible();
  await page.clock.pauseAt(await page.evaluate(() => Date.now() + 5000));
  await button(page, 'Start the clock').click();
  await page.clock.runFor(599_500);
  await expect(page.getByRole('timer', { name: 'Time left 0:01' })).toBeVisible();
  await page.clock.runFor(70_000);
  await expect(page.getByRole('timer', { name: 'Time 10:00' })).toBeVisible();

  const heard = () =>
    page.evaluate(() =>
      (window as any).beeps
        .map(
          ({ at, sound }: any, _: number, [first]: any[]) => `${sound} ${Math.round((at - first.at) / 1000)}`,
        )
        .sort(),
    );
  const minutes = Array.from({ length: 10 }, (_, minute) => `round ${minute * 60}`);
  await expect.poll(heard).toEqual([...minutes, 'end 600'].sort());

  await page.clock.resume();
  await button(page, 'Enter score').click();
  await page.getByRole('radio', { name: 'Scaled' }).click();
  await isAccessible(page);
  await button(page, 'Save score').click();
  await expect
    .poll(async () => (await athlete.get('/logs')).sessions[0].scores)
    .toMatchObject([{ groupId: emom.id, kind: 'rounds', rounds: 10, scaled: true }]);
});

test('sets are prefilled, checked, corrected, skipped and swapped, and the finish card is shared', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const before = aSession();
  await athlete.post('/logs', {
    sessions: [before],
    sets: [5, 4].map((reps, setIndex) => aSet(before, { loadKg: 90, reps, setIndex })),
  });
  const superset = aGroup([
    anItem('bench-press', { sets: 2, percent1RM: 75 }),
    anItem('dip', { sets: 1, reps: '12' }),
  ]);
  const { path } = await assignWorkout(coach, athlete, [squats({ sets: 3, loadKg: undefined }), superset]);
  const page = await open(athlete, path);
  await expect(page.getByText(/Last time: 90\skg × 5\/4$/)).toBeVisible();
  await expect(field(page, 'Load (kg), set 1')).toHaveValue('90');

  await field(page, 'Load (kg), set 1').fill('1,2,3');
  await button(page, 'Log set 1').click();
  await expect(page.getByRole('alert')).toContainText('Enter one number');
  await expect(field(page, 'Load (kg), set 1')).toHaveValue('1,2,3');
  await field(page, 'Load (kg), set 1').fill('1000');
  await button(page, 'Log set 1').click();
  await button(page, 'Correct it').click();
  await expect(doneSets(page)).toHaveCount(0);

  await tick(page, 1, '93,5');
  await expect(page.getByRole('timer', { name: /^Rest/ })).toBeVisible();
  await expect(field(page, 'Load (kg), set 2')).toHaveValue('93.5');
  await button(page, 'Increase: Load (kg)').click();
  await tick(page, 2);
  await isAccessible(page);
  await button(page, /^Set 2 done: 96\skg/).click();
  await button(page, 'Undo this set').click();
  await tick(page, 2, '102.5');
  await doneSets(page).last().click();
  await field(page, 'RPE').fill('8,5');
  await button(page, 'Save').click();
  await button(page, 'Skip set').click();

  // With no max, a percent gives no load, and the set is not taken for a bodyweight one.
  await button(page, 'Done: 5 reps').click();
  await expect(page.getByRole('alert')).toContainText('Load (kg) – This is required');
  await field(page, 'Load (kg), set 1').fill('60');
  await button(page, /^Done: 60\skg × 5/).click();
  await expect(page.getByRole('heading', { name: 'Dip' })).toBeVisible();
  await button(page, 'Exercise options').click();
  await button(page, 'Swap for today').click();
  await field(page, 'Search exercises').fill('pull-up');
  await page.keyboard.press('Enter');
  await button(page, 'Done: 12 reps').click();
  await button(page, /^Done: 60\skg × 5/).click();
  await button(page, 'Finish workout').click();
  await button(page, 'Save workout').click();
  await expect(page.getByText('New record: Back squat')).toBeVisible();
  await expect(page.getByText(/Estimated 1RM: 119.6/)).toBeVisible();
  await expect(page.getByText('1,580', { exact: true })).toBeVisible();
  const download = page.waitForEvent('download');
  await button(page, 'Share as an image').click();
  const pixels = await sharp(await (await download).path())
    .removeAlpha()
    .raw()
    .toBuffer();
  expect(pixels.includes(Buffer.from('FF6B00'.repeat(100), 'hex'))).toBe(true);

  await button(page, 'Review or correct').click();
  await expect(page.getByText('Prescribed: Dip · 1 × 12')).toBeVisible();
  await expect(page.getByText('1 set not done')).toBeVisible();
  await button(page, 'Add set').first().click();
  await field(page, 'Reps').fill('2');
  await button(page, 'Save').click();
  await expect.poll(() => loggedSets(athlete)).toContain('102.5×2');
  const { sets } = await athlete.get(`/sessions/${page.url().split('/').at(-1)}`);
  expect(
    sets.map((set: any) => [set.exerciseId, set.loadKg, set.reps, set.rpe].join(' ').trim()).sort(),
  ).toEqual([
    'back-squat 102.5 2',
    'back-squat 102.5 5 8.5',
    'back-squat 93.5 5',
    'bench-press 60 5',
    'bench-press 60 5',
    'pull-up  12',
  ]);
  await isAccessible(page);
});

test('225 lb stays 225 lb through kilograms and back, and French reads and writes both separators', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  await athlete.put('/me', { units: 'lb' });
  const page = await open(athlete, (await assignWorkout(coach, athlete, [squats()])).path);
  await expect(field(page, 'Load (lb), set 1')).toBeVisible();
  await tick(page, 1, 225);
  await expect(page.getByRole('img', { name: 'Synced' })).toBeVisible();
  const stored = await loggedSets(athlete);
  const stamp = async () => (await athlete.get('/logs')).sets[0].updatedAt;
  for (const [units, shown] of [
    ['kg', /102.06\skg/],
    ['lb', /225\slb/],
  ] as const) {
    const earlier = await stamp();
    await athlete.put('/me', { units });
    await page.reload();
    await expect(doneSets(page)).toHaveText([shown]);
    await doneSets(page).click();
    await button(page, 'Save').click();
    await expect.poll(stamp).not.toBe(earlier);
  }
  expect(await loggedSets(athlete)).toEqual(stored);

  await athlete.put('/me', { units: 'kg', locale: 'fr' });
  await page.reload();
  for (const [number, load] of [
    [2, '93,5'],
    [3, '102.5'],
  ] as const) {
    await field(page, `Charge (kg), série ${number}`).fill(load);
    await button(page, 'RPE').click();
    await page.getByRole('radio', { name: '8,5' }).click();
    await button(page, `Valider la série ${number}`).click();
    await expect(button(page, new RegExp(`^Série ${number} faite\\s:`))).toBeVisible();
  }
  await expect(page.getByText(/^102,5\skg × 5 · RPE\s8,5$/)).toBeVisible();
  await expect.poll(() => loggedSets(athlete)).toEqual([...stored, '93.5×5', '102.5×5']);
});

test('a hung upload makes one set, and a double tap on Finish whose reply is lost makes one session', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const { path } = await assignWorkout(coach, athlete, [squats()]);
  const page = await open(athlete, '/api/health');
  await page.route('**/api/training', () => undefined);
  await page.goto(path);
  await expect.poll(async () => (await athlete.get('/logs')).sessions).toHaveLength(1);

  await page.route('**/api/logs', (route) => route.fetch());
  await tick(page, 1);
  await expect.poll(() => loggedSets(athlete)).toEqual(['100×5']);
  await expect(page.getByRole('img', { name: 'Pending' })).toBeVisible();
  await page.unroute('**/api/logs');
  await page.reload();
  await expect(page.getByRole('img', { name: 'Synced' })).toHaveCount(1);

  let posts = 0;
  await page.route('**/api/logs', async (route) => {
    const response = await route.fetch();
    await (++posts === 1 ? route.abort() : route.fulfill({ response }));
  });
  await button(page, 'Finish').click();
  await button(page, 'Save workout').dblclick();
  await expect(page.getByRole('heading', { name: 'Workout complete' })).toBeVisible();
  await expect.poll(() => posts).toBeGreaterThan(1);
  expect((await athlete.get('/logs')).sessions).toMatchObject([{ status: 'finished' }]);
  expect(await loggedSets(athlete)).toEqual(['100×5']);
});

test('the second half of a double tap presses nothing that has come under the thumb', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const timed = (kind: 'amrap' | 'wod') => aGroup([anItem('dip', { sets: 1 })], { kind, durationSec: 600 });
  await assignWorkout(coach, athlete, [squats({ sets: 3 }), timed('amrap'), timed('wod')]);
  const page = await open(athlete, '/api/health', { viewport: { width: 320, height: 568 } });
  await page.clock.install();
  await page.goto('/today');
  await button(page, /^Today's workout/).click();
  await expect(page.getByText('Week 1 · Day 1')).toBeVisible();

  async function doubleTap(name: string | RegExp) {
    await button(page, name).click({ trial: true });
    const { x, y, width, height } = (await button(page, name).boundingBox())!;
    await page.clock.pauseAt(await page.evaluate(() => Date.now() + 5000));
    for (const gap of [200, 50]) {
      await page.mouse.click(x + width / 2, y + height / 2);
      await page.clock.runFor(gap);
    }
    await page.clock.resume();
  }

  await doubleTap('Start workout');
  await expect(page.getByText('0 of 5 done')).toBeVisible();
  await doubleTap(/^Done:/);
  await expect(doneSets(page)).toHaveCount(1);
  await doneSets(page).click();
  await doubleTap('Undo this set');
  await expect(doneSets(page)).toHaveCount(0);
  await tick(page, 1);
  await doubleTap('Skip set');
  await tick(page, 3);

  await doubleTap('Start the clock');
  await doubleTap('Count a round');
  await button(page, 'Enter score').click();
  await doubleTap('Save score');
  await doubleTap('Start the clock');
  await doubleTap('Stop the clock');
  await field(page, 'Time').fill('8:42');
  await doubleTap('Save score');
  await doubleTap('Finish workout');
  await field(page, 'Notes for your coach').fill('Chalk everywhere');
  await doubleTap('Save workout');
  await expect(page.getByRole('heading', { name: 'Workout complete' })).toBeVisible();
  await expect
    .poll(async () => (await athlete.get('/logs')).sessions)
    .toMatchObject([{ notes: 'Chalk everywhere', scores: [{ rounds: 1 }, { durationSec: 522 }] }]);
  expect(await loggedSets(athlete)).toEqual(['100×5', '100×5']);
});

test('sets queued offline for two hours arrive with no tap, though the coach changed and deleted the block', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const { path, block } = await assignWorkout(coach, athlete, [squats({ loadKg: 140 })]);
  const page = await open(athlete, '/api/health');
  await page.clock.install();
  await page.routeWebSocket(/socket\.io/, (socket) => socket.close());
  await page.goto(path);
  await expect(button(page, 'Log set 1')).toBeVisible();
  await page.route('**/api/**', (route) => route.abort());
  // The second half of a double tap may land on the next set's tick.
  await page.clock.pauseAt(await page.evaluate(() => Date.now() + 5000));
  await button(page, 'Log set 1').click();
  await page.clock.runFor(200);
  await expect(doneSets(page)).toHaveCount(1);
  await expect(button(page, 'Log set 2')).toBeDisabled();
  await page.clock.resume();
  for (const number of [2, 3]) await tick(page, number);
  await deviceHolds(page, '"setIndex":2');
  await page.reload();
  await expect(doneSets(page)).toHaveCount(3);
  for (let waited = 0; waited < 120; waited += 10) await page.clock.fastForward('10:00');

  block.workouts[0]!.groups[0]!.items[0]!.exerciseId = 'leg-press';
  await putBlock(coach, block);
  await coach.delete(`/blocks/${block.id}?confirm=true`);
  await page.unroute('**/api/**');
  await page.clock.fastForward('00:10');
  await expect.poll(() => loggedSets(athlete)).toEqual(['140×5', '140×5', '140×5']);
  await expect(page.getByRole('heading', { name: 'Back squat' })).toBeVisible();
  await page.goto('/history');
  await button(page, /Lower.*3 sets/).click();
  await expect(page.getByRole('heading', { name: /Back squat/ })).toBeVisible();
  await expect(doneSets(page).first()).toHaveText(/140\skg × 5/);
});

test('set 8 of 8 is typed and ticked above the keyboard; a second run starts empty; an inactive plan starts none', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const { path, block, workout } = await assignWorkout(coach, athlete, [squats({ sets: 8 })]);
  const page = await open(athlete, path, { viewport: { width: 360, height: 640 } });
  await field(page, 'Load (kg), set 8').click();
  // What a keyboard leaves of the window.
  await page.setViewportSize({ width: 360, height: 340 });
  await expect(field(page, 'Load (kg), set 8')).toBeInViewport({ ratio: 1 });
  await expect(button(page, 'Log set 8')).toBeInViewport({ ratio: 1 });
  await field(page, 'Load (kg), set 8').fill('120');
  const { x, y } = (await button(page, 'Log set 8').boundingBox())!;
  await page.mouse.click(x + 20, y + 20);
  await expect.poll(() => loggedSets(athlete)).toEqual(['120×5']);

  const again = trainPath(await assignBlock(coach, athlete, block, localDate()), workout);
  await page.goto(again);
  await expect(page.getByText(/Last time: 120\skg × 5/)).toBeVisible();
  await expect(page.getByText('0 of 8 done')).toBeVisible();
  await page.setViewportSize({ width: 360, height: 640 });
  await button(page, 'Overview').click();
  await button(page, 'Delete this session').click();
  await dialog(page).getByRole('button', { name: 'Delete', exact: true }).click();
  await expect.poll(async () => (await athlete.get('/sessions')).items).toHaveLength(1);

  await coach.put('/subscription', { status: 'canceled' });
  await deviceHolds(page, '"canceled"');
  await page.goto(again);
  await expect(page.getByText('You can read your history, but not start a workout.')).toBeVisible();
  expect((await athlete.get('/sessions')).items).toHaveLength(1);
});

test('two tabs show the same sets, the one in front sends, and signing out of one ends both', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const { path } = await assignWorkout(coach, athlete, [squats()]);
  const first = await open(athlete, path);
  await tick(first, 1);
  await expect(first.getByRole('img', { name: 'Synced' })).toHaveCount(1);
  // As a suspended tab does, it keeps its lock and gets nothing through.
  await first.route(/api\/(logs|training)/, () => undefined);

  const second = await first.context().newPage();
  await second.goto(path);
  await tick(second, 2, 105);
  await expect.poll(() => loggedSets(athlete)).toEqual(['100×5', '105×5']);
  await expect(first.getByRole('img', { name: 'Synced' })).toHaveCount(2);
  await tick(first, 3, 110);
  await expect(second.getByRole('img', { name: 'Synced' })).toHaveCount(3);
  expect(await loggedSets(athlete)).toEqual(['100×5', '105×5', '110×5']);

  await second.route('**/api/auth/signout', (route) => route.abort());
  await second.goto('/settings');
  await button(second, 'Sign out').click();
  await expect(first.getByLabel('Password', { exact: true })).toBeVisible();
});
