import { randomUUID } from 'node:crypto';
import { rm, writeFile } from 'node:fs/promises';
import AxeBuilder from '@axe-core/playwright';
import type { Locator, Page } from '@playwright/test';
import { assignBlock, putBlock } from '@testing/blocks';
import { coachWithAthlete } from '@testing/client';
import { sendFeedback } from '@testing/conversations';
import {
  anMp4OfSize,
  aVideo,
  aVideoOf121Seconds,
  downloadMedia,
  type TestFile,
  uploadMedia,
} from '@testing/media';
import { appIsStored, expect, test } from './support/test';
import { tick } from './support/training';

const button = (within: Page | Locator, name: string | RegExp) =>
  within.getByRole('button', { name, exact: true });
const expectAccessible = async (page: Page) =>
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);
const videoTime = (page: Page) =>
  page.locator('video').evaluate((video: HTMLVideoElement) => video.currentTime);

async function choose(page: Page, source: string, file: TestFile | string) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button(page, source).click()]);
  await chooser.setFiles(file);
}

/** The drawing's corners as fractions of the video on screen, once that has the picture's own shape. */
async function cornersOfDrawing(page: Page) {
  const video = (await page.locator('video').boundingBox())!;
  expect(video.width / video.height).toBeCloseTo(180 / 320, 2);
  const line = await page
    .getByRole('img', { name: 'Drawing' })
    .locator('path')
    .last()
    .evaluate((path) => path.getBoundingClientRect().toJSON());
  const across = (x: number) => (x - video.x) / video.width;
  const down = (y: number) => (y - video.y) / video.height;
  return [across(line.left), down(line.top), across(line.right), down(line.bottom)];
}

test("acceptance 4: sets and a video made offline reach the coach's Inbox on reconnecting", async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const block = await putBlock(coach);
  const assignment = await assignBlock(coach, athlete, block, '2026-03-02');
  const inbox = await open(coach, '/inbox');
  await expect(inbox.getByText('Nothing to review')).toBeVisible();

  const page = await open(athlete, '/today', { serviceWorkers: 'allow' });
  await appIsStored(page);
  await page.goto(`/train?assignmentId=${assignment.id}&workoutId=${block.workouts[0]?.id}`);
  await expect(button(page, 'Add feedback')).toBeVisible();
  await page.context().setOffline(true);
  for (const set of [1, 2, 3]) await tick(page, set, 100, 5);
  await button(page, 'Add feedback').click();
  await choose(page, 'Film', aVideo());
  await page.getByRole('textbox', { name: 'Add a note' }).fill('Deep enough?');
  await button(page, 'Send').click();
  await expect(page.getByText('Offline – will sync')).toBeVisible();
  await expect(page.locator('video')).toHaveJSProperty('videoHeight', 320);
  expect((await coach.get('/feedback/inbox')).items).toEqual([]);

  await page.reload();
  await expect(page.getByText('Deep enough?')).toBeVisible();
  await page.context().setOffline(false);
  const row = button(inbox, /Léa Martin · Back squat/);
  await expect(row).toContainText('Video · Today, ', { timeout: 60_000 });
  await expect(row.getByText(/100\skg × 5/)).toHaveCount(3);
  await expect(inbox.getByRole('tab', { name: 'Inbox (1)' })).toBeVisible();
  await expectAccessible(inbox);
  await row.click();
  await expect(inbox.locator('video')).toHaveJSProperty('videoHeight', 320);
});

