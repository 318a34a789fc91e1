import { copyFile, mkdir, mkdtemp, readdir, rm, stat, truncate } from 'node:fs/promises';
import { join } from 'node:path';
import { CANNOT_RESUME } from '@domain/media/rules';
import type { Services } from '../../http/api';
import { HttpError } from '../../http/errors';

// Each attempt at an upload has a folder of its own: a link that died unnoticed may still write to the last one.

interface Upload {
  key: string;
  size: number;
}

export const scratchRoot = ({ settings }: Services): string => join(settings.DATA_DIR, 'uploads');
/** Where an attempt's bytes lie until they are all there. */
export const partialFile = (folder: string): string => join(folder, 'partial');

const prefixOf = ({ key, size }: Upload): string => `${key}-${size}-`;
const underWay = new Set<string>();

/** The longest first. */
async function unfinished(services: Services, prefix: string): Promise<{ folder: string; bytes: number }[]> {
  await mkdir(scratchRoot(services), { recursive: true });
  const attempts = [];
  for (const name of await readdir(scratchRoot(services))) {
    const folder = join(scratchRoot(services), name);
    const file = name.startsWith(prefix) ? await stat(partialFile(folder)).catch(() => undefined) : undefined;
    if (file) attempts.push({ folder, bytes: file.size });
  }
  return attempts.sort((a, b) => b.bytes - a.bytes);
}

/** How much of a file need not be sent again. */
export async function bytesHeld(services: Services, upload: Upload): Promise<number> {
  const [longest] = await unfinished(services, prefixOf(upload));
  return Math.min(longest?.bytes ?? 0, upload.size - 1);
}

/** Resolves to a new folder, which holds the file's first `offset` bytes from an earlier attempt. */
export async function beginAttempt(services: Services, upload: Upload, offset: number): Promise<string> {
  const prefix = prefixOf(upload);
  const [earlier] = await unfinished(services, prefix);
  if (offset > (earlier?.bytes ?? 0)) {
    throw new HttpError(
      CANNOT_RESUME,
      'incomplete',
      'The start of the file is no longer here. Send all of it.',
    );
  }
  const folder = await mkdtemp(join(scratchRoot(services), prefix));
  underWay.add(folder);
  if (earlier && offset > 0) {
    await copyFile(partialFile(earlier.folder), partialFile(folder));
    await truncate(partialFile(folder), offset);
    await rm(earlier.folder, { recursive: true, force: true });
  }
  return folder;
}

/** Of the attempts that were cut, only the longest is kept: a sender that never resumes would fill the disk. */
export async function endAttempt(services: Services, upload: Upload, ended: string): Promise<void> {
  underWay.delete(ended);
  const cut = (await unfinished(services, prefixOf(upload))).filter(({ folder }) => !underWay.has(folder));
  for (const { folder } of cut.slice(1)) await rm(folder, { recursive: true, force: true });
}

export async function dropPartials(services: Services, key: string): Promise<void> {
  for (const { folder } of await unfinished(services, `${key}-`)) {
    await rm(folder, { recursive: true, force: true });
  }
}
