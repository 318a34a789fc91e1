import type { FileHandle } from 'node:fs/promises';
import { type Box, contentOf, findBoxes, readBox } from './mp4-boxes';

/** Samples of one track that follow each other in the file. */
export interface SampleRun {
  start: number;
  length: number;
}

// The flags by which a fragment's header (tfhd) and its runs (trun) say which fields they hold.
const HEADER = { baseOffset: 0x1, description: 0x2, duration: 0x8, size: 0x10, startsAtFragment: 0x20000 };
const RUN = { offset: 0x1, firstFlags: 0x4, duration: 0x100, size: 0x200, flags: 0x400, timeShift: 0x800 };

const has = (box: Buffer, flag: number): boolean => (box.readUInt32BE(0) & flag) !== 0;
const bytesOf = (box: Buffer, ...fields: number[]): number =>
  4 * fields.filter((field) => has(box, field)).length;

/** The samples that a track lists itself. */
export async function* listedSamples(file: FileHandle, track: Box): AsyncGenerator<SampleRun> {
  const table = (type: string): Promise<Buffer | undefined> =>
    readBox(file, track, 'mdia', 'minf', 'stbl', type);
  const [sizes, runs, wide] = [await table('stsz'), await table('stsc'), await table('co64')];
  const offsets = wide ?? (await table('stco'));
  if (!offsets?.readUInt32BE(4)) return;
  if (!sizes || !runs) throw new Error('The samples of a track cannot be found.');

  const fixedSize = sizes.readUInt32BE(4);
  let [sample, run] = [0, 0];
  for (let chunk = 0; chunk < offsets.readUInt32BE(4); chunk++) {
    while (run + 1 < runs.readUInt32BE(4) && runs.readUInt32BE(20 + run * 12) <= chunk + 1) run++;
    const count = runs.readUInt32BE(12 + run * 12);
    let length = fixedSize * count;
    if (!fixedSize) for (let left = count; left > 0; left--) length += sizes.readUInt32BE(12 + sample++ * 4);
    const start = wide ? Number(wide.readBigUInt64BE(8 + chunk * 8)) : offsets.readUInt32BE(8 + chunk * 4);
    yield { start, length };
  }
}

function lengthOfRun(run: Buffer, defaultSize: number): number {
  const count = run.readUInt32BE(4);
  if (!has(run, RUN.size)) return count * defaultSize;
  const first = 8 + bytesOf(run, RUN.offset, RUN.firstFlags, RUN.duration);
  const stride = bytesOf(run, RUN.duration, RUN.size, RUN.flags, RUN.timeShift);
  let length = 0;
  for (let sample = 0; sample < count; sample++) length += run.readUInt32BE(first + sample * stride);
  return length;
}

/** The samples that a fragmented file lists as it goes along, for these tracks. */
export async function* fragmentSamples(
  file: FileHandle,
  root: Box,
  trackIds: number[],
): AsyncGenerator<SampleRun> {
  const defaultSizes = new Map<number, number>();
  for (const box of await findBoxes(file, root, 'moov', 'mvex', 'trex')) {
    const defaults = await contentOf(file, box);
    defaultSizes.set(defaults.readUInt32BE(4), defaults.readUInt32BE(16));
  }

  for (const fragment of await findBoxes(file, root, 'moof')) {
    // Unless told otherwise, samples follow those before them, whatever their track.
    let position = fragment.start;
    for (const part of await findBoxes(file, fragment, 'traf')) {
      const header = await readBox(file, part, 'tfhd');
      if (!header) throw new Error('A fragment names no track.');
      const trackId = header.readUInt32BE(4);
      const hasBase = has(header, HEADER.baseOffset);
      const sizeAt = (hasBase ? 16 : 8) + bytesOf(header, HEADER.description, HEADER.duration);
      const size = has(header, HEADER.size) ? header.readUInt32BE(sizeAt) : (defaultSizes.get(trackId) ?? 0);
      if (hasBase) position = Number(header.readBigUInt64BE(8));
      else if (has(header, HEADER.startsAtFragment)) position = fragment.start;

      const base = position;
      for (const box of await findBoxes(file, part, 'trun')) {
        const run = await contentOf(file, box);
        const start = has(run, RUN.offset) ? base + run.readInt32BE(8) : position;
        position = start + lengthOfRun(run, size);
        if (trackIds.includes(trackId)) yield { start, length: position - start };
      }
    }
  }
}
