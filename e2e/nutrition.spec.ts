import { readdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { coachWithAthlete } from '@testing/client';
import { PRODUCT_HEADER, runImport } from '@testing/foods';
import { aPhoto } from '@testing/media';
import { scratchSettings } from '@testing/scratch';
import { spawnServer } from '@testing/server-process';
import { expect, test } from './support/test';

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name, exact: true });
const field = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });

async function passesAxe(page: Page, part = 'html') {
  expect((await new AxeBuilder({ page }).include(part).analyze()).violations).toEqual([]);
}

// The shared server's database is in memory, where an operator command cannot reach it.
const testWithFile = test.extend<{ installation: { url: string; dataDir: string } }>({
  installation: async ({}, provide) => {
    const { env, remove } = await scratchSettings('');
    const { url, stop } = await spawnServer({ DATA_DIR: env.DATA_DIR });
    await provide({ url, dataDir: env.DATA_DIR });
    await stop().then(remove);
  },
});

/** Makes the camera film an EAN-13. */
function filmBarcode(code: string) {
  const ODD = [
    '0001101',
    '0011001',
    '0010011',
    '0111101',
    '0100011',
    '0110001',
    '0101111',
    '0111011',
    '0110111',
    '0001011',
  ];
  const right = (digit: string) => [...ODD[Number(digit)]].map((bit) => 1 - Number(bit));
  // The parities that stand for a first digit of 3.
  const left = [...code.slice(1, 7)].map((digit, index) =>
    'OOEEEO'[index] === 'O' ? ODD[Number(digit)] : right(digit).reverse().join(''),
  );
  const bars = `101${left.join('')}01010${[...code.slice(7)].flatMap(right).join('')}101`;
  navigator.mediaDevices.getUserMedia = async () => {
    const canvas = Object.assign(document.createElement('canvas'), { width: 640, height: 480 });
    const pen = canvas.getContext('2d')!;
    setInterval(() => {
      pen.fillStyle = 'white';
      pen.fillRect(0, 0, 640, 480);
      pen.fillStyle = 'black';
      [...bars].forEach((bit, index) => bit === '1' && pen.fillRect(130 + index * 4, 120, 4, 240));
    }, 100);
    return canvas.captureStream();
  };
}

test("acceptance 8: 150 g of a food with 20 g of protein adds 30 g to the meal, against the coach's target", async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const desk = await open(coach, `/athlete/${athlete.id}`);
  await desk.getByRole('tab', { name: 'Nutrition' }).click();
  await button(desk, /Write a diet plan/).click();
  await desk.getByRole('group', { name: 'Meal 2' }).getByLabel('Protein').fill('45');
  await desk.getByRole('group', { name: 'Meal 2' }).getByLabel('Name').fill('Déjeuner');
  await desk.getByRole('group', { name: 'Meal 3' }).getByLabel('Name').fill('lunch');
  await button(desk, 'Save').click();
  await expect(desk.getByText('Another meal has this name')).toBeVisible();
  await passesAxe(desk);
  await desk.getByRole('group', { name: 'Meal 3' }).getByLabel('Remove this meal').click();
  await button(desk, 'Save').click();
  await expect(button(desk, /^Edit the diet plan Protein\s45\sg$/)).toBeVisible();

  const page = await open(athlete, '/nutrition');
  const lunch = (device: Page, total: string) =>
    device.getByRole('group', { name: 'Lunch' }).getByLabel(total, { exact: true });
  await expect(lunch(page, 'Protein: 0 / 45 g')).toBeVisible();
  await button(page, 'Add a food to Lunch').click();
  await field(page, 'Food or barcode').fill('Steak maison');
  await page.context().setOffline(true);
  await button(page, 'Create a food').click();
  await field(page, 'Protein').fill('20,0');
  await button(page, 'Save').click();
  await expect(field(page, 'Quantity')).toBeFocused();
  await field(page, 'Quantity').fill('3001');
  await button(page, 'Add').click();
  await expect(page.getByText('Enter 3000 or less')).toBeVisible();
  await passesAxe(page, '[role=dialog]');
  await field(page, 'Quantity').fill('150');
  await button(page, 'Add').click();
  await expect(lunch(page, 'Protein: 30 / 45 g')).toBeVisible();
  await expect(lunch(page, 'Fat: unknown g')).toBeVisible();
  await passesAxe(page);

  await page.context().setOffline(false);
  await expect(lunch(desk, 'Protein: 30 / 45 g')).toBeVisible();
  await button(page, /Steak maison/).click();
  await field(page, 'Quantity').fill('200');
  await button(page, 'Save').click();
  await expect(lunch(desk, 'Protein: 40 / 45 g')).toBeVisible();
  await button(page, /Steak maison/).click();
  await button(page, 'Delete').click();
  await page
    .getByRole('dialog', { name: 'Delete this entry?' })
    .getByRole('button', { name: 'Delete' })
    .click();
  await expect(lunch(desk, 'Protein: 0 / 45 g')).toBeVisible();
});

