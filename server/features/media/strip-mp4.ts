import type { FileHandle } from 'node:fs/promises';
import { zeroFill } from './file-bytes';
import { type Box, childrenOf, findBoxes, readBox } from './mp4-boxes';
import { fragmentSamples, listedSamples, type SampleRun } from './mp4-samples';

// Every maker has boxes of its own for a place, and free space may hold an old header: only these stay.
const NEEDED_TO_PLAY = new Map([
  ['file', ['ftyp', 'styp', 'moov', 'mdat', 'moof', 'mfra', 'sidx']],
  ['moov', ['mvhd', 'iods', 'trak', 'mvex']],
  ['trak', ['tkhd', 'tapt', 'edts', 'tref', 'mdia']],
  ['mdia', ['mdhd', 'hdlr', 'elng', 'minf']],
  ['moof', ['mfhd', 'traf']],
  ['traf', ['tfhd', 'tfdt', 'trun', 'sbgp', 'sgpd', 'sdtp', 'subs']],
]);
const PICTURE_AND_SOUND = ['vide', 'soun'];

async function blank(file: FileHandle, { start, end }: Box): Promise<void> {
  const header = Buffer.from('\0\0\0\0free', 'latin1');
  header.writeUInt32BE(end - start);
  await zeroFill(file, start + header.length, end);
  await file.write(header, 0, header.length, start);
}

async function blankExtraBoxes(file: FileHandle, parent: Box): Promise<void> {
  const needed = NEEDED_TO_PLAY.get(parent.type);
  if (!needed) return;
  for (const box of await childrenOf(file, parent)) {
    await (needed.includes(box.type) ? blankExtraBoxes(file, box) : blank(file, box));
  }
}

/** Action cameras and drones log a whole route, as a track of data or of subtitles. */
async function eraseDataTracks(file: FileHandle, root: Box): Promise<void> {
  let erased = 0;
  async function erase(runs: AsyncIterable<SampleRun>): Promise<void> {
    for await (const { start, length } of runs) {
      erased += length;
      if (start < 0 || Math.max(start + length, erased) > root.end)
        throw new Error('A sample lies outside the file.');
      await zeroFill(file, start, start + length);
    }
  }

  const isFragmented = (await findBoxes(file, root, 'moov', 'mvex')).length > 0;
  const trackIds: number[] = [];
  for (const track of await findBoxes(file, root, 'moov', 'trak')) {
    const handler = await readBox(file, track, 'mdia', 'hdlr');
    if (PICTURE_AND_SOUND.includes(handler?.toString('latin1', 8, 12) ?? '')) continue;
    const header = await readBox(file, track, 'tkhd');
    if (header) trackIds.push(header.readUInt32BE(header.readUInt8(0) === 1 ? 20 : 12));
    await erase(listedSamples(file, track));
    // Fragments name their track, and players refuse a name that they do not know: it stays, with empty samples.
    if (!isFragmented) await blank(file, track);
  }
  if (trackIds.length > 0) await erase(fragmentSamples(file, root, trackIds));
}

/** Blanks all but the picture and sound of an MP4 or QuickTime file in place, so nothing is encoded again. */
export async function stripMp4(file: FileHandle, fileSize: number): Promise<void> {
  const root = { type: 'file', start: 0, content: 0, end: fileSize };
  await eraseDataTracks(file, root);
  await blankExtraBoxes(file, root);
}
