import { randomUUID } from 'node:crypto';
import { mkdir, readdir } from 'node:fs/promises';
import { join } from 'node:path';
import { PassThrough } from 'node:stream';
import axios from 'axios';
import fc from 'fast-check';
import { ALL_FORMATS, BufferSource, EncodedPacketSink, Input } from 'mediabunny';
import sharp from 'sharp';
import { addAthlete, coachWithAthlete, type TestUser } from '@testing/client';
import {
  aFragmentedMp4,
  aHalfFragmentedMp4,
  anMp4,
  announce,
  aPhoto,
  aSubtitledWebm,
  aTurnedMov,
  aVideo,
  aVideoOf121Seconds,
  aVoiceNote,
  downloadMedia,
  sendBytes,
  tryUpload,
  uploadMedia,
} from '@testing/media';
import { isStored, serverForTests } from '@testing/server';
import { dropPendingBefore } from '../queries';
import { sweepUploads } from '../receive';
import { deleteAllMediaOf } from '../remove';

const server = serverForTests();
const MB = 1024 * 1024;
let coach: TestUser;
let athlete: TestUser;
beforeAll(async () => void ({ coach, athlete } = await coachWithAthlete(server.url)));

const scratchFolders = () => readdir(join(server.dataDir, 'uploads'));
const statusOf = async (user: TestUser, key: string) => (await downloadMedia(user, key)).status;
const fetchStatus = async (url: string) => (await axios.get(url, { validateStatus: null })).status;
async function until(isTrue: () => Promise<boolean>) {
  while (!(await isTrue())) await new Promise((resolve) => setImmediate(resolve));
}

const ticketOf = async (key: string) => (await announce(athlete, 'feedback', aVideo(), key)).body;

/** An upload that has sent some bytes and waits for the rest. */
async function halfSent(key: string, from = 0, to = 1000) {
  const file = aVideo();
  const body = new PassThrough();
  const { upload, resume } = await ticketOf(key);
  const answer = sendBytes({ ...upload, url: from > 0 ? resume.url : upload.url }, body);
  body.write(file.buffer.subarray(from, to));
  await until(async () => (await ticketOf(key)).resume?.offset === to);
  return {
    answer,
    finish: () => body.end(file.buffer.subarray(to)),
    cut: () => body.destroy(new Error('cut')),
  };
}

function withBox(type: string) {
  const box = Buffer.from(`....${type}+48.8584+002.2945/`, 'latin1');
  box.writeUInt32BE(box.length);
  return { ...anMp4(), buffer: Buffer.concat([anMp4().buffer, box]) };
}

function withUnknownTrack() {
  const file = aFragmentedMp4();
  file.buffer.write('data', file.buffer.indexOf('sbtl'));
  return file;
}

async function framesOf(input: Input) {
  const frames = [];
  for (const track of [...(await input.getVideoTracks()), ...(await input.getAudioTracks())]) {
    for await (const { data } of new EncodedPacketSink(track).packets())
      frames.push(Buffer.from(data).toString('base64'));
  }
  return frames;
}

test.each([
  ['WebM', aVideo, [180, 320]],
  ['MP4', anMp4, [160, 90]],
  ['QuickTime with a GPS track', aTurnedMov, [90, 160]],
  ['fragmented MP4 with a GPS track', aFragmentedMp4, [160, 90]],
  ['half-fragmented MP4 with a GPS track', aHalfFragmentedMp4, [160, 90]],
  ['MP4 with a track of an unknown kind', withUnknownTrack, [160, 90]],
  ["MP4 with a maker's own box", () => withBox('gps0'), [160, 90]],
  ['MP4 with an old header in its free space', () => withBox('free'), [160, 90]],
  ['WebM with a GPS track', aSubtitledWebm, [160, 90]],
])('a video in %s loses its place, and keeps its picture and sound', async (_name, make, [width, height]) => {
  const file = make();
  const place = /48\.8584|loci/;
  expect(file.buffer.toString('latin1')).toMatch(place);
  const key = await uploadMedia(athlete, 'feedback', file);
  const { bytes, headers } = await downloadMedia(coach, key);
  expect(bytes.toString('latin1')).not.toMatch(place);
  expect([bytes.length, headers['content-type']]).toEqual([file.buffer.length, file.mimeType]);
  const [sent, stored] = [file.buffer, bytes].map(
    (buffer) => new Input({ source: new BufferSource(buffer), formats: ALL_FORMATS }),
  );
  expect(await framesOf(stored)).toEqual(await framesOf(sent));
  const track = await stored.getPrimaryVideoTrack();
  expect([await track?.getDisplayWidth(), await track?.getDisplayHeight()]).toEqual([width, height]);
  expect(await track?.computeDuration()).toBeGreaterThan(1.5);
});

