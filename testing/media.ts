import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { resolve } from 'node:path';
import axios from 'axios';
import type { TestUser } from './client';

export interface TestFile {
  name: string;
  mimeType: string;
  buffer: Buffer;
}

/** In the shape that Playwright's `setFiles` takes. All were made with ffmpeg's test sources. */
const fixture = (name: string, mimeType: string) => (): TestFile => ({
  name,
  mimeType,
  buffer: readFileSync(resolve('testing/fixtures', name)),
});

/** 8 s, 180×320, tagged with a place. VP8, which every build of Chromium plays. */
export const aVideo = fixture('lift.webm', 'video/webm');
/** 2 s of H.264, tagged with a place. */
export const anMp4 = fixture('lift.mp4', 'video/mp4');
/** The same, turned upright, with Apple's location key and a track of coordinates. */
export const aTurnedMov = fixture('turned.mov', 'video/quicktime');
/** Written as it was filmed, with a track of coordinates. Each fragment's samples follow the last one's. */
export const aFragmentedMp4 = fixture('fragments.mp4', 'video/mp4');
/** The same, but its header lists the first samples, and each fragment says where its own lie. */
export const aHalfFragmentedMp4 = fixture('fragments-after-start.mp4', 'video/mp4');
/** With coordinates in its title and in a track of subtitles. */
export const aSubtitledWebm = fixture('subtitled.webm', 'video/webm');
export const aVideoOf121Seconds = fixture('too-long.webm', 'video/webm');
export const aVoiceNote = fixture('voice.m4a', 'audio/mp4');
/** 120×90 on its side, with GPS tags. */
export const aPhoto = fixture('photo.jpg', 'image/jpeg');

/** A video that still plays, padded to a size with data that no track refers to. */
export function anMp4OfSize(size: number): TestFile {
  const video = anMp4();
  const buffer = Buffer.alloc(size, 'padding');
  const end = video.buffer.copy(buffer);
  buffer.write('mdat', buffer.writeUInt32BE(size - end, end));
  return { ...video, buffer };
}

export function announce(user: TestUser, purpose: string, file: TestFile, mediaKey: string = randomUUID()) {
  return user.call('POST', '/media', {
    mediaKey,
    purpose,
    contentType: file.mimeType,
    size: file.buffer.length,
  });
}

export async function sendBytes(target: { url: string; method: string; headers: any }, data: unknown) {
  const response = await axios.request({
    ...target,
    data,
    adapter: 'http',
    maxRedirects: 0,
    validateStatus: null,
  });
  return { status: response.status, body: response.data };
}

/** Resolves to the first refusal, or to the answer of the upload. */
export async function tryUpload(user: TestUser, purpose: string, file: TestFile, mediaKey?: string) {
  const ticket = await announce(user, purpose, file, mediaKey);
  return ticket.status === 200 ? sendBytes(ticket.body.upload, file.buffer) : ticket;
}

/** Resolves to the file's key. */
export async function uploadMedia(
  user: TestUser,
  purpose: string,
  file: TestFile,
  mediaKey: string = randomUUID(),
) {
  const { status, body } = await tryUpload(user, purpose, file, mediaKey);
  if (status !== 204) throw new Error(`Upload: ${status} ${JSON.stringify(body)}`);
  return mediaKey;
}

export async function downloadMedia(user: TestUser, mediaKey: string, headers: object = {}) {
  const response = await axios.get(`${user.url}/api/media/${mediaKey}`, {
    adapter: 'http',
    headers: { authorization: `Bearer ${user.token}`, ...headers },
    responseType: 'arraybuffer',
    validateStatus: null,
  });
  return { status: response.status, headers: response.headers, bytes: Buffer.from(response.data) };
}