test('acceptance 6: strokes drawn at 0:05 on a desktop play at 0:05 on a small phone', async ({
  open,
  server,
}) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  await sendFeedback(athlete, { mediaKey: await uploadMedia(athlete, 'feedback', aVideo()) });
  const desk = await open(coach, '/inbox', { viewport: { width: 1280, height: 800 } });
  await button(desk, /Back squat/).click();
  await button(desk, 'Draw on the video').click();
  const sheet = desk.getByRole('dialog');
  await expect(sheet.locator('video')).toHaveJSProperty('videoHeight', 320);
  const track = (await sheet.getByRole('slider').boundingBox())!;
  await desk.mouse.click(track.x + (track.width * 5.2) / 8, track.y + track.height / 2);
  await expect(sheet.getByText('0:05')).toBeVisible();

  const picture = (await sheet.locator('video').boundingBox())!;
  const at = (x: number, y: number) =>
    [picture.x + x * picture.width, picture.y + y * picture.height] as const;
  for (const [from, to] of [
    [at(0.2, 0.3), at(0.7, 0.6)],
    [at(0.1, 0.9), at(0.9, 0.9)],
  ] as const) {
    await desk.mouse.move(...from);
    await desk.mouse.down();
    await desk.mouse.move(...to, { steps: 6 });
    await desk.mouse.up();
  }
  await button(sheet, 'Undo').click();
  await expectAccessible(desk);
  await button(sheet, 'Send').click();
  await expect(desk.getByText('Reviewed')).toBeVisible();
  expect((await coach.get('/feedback/inbox')).items).toEqual([]);

  const phone = await open(athlete, '/today', { viewport: { width: 320, height: 640 } });
  await button(phone, /Drawing on your video/).click();
  await expect(phone.getByText('Drew on the video at 0:05')).toBeVisible();
  const drawing = phone.getByRole('img', { name: 'Drawing' });
  await expect(button(phone, 'Play')).toBeVisible();
  await expect(drawing).toBeHidden();
  await button(phone, 'Play').click();
  await expect(drawing).toBeVisible();
  expect(Math.floor(await videoTime(phone))).toBe(5);
  const drawn = [0.2, 0.3, 0.7, 0.6].map((fraction) => expect.closeTo(fraction, 1));
  expect(await cornersOfDrawing(phone)).toEqual(drawn);
  await expectAccessible(phone);

  await button(phone, 'Play').click();
  await expect(drawing).toBeHidden();
  await phone.setViewportSize({ width: 844, height: 390 });
  await button(phone, 'Drawing at 0:05').click();
  await expect(drawing).toBeVisible();
  expect(await cornersOfDrawing(phone)).toEqual(drawn);
  expect((await athlete.get('/unread-replies')).items).toEqual([]);
});

test('a video past a limit is refused with the note kept, and voice goes both ways', async ({
  open,
  server,
}, info) => {
  const { coach, athlete } = await coachWithAthlete(server.url, { locale: 'fr' });
  const thread = `/feedback?sessionId=${randomUUID()}&exerciseId=deadlift&exerciseName=Soulevé`;
  const page = await open(athlete, thread, { permissions: ['microphone'] });
  const note = page.getByRole('textbox', { name: 'Votre note' });
  await note.fill('Dos rond ?');
  await choose(page, 'Galerie', aVideoOf121Seconds());
  await expect(page.getByRole('alert')).toContainText('dépasse 2 minutes');
  await writeFile(info.outputPath('huge.mp4'), anMp4OfSize(201 * 1024 * 1024).buffer);
  await choose(page, 'Galerie', info.outputPath('huge.mp4'));
  await expect(page.getByRole('alert')).toContainText('dépasse 200 Mo');
  await rm(info.outputPath('huge.mp4'));
  await expect(note).toHaveValue('Dos rond ?');

  async function sendVoice(sender: Page) {
    await button(sender, 'Enregistrer une note vocale').click();
    const stop = button(sender, /^Arrêter l.enregistrement$/);
    // The recorder's own clock, not the length of a note in the thread.
    await expect(stop.locator('..').getByText(/^0:0[1-9]$/)).toBeVisible();
    await stop.click();
    await expect(button(sender, 'Retirer le fichier')).toBeVisible();
    await button(sender, 'Envoyer').click();
  }
  await sendVoice(page);
  await expect(page.getByText('Envoyé', { exact: true })).toBeVisible();
  const [item] = (await coach.get('/feedback/inbox')).items;
  expect(item).toMatchObject({ text: 'Dos rond ?', mediaType: 'audio' });
  expect((await downloadMedia(coach, item.mediaKey)).headers['content-type']).toBe('audio/wav');

  const desk = await open(coach, thread, { permissions: ['microphone'] });
  await sendVoice(desk);
  await expect(page.getByText('Traité', { exact: true })).toBeVisible();
  await button(page, 'Écouter la note vocale').nth(1).click();
  await expect(button(page, 'Mettre la note vocale en pause')).toBeVisible();
  await coach.put('/subscription', { status: 'canceled' });
  await expect(button(desk, 'Envoyer')).toBeHidden();
});
