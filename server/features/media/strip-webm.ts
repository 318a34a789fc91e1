import type { FileHandle } from 'node:fs/promises';
import { readAt, zeroFill } from './file-bytes';

interface Element {
  id: string;
  start: number;
  content: number;
  end: number;
}

const IDS = {
  segment: '18538067',
  info: '1549a966',
  title: '7ba9',
  tracks: '1654ae6b',
  track: 'ae',
  trackNumber: 'd7',
  trackType: '83',
  cluster: '1f43b675',
  simpleBlock: 'a3',
  blockGroup: 'a0',
  block: 'a1',
  void: 'ec',
};
// Tags, chapters and attachments. The file's index points at them, so they are emptied and not removed.
const DESCRIPTIONS = ['1254c367', '1043a770', '1941a469'];
const PICTURE_AND_SOUND = [1, 2];
const MAX_ELEMENTS = 200_000;

/** An EBML number gives its own length, as one more than its leading zero bits. */
function readNumber(bytes: Buffer, at: number): { value: number; length: number; isUnknown: boolean } {
  const length = Math.clz32(bytes.readUInt8(at)) - 23;
  const mask = (1n << BigInt(7 * length)) - 1n;
  const value = BigInt(`0x${bytes.toString('hex', at, at + length)}`) & mask;
  return { value: Number(value), length, isUnknown: value === mask };
}

/** Elements in the order of the file. Those that `enters` names give way to their children. */
async function* elementsOf(
  file: FileHandle,
  parent: Pick<Element, 'content' | 'end'>,
  enters: (id: string) => boolean = () => false,
): AsyncGenerator<Element> {
  for (let start = parent.content, count = 0; start + 2 <= parent.end; count++) {
    if (count > MAX_ELEMENTS) throw new Error('Too many elements.');
    const header = await readAt(file, start, 12);
    const idLength = readNumber(header, 0).length;
    const size = readNumber(header, idLength);
    const id = header.toString('hex', 0, idLength);
    const content = start + idLength + size.length;
    // A browser writes as it records, so it leaves sizes unknown: such an element is entered too.
    const isEntered = size.isUnknown || enters(id);
    const end = isEntered ? content : Math.min(content + size.value, parent.end);
    if (!isEntered) yield { id, start, content, end };
    start = end;
  }
}

async function firstBytesOf(file: FileHandle, parent: Element, id: string): Promise<Buffer> {
  for await (const child of elementsOf(file, parent)) {
    if (child.id === id) return readAt(file, child.content, Math.min(child.end - child.content, 8));
  }
  throw new Error('An element is missing.');
}

async function integerOf(file: FileHandle, parent: Element, id: string): Promise<number> {
  return parseInt((await firstBytesOf(file, parent, id)).toString('hex'), 16);
}

async function trackOfBlock(file: FileHandle, block: Element): Promise<number> {
  const isGroup = block.id === IDS.blockGroup;
  return readNumber(
    await (isGroup ? firstBytesOf(file, block, IDS.block) : readAt(file, block.content, 8)),
    0,
  ).value;
}

async function fillWithVoid(file: FileHandle, start: number, end: number): Promise<void> {
  const length = end - start;
  if (length < 2) return;
  const header = Buffer.from(length < 9 ? [0xec, 0x80 + length - 2] : [0xec, 0x01, 0, 0, 0, 0, 0, 0, 0]);
  if (length >= 9) header.writeUInt32BE(length - 9, 5);
  await zeroFill(file, start, end);
  await file.write(header, 0, header.length, start);
}

/** Blanks what a WebM or Matroska file says about itself, and its tracks of data or subtitles, in place. */
export async function stripWebm(file: FileHandle, fileSize: number): Promise<void> {
  const dataTracks = new Set<number>();
  const enters = (id: string): boolean =>
    [IDS.segment, IDS.info, IDS.tracks].includes(id) || (id === IDS.cluster && dataTracks.size > 0);

  for await (const element of elementsOf(file, { content: 0, end: fileSize }, enters)) {
    const { id, start, content, end } = element;
    if (DESCRIPTIONS.includes(id)) await fillWithVoid(file, content, end);
    else if (id === IDS.title || id === IDS.void) await fillWithVoid(file, start, end);
    else if (id === IDS.track) {
      if (!PICTURE_AND_SOUND.includes(await integerOf(file, element, IDS.trackType)))
        dataTracks.add(await integerOf(file, element, IDS.trackNumber));
    } else if (dataTracks.size > 0 && (id === IDS.simpleBlock || id === IDS.blockGroup)) {
      if (dataTracks.has(await trackOfBlock(file, element))) await fillWithVoid(file, start, end);
    }
  }
}
