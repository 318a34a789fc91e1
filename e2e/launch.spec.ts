import { localDate } from '@domain/dates';
import { aFullBlock, assignBlock, putBlock } from '@testing/blocks';
import { coachWithAthlete } from '@testing/client';
import { gzippedKb } from '@testing/download-size';
import { expect, test } from './support/test';

const OTHER_SCREENS = '**/components-*.js';

test('Today needs under 600 kB of scripts, and the other screens come when the connection does', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  await assignBlock(coach, athlete, await putBlock(coach, aFullBlock(2, 7, 1)), localDate());
  const page = await open(athlete, '/api/health');
  const scripts: string[] = [];
  page.on('requestfinished', (request) => request.resourceType() === 'script' && scripts.push(request.url()));
  await page.route(OTHER_SCREENS, (route) => route.abort());
  const refused = page.waitForEvent('requestfailed');
  await page.goto('/today');
  await expect(page.getByRole('button', { name: 'Start workout' })).toBeVisible();
  await refused;
  expect(await gzippedKb(scripts)).toBeGreaterThan(300);
  expect(await gzippedKb(scripts)).toBeLessThan(600);

  await page.context().setOffline(true);
  await page.getByRole('button', { name: 'Start workout' }).click();
  await expect(page.getByText('It will load when the connection is back.')).toBeVisible();
  await page.unroute(OTHER_SCREENS);
  await page.context().setOffline(false);
  await expect(page.getByRole('button', { name: 'Log set 1' })).toBeVisible();
});