test('a photo loses its tags and is turned upright', async () => {
  expect((await sharp(aPhoto().buffer).metadata()).exif).toBeDefined();
  const { bytes } = await downloadMedia(athlete, await uploadMedia(athlete, 'progress', aPhoto()));
  const { exif, width, height } = await sharp(bytes).metadata();
  expect({ exif, width, height }).toEqual({ exif: undefined, width: 90, height: 120 });
});

test('ranges are served, from either end', async () => {
  const key = await uploadMedia(athlete, 'chat', aVoiceNote());
  const { bytes } = await downloadMedia(athlete, key);
  for (const [range, start, end] of [
    ['10-19', 10, 20],
    ['-5', bytes.length - 5, bytes.length],
    ['100-999999', 100, bytes.length],
    ['7-', 7, bytes.length],
  ] as const) {
    const part = await downloadMedia(athlete, key, { range: `bytes=${range}` });
    expect([part.status, part.headers['content-range']]).toEqual([
      206,
      `bytes ${start}-${end - 1}/${bytes.length}`,
    ]);
    expect(part.bytes).toEqual(bytes.subarray(start, end));
  }
  expect((await downloadMedia(athlete, key, { range: `bytes=${bytes.length}-` })).status).toBe(416);
});

test('a file past a limit, or not what it claims to be, is refused and not kept', async () => {
  const huge = sharp({ create: { width: 10_001, height: 10_000, channels: 3, background: 'black' } });
  const cases = [
    [aVideoOf121Seconds(), 413, 'too_long'],
    [{ ...aVideoOf121Seconds(), mimeType: 'audio/webm' }, 400, 'unsupported_type'],
    [{ ...aVoiceNote(), mimeType: 'video/mp4' }, 400, 'unsupported_type'],
    [
      { ...aPhoto(), buffer: Buffer.from('<svg xmlns="http://www.w3.org/2000/svg"/>') },
      400,
      'unsupported_type',
    ],
    [{ ...aPhoto(), mimeType: 'text/html' }, 400, 'unsupported_type'],
    [{ ...anMp4(), buffer: anMp4().buffer.subarray(0, 900) }, 400, 'unsupported_type'],
    [{ ...aPhoto(), buffer: await huge.png({ compressionLevel: 1 }).toBuffer() }, 413, 'too_many_pixels'],
  ] as const;
  for (const [file, status, code] of cases) {
    const key = randomUUID();
    expect(await tryUpload(athlete, 'feedback', file, key)).toMatchObject({ status, body: { code } });
    expect(await isStored(server, key)).toBe(false);
  }
  const tooLarge = { purpose: 'feedback', contentType: 'video/mp4', size: 201 * MB };
  expect((await athlete.call('POST', '/media', tooLarge)).status).toBe(413);

  const { upload } = (await announce(athlete, 'feedback', aVideo())).body;
  expect((await sendBytes(upload, Buffer.alloc(5 * MB))).status).toBe(413);
  expect((await sendBytes(upload, Buffer.alloc(10))).status).toBe(400);
  expect(await scratchFolders()).toEqual([]);
});