testWithFile(
  'an imported table is downloaded once, and a barcode is scanned with no other host',
  async ({ open, installation: server }) => {
    const products = join(server.dataDir, 'products.tsv');
    await writeFile(products, `${PRODUCT_HEADER}\n3000000000007\tBarre du coureur\tEssai\t1700\t25\t45\t12`);
    await Promise.all([
      runImport(server.dataDir, 'import-ciqual', 'testing/fixtures/food-table.xlsx'),
      runImport(server.dataDir, 'import-products', products),
    ]);
    const page = await open((await coachWithAthlete(server.url)).athlete, '/nutrition');
    await button(page, 'Add a food to Snack').click();
    await field(page, 'Food or barcode').fill('mystere');
    await expect(button(page, /Bouillon mystère/)).toContainText('? kcal');

    const requested: string[] = [];
    page.on('request', (request) => requested.push(request.url()));
    await page.addInitScript(filmBarcode, '3000000000007');
    await page.reload();
    await button(page, 'Add a food to Snack').click();
    await button(page, 'Scan a barcode').click();
    await expect(button(page, /Barre du coureur/)).toBeVisible();
    await passesAxe(page);
    await page.context().setOffline(true);
    await field(page, 'Food or barcode').fill('essai galette');
    await expect(button(page, /Galette d'essai/)).toBeVisible();
    expect(requested.filter((url) => !url.includes(server.url) || url.endsWith('/food-table'))).toEqual([]);
  },
);

test('acceptance 12: a photo deleted offline leaves the gallery at once, and storage after sync', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  await athlete.put('/me', { units: 'lb' });
  const page = await open(athlete, '/body');
  await button(page, 'Add an entry').click();
  await button(page, 'Save').click();
  await expect(page.getByText('Enter at least one figure')).toBeVisible();
  await field(page, 'Weight').fill('181,5');
  await field(page, 'Waist').fill('80');
  await button(page, 'Save').click();
  await expect(button(page, /Waist.80.cm.*181\.5.lb/)).toBeVisible();

  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose a photo').click();
  await (await chooser).setFiles(aPhoto());
  await expect.poll(async () => (await athlete.get('/body')).items.length).toBe(2);
  const { photoKey } = (await athlete.get('/body')).items[1];
  const stored = () => readdir(join(server.dataDir, 'media')).catch(() => []);
  await expect.poll(stored).toContain(photoKey);
  await passesAxe(page);

  const desk = await open(coach, `/athlete/${athlete.id}`);
  await desk.getByRole('tab', { name: 'Body' }).click();
  await expect(desk.getByText('82.33 kg').first()).toBeVisible();
  await expect(desk.getByRole('img', { name: 'Progress photo' })).toBeVisible();

  await page.context().setOffline(true);
  await button(page, /Open the photo/).click();
  await button(page, 'Delete this photo').click();
  await button(page, 'Delete').click();
  await expect(button(page, /Open the photo/)).toHaveCount(0);
  expect(await stored()).toContain(photoKey);
  await page.context().setOffline(false);
  await expect.poll(stored).not.toContain(photoKey);
  await expect(button(desk, /Open the photo/)).toHaveCount(0);
});

test('acceptance 9: in a browser the steps card asks to connect, and the fitness level works', async ({
  open,
  server,
}) => {
  const { athlete } = await coachWithAthlete(server.url);
  const page = await open(athlete, '/today');
  const slider = page.getByRole('slider', { name: 'Fitness level' });
  await slider.scrollIntoViewIfNeeded();
  const { width, height } = (await slider.boundingBox())!;
  await slider.click({ position: { x: width - 2, y: height / 2 } });
  await expect(page.getByText('10 / 10')).toBeVisible();
  await button(page, 'Lower the fitness level').click();
  await expect
    .poll(async () => (await athlete.get('/health-days')).items)
    .toMatchObject([{ fitnessLevel: 9 }]);
  await passesAxe(page);

  await page.getByRole('link', { name: /Steps.*Connect health data/ }).click();
  await page.getByRole('switch', { name: 'Health data' }).click();
  await expect(page.getByText(/This device has no health data/)).toBeVisible();
});
