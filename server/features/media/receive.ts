import { mkdir, readdir, rename, rm, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { Readable } from 'node:stream';
import type { Services } from '../../http/api';
import { HttpError } from '../../http/errors';
import { beginAttempt, dropPartials, endAttempt, partialFile, scratchRoot } from './partial';
import type { ReceivedFile } from './prepare';
import { completeMedia, dropPendingBefore, findMedia } from './queries';
import { wasDeleted } from './refusals';
import { UPLOAD_STEPS } from './steps';
import { mediaStore } from './store';

const ABANDONED_AFTER_MS = 24 * 3600_000;

const cutShort = (): HttpError => new HttpError(408, 'incomplete', 'The upload was cut short.');

/** Passes a body on, and refuses it as soon as it proves longer or shorter than announced. */
async function* exactly(body: Readable, size: number): AsyncGenerator<Buffer> {
  let received = 0;
  try {
    // The connection stays open, so that the sender can be told why.
    for await (const chunk of body.iterator({ destroyOnReturn: false })) {
      received += (chunk as Buffer).length;
      if (received > size) break;
      yield chunk;
    }
  } catch {
    throw cutShort();
  }
  if (received > size) throw new HttpError(413, 'too_large', `More than the ${size} bytes announced.`);
  if (received < size) throw new HttpError(400, 'incomplete', `Fewer than the ${size} bytes announced.`);
}

/** False once another attempt has stored the file, which then stays as it is. */
async function isStillWanted({ db }: Services, key: string): Promise<boolean> {
  const media = await findMedia(db, key);
  // With no row, it was swept as abandoned: the sender must keep its file and announce it again.
  if (!media) throw cutShort();
  if (media.status === 'deleted') throw wasDeleted();
  return media.status === 'pending';
}

async function storeReceived(services: Services, received: ReceivedFile): Promise<void> {
  const { key, purpose } = received;
  const store = mediaStore(services);
  const { path, ...facts } = await UPLOAD_STEPS[purpose](received, services);
  const storedSize = (await stat(path)).size;
  if (!(await isStillWanted(services, key))) return;
  await store.put(key, path);
  const media = await completeMedia(services.db, key, { ...facts, size: storedSize });
  if (media?.status === 'ready') return;
  await store.delete(key);
  throw media ? wasDeleted() : cutShort();
}

/**
 * Streams a file to disk from `offset` on, checks it and stores it. No part of a refused upload is left;
 * of one that was cut, the start is kept for the next attempt.
 */
export async function receiveMedia(
  services: Services,
  announced: Omit<ReceivedFile, 'path'>,
  body: Readable,
  offset = 0,
): Promise<void> {
  const { key, size } = announced;
  const folder = await beginAttempt(services, announced, offset);
  let wasCut = false;
  try {
    await writeFile(partialFile(folder), exactly(body, size - offset), { flag: 'a' }).catch(
      (error: unknown) => {
        wasCut = body.readableAborted;
        throw error;
      },
    );
    if (!(await isStillWanted(services, key))) return;
    const path = join(folder, 'received');
    await rename(partialFile(folder), path).catch((error: NodeJS.ErrnoException) => {
      // A later attempt took these bytes over, and goes on.
      wasCut = error.code === 'ENOENT';
      throw wasCut ? cutShort() : error;
    });
    await storeReceived(services, { ...announced, path });
  } finally {
    if (!wasCut) {
      await rm(folder, { recursive: true, force: true });
      await dropPartials(services, key);
    }
    await endAttempt(services, announced, folder);
  }
}

/** Removes uploads that were announced and never sent or finished. */
export async function sweepUploads(services: Services, now: number = Date.now()): Promise<void> {
  const limit = new Date(now - ABANDONED_AFTER_MS);
  for (const key of await dropPendingBefore(services.db, limit.toISOString())) {
    await mediaStore(services).delete(key);
    await dropPartials(services, key);
  }
  await mkdir(scratchRoot(services), { recursive: true });
  for (const name of await readdir(scratchRoot(services))) {
    const folder = join(scratchRoot(services), name);
    // An upload that ends meanwhile removes its own folder.
    const changedAt = (await stat(folder).catch(() => undefined))?.mtime;
    if (changedAt && changedAt < limit) await rm(folder, { recursive: true, force: true });
  }
}
