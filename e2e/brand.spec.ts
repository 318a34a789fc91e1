import type { Page } from '@playwright/test';
import fixed from '@domain/theme/colors.json';
import { aLogo, publishBrand } from '@testing/brand';
import { coachWithAthlete, signUp } from '@testing/client';
import { channelsOf, expectWearing, violationsOn } from './support/brand';
import { appIsStored, expect, test } from './support/test';

const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });

async function chooseLogo(page: Page, by: string, name: string) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button(page, by).click()]);
  await chooser.setFiles(aLogo(name));
}

async function dropLogo(page: Page, name: string) {
  const dataTransfer = await page.evaluateHandle(
    (bytes) => {
      const transfer = new DataTransfer();
      transfer.items.add(new File([new Uint8Array(bytes)], 'logo'));
      return transfer;
    },
    [...aLogo(name).buffer],
  );
  await page.dispatchEvent('#root', 'drop', { dataTransfer });
}

test('a logo file becomes a published brand in four taps, plus the name', async ({ open, server }) => {
  const coach = await signUp(server.url, 'coach');
  const page = await open(coach, '/brand-setup');
  await page.getByLabel('Brand name').fill('Force & Santé');
  await chooseLogo(page, 'Choose a logo', 'orange-navy.png');
  await button(page, "Use the logo's colours").click();
  await expect(page.getByText(/^Lightened to #/)).toBeVisible();
  await expect(page.getByTestId('brand-preview').getByText('Force & Santé').first()).toBeVisible();
  expect(await violationsOn(page)).toEqual([]);
  await button(page, 'Publish').click();

  await expect(page).toHaveURL(/paywall/);
  await expect
    .poll(() => coach.get('/brand'))
    .toMatchObject({
      name: 'Force & Santé',
      primaryColor: '#FF6B00',
      secondaryColor: '#0A1F44',
      logoUrl: expect.any(String),
    });
});

test('a coach who skipped the brand is reminded of it until it is published', async ({ open, server }) => {
  const page = await open(await signUp(server.url, 'coach'));
  const reminder = page.getByRole('button', { name: 'Make the app yours' });
  await reminder.click();
  await page.getByLabel('Brand name').fill('Force & Santé');
  await button(page, 'Publish').click();
  await expect(page.getByText('Published', { exact: true })).toBeVisible();
  await button(page, 'Back').click();
  await expect(button(page, 'Invite')).toBeVisible();
  await expect(reminder).toBeHidden();
});

test('a draft is kept, reaches athletes only at Publish, and can be discarded or undone', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const first = await publishBrand(coach, {}, aLogo('vector.svg'));
  const page = await open(coach, '/brand');
  const primary = page.getByRole('textbox', { name: 'Primary colour' });

  await chooseLogo(page, 'Replace', 'cut-short.png');
  await expect(page.getByRole('alert')).toContainText('This file is damaged');
  await expect(button(page, 'Publish')).toBeDisabled();
  await dropLogo(page, 'tiny.png');
  await expect(page.getByText(/will look blurred/)).toBeVisible();
  await page.getByRole('radio', { name: 'Volt' }).click();
  await expectWearing(page, '#C6F432');
  await button(page, 'Swap the two colours').click();
  await expectWearing(page, '#5CD6FF');
  await page.reload();
  await expect(primary).toHaveValue('#5CD6FF');
  await button(page, 'Discard').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Discard' }).click();
  await expect(primary).toHaveValue('#FF6B00');

  await button(page, 'Pick: Primary colour').click();
  await page.getByTestId('color-picker').click({ position: { x: 160, y: 60 } });
  await expect(primary).not.toHaveValue('#FF6B00');
  expect(await violationsOn(page)).toEqual([]);
  await primary.fill('greenish');
  await button(page, 'Publish').click();
  await expect(page.getByRole('alert')).toContainText('Enter a hex colour');
  await primary.fill(' 2c8 ');
  await button(page, 'Crop the logo').click();
  await page
    .getByRole('slider', { name: 'Bottom edge' })
    .dragTo(page.getByRole('slider', { name: 'Left edge' }));
  await button(page, 'Crop').click();
  await expect(button(page, 'Publish')).toBeEnabled();
  expect((await athlete.get('/brand')).version).toBe(first.version);

  await button(page, 'Publish').click();
  await expect.poll(async () => (await athlete.get('/brand')).primaryColor).toBe('#22CC88');
  expect((await athlete.get('/brand')).logo.aspect).toBeGreaterThan(first.logo.aspect);
  await button(page, 'Restore the previous brand').click();
  await button(page, 'Publish').click();
  await expect.poll(async () => (await athlete.get('/brand')).version).toBe(first.version);
});

test('the brand is there from the first frame offline, and goes on leaving the coach', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const name = 'Association sportive de force athlétique du Val-de-Marne Sud';
  const { tint } = await publishBrand(coach, { name }, aLogo('wide-wordmark.png'));
  const page = await open(athlete, '/today', {
    serviceWorkers: 'allow',
    viewport: { width: 320, height: 640 },
  });
  await appIsStored(page);

  await page.context().setOffline(true);
  await page.addInitScript(
    (neutral) => {
      new MutationObserver(() => {
        if (document.querySelector(`[style*="${neutral}"]`))
          document.documentElement.dataset.wasNeutral = 'yes';
      }).observe(document, { subtree: true, childList: true, attributeFilter: ['style'] });
    },
    channelsOf(fixed.neutral).replaceAll(',', ''),
  );
  await page.reload();
  const logo = page.getByTestId('brand-logo').locator('img');
  await expect(logo).toHaveJSProperty('naturalWidth', 720);
  for (const part of [logo, page.getByText(name), button(page, 'Settings')])
    await expect(part).toBeInViewport({ ratio: 1 });
  await expectWearing(page, '#FF6B00');
  await expect(page.locator('html')).not.toHaveAttribute('data-was-neutral');
  await expect(page).toHaveTitle(name);
  await expect(page.locator('meta[name=theme-color]')).toHaveAttribute('content', tint);
  for (const rel of ['icon', 'apple-touch-icon', 'manifest']) {
    await expect(page.locator(`link[rel=${rel}]`)).toHaveAttribute('href', new RegExp(`/b/${coach.id}/`));
  }

  await page.context().setOffline(false);
  await coach.delete(`/athletes/${athlete.id}`);
  await expect(page.locator('html')).toHaveAttribute('data-was-neutral');
  await expect(page).toHaveTitle('Sports Coaching');
  await expect(page.getByTestId('brand-logo')).toHaveCount(0);
});