test('a damaged video is accepted or refused, and never fails the server', async () => {
  const damage = fc.array(fc.tuple(fc.nat(), fc.nat(255)), { minLength: 1, maxLength: 20 });
  const property = fc.asyncProperty(
    fc.constantFrom(anMp4, aTurnedMov, aVideo, aFragmentedMp4, aSubtitledWebm),
    damage,
    async (make, edits) => {
      const file = make();
      for (const [position, value] of edits) file.buffer[position % file.buffer.length] = value;
      expect([204, 400, 413]).toContain((await tryUpload(athlete, 'chat', file)).status);
    },
  );
  await fc.assert(property, { seed: 6, numRuns: 60 });
});

async function cutShort(key: string, from?: number, to?: number) {
  const { answer, cut } = await halfSent(key, from, to);
  cut();
  await expect(answer).rejects.toThrow();
}

test('an upload that is cut, or hangs, goes on from where it was, and arrives whole', async () => {
  const [key, file] = [randomUUID(), aVideo()];
  await cutShort(key);
  const hung = await halfSent(key, 1000, 3000);
  const { upload, resume } = await ticketOf(key);
  expect((await announce(athlete, 'feedback', anMp4(), key)).body.resume).toBeUndefined();
  await ticketOf(key);
  const tooFar = { ...upload, url: `${upload.url}&offset=3001` };
  expect((await sendBytes(tooFar, file.buffer.subarray(3001))).status).toBe(416);

  expect((await sendBytes({ ...upload, url: resume.url }, file.buffer.subarray(3000))).status).toBe(204);
  hung.cut();
  await expect(hung.answer).rejects.toThrow();
  const inOneGo = await downloadMedia(athlete, await uploadMedia(athlete, 'feedback', file));
  expect((await downloadMedia(athlete, key)).bytes.equals(inOneGo.bytes)).toBe(true);
  expect(await scratchFolders()).toEqual([]);
});

test('a hung upload that wakes up does not spoil the one that took over', async () => {
  const key = randomUUID();
  const hung = await halfSent(key);
  const resumed = await halfSent(key, 1000, 3000);
  hung.finish();
  const { status } = await hung.answer;
  resumed.finish();
  expect([status, (await resumed.answer).status]).toEqual([408, 204]);
  expect(await scratchFolders()).toEqual([]);
});

test('a sender that always starts again leaves one start on the disk, which goes with its key', async () => {
  const key = randomUUID();
  for (const to of [1000, 2000, 3000]) await cutShort(key, 0, to);
  await until(async () => (await scratchFolders()).length === 1);
  expect((await ticketOf(key)).resume.offset).toBe(3000);
  await athlete.delete(`/media/${key}`);
  expect(await scratchFolders()).toEqual([]);
});

test('the start of an abandoned upload is not offered to the next owner of its key', async () => {
  const key = randomUUID();
  await cutShort(key);
  await server.db.updateTable('media').set({ createdAt: '2020-01-01' }).where('key', '=', key).execute();
  await sweepUploads(server);
  expect((await announce(coach, 'feedback', aVideo(), key)).body.resume).toBeUndefined();
});

test('an upload that is cut is not served, and its repeat arrives once', async () => {
  const key = randomUUID();
  await cutShort(key);
  expect(await statusOf(athlete, key)).toBe(404);

  await uploadMedia(athlete, 'feedback', aVideo(), key);
  expect(await scratchFolders()).toEqual([]);
  expect((await announce(athlete, 'feedback', aVideo(), key)).body.uploaded).toBe(true);
  await uploadMedia(athlete, 'feedback', anMp4(), key);
  expect((await downloadMedia(athlete, key)).bytes).toHaveLength(aVideo().buffer.length);
});

test('an upload that is overtaken leaves the stored file whole', async () => {
  const key = randomUUID();
  const { answer, finish } = await halfSent(key);
  await uploadMedia(athlete, 'feedback', anMp4(), key);
  const { bytes } = await downloadMedia(athlete, key);
  finish();
  expect((await answer).status).toBe(204);
  expect((await downloadMedia(athlete, key)).bytes.equals(bytes)).toBe(true);
});

test('an upload whose old announcement is swept meanwhile is told to try again', async () => {
  const key = randomUUID();
  const { answer, finish } = await halfSent(key);
  await dropPendingBefore(server.db, new Date(Date.now() + 1000).toISOString());
  finish();
  expect((await answer).status).toBe(408);
  await uploadMedia(athlete, 'feedback', aVideo(), key);
  expect(await statusOf(athlete, key)).toBe(200);
});

test('a deleted key stays deleted, whether its upload comes before, during or after', async () => {
  const [before, during, after] = [
    await uploadMedia(athlete, 'feedback', aVideo()),
    randomUUID(),
    randomUUID(),
  ];
  const { answer, finish } = await halfSent(during);
  for (const key of [before, during, after]) await athlete.delete(`/media/${key}`);
  finish();
  expect((await answer).body.code).toBe('media_deleted');
  for (const key of [before, during, after]) {
    expect((await tryUpload(athlete, 'feedback', aVideo(), key)).body.code).toBe('media_deleted');
    expect([await isStored(server, key), await statusOf(athlete, key)]).toEqual([false, 404]);
  }
});

test('a day later, unfinished uploads are swept and finished ones stay', async () => {
  const kept = await uploadMedia(athlete, 'feedback', aVideo());
  const { upload } = (await announce(athlete, 'feedback', aVideo())).body;
  await mkdir(join(server.dataDir, 'uploads', 'left-by-a-kill'));
  await sweepUploads(server);
  expect(await scratchFolders()).toHaveLength(1);
  await sweepUploads(server, Date.now() + 25 * 3600_000);
  expect(await scratchFolders()).toEqual([]);
  expect((await sendBytes(upload, aVideo().buffer)).status).toBe(404);
  expect(await statusOf(athlete, kept)).toBe(200);
});

test('a key gives nothing to a teammate or to another coach', async () => {
  const teammate = await addAthlete(coach);
  const others = await coachWithAthlete(server.url);
  for (const purpose of ['feedback', 'progress', 'chat']) {
    const key = await uploadMedia(athlete, purpose, aPhoto());
    for (const stranger of [teammate, others.coach]) {
      expect(await statusOf(stranger, key)).toBe(404);
      expect((await stranger.call('GET', `/media/${key}/link`)).status).toBe(404);
      expect((await stranger.call('DELETE', `/media/${key}`)).status).toBe(404);
      expect((await announce(stranger, 'chat', aPhoto(), key)).status).toBe(404);
    }
    expect([await statusOf(athlete, key), await statusOf(coach, key)]).toEqual([
      200,
      purpose === 'chat' ? 404 : 200,
    ]);
  }
  const demo = await uploadMedia(coach, 'demo', aVideo());
  expect([await statusOf(teammate, demo), await statusOf(others.athlete, demo)]).toEqual([200, 404]);
  expect((await announce(athlete, 'demo', aVideo())).status).toBe(403);
});

test('a signed address opens one file, until it expires or its reader loses access', async () => {
  const leaver = await addAthlete(coach);
  const [key, otherKey] = [
    await uploadMedia(leaver, 'feedback', aVideo()),
    await uploadMedia(leaver, 'progress', aPhoto()),
  ];
  const { url, expiresAt } = await coach.get(`/media/${key}/link`);
  expect(url).not.toContain(coach.token);
  expect(await fetchStatus(url)).toBe(200);
  expect(await fetchStatus(url.replace(key, otherKey))).toBe(404);
  expect(await fetchStatus(url.replace(coach.id, leaver.id))).toBe(404);

  const clock = jest.spyOn(Date, 'now').mockReturnValue(Date.parse(expiresAt) + 1);
  expect(await fetchStatus(url).finally(() => clock.mockRestore())).toBe(404);

  await coach.delete(`/athletes/${leaver.id}`);
  const next = (await coachWithAthlete(server.url)).coach;
  await leaver.post(`/invites/${(await next.post('/invites', {})).code}/accept`, {});
  expect([await fetchStatus(url), await statusOf(next, key), await statusOf(next, otherKey)]).toEqual([
    404, 404, 404,
  ]);

  await deleteAllMediaOf(server, leaver.id);
  expect([await isStored(server, key), await isStored(server, otherKey)]).toEqual([false, false]);
});
