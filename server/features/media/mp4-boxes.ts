import type { FileHandle } from 'node:fs/promises';
import { readAt } from './file-bytes';

export interface Box {
  type: string;
  start: number;
  content: number;
  end: number;
}

const MAX_BOXES = 50_000;
const MAX_TABLE_BYTES = 1024 * 1024;

export async function childrenOf(file: FileHandle, parent: Box): Promise<Box[]> {
  const boxes: Box[] = [];
  for (let start = parent.content; start + 8 <= parent.end;) {
    const header = await readAt(file, start, 16);
    const short = header.readUInt32BE(0);
    const content = start + (short === 1 ? 16 : 8);
    const end = short === 0 ? parent.end : start + (short === 1 ? Number(header.readBigUInt64BE(8)) : short);
    const type = header.toString('latin1', 4, 8);
    if (end < content || end > parent.end) {
      // Some phones append data of their own after the last box, and a place may be in it.
      if (type === 'mdat' || parent.content > 0) throw new Error('A box is cut short.');
      return [...boxes, { type: 'free', start, content: start + 8, end: parent.end }];
    }
    if (boxes.push({ type, start, content, end }) > MAX_BOXES) throw new Error('Too many boxes.');
    start = end;
  }
  return boxes;
}

/** Every box at the end of a path of types. */
export async function findBoxes(file: FileHandle, parent: Box, ...path: string[]): Promise<Box[]> {
  const [type, ...rest] = path;
  if (!type) return [parent];
  const found: Box[] = [];
  for (const child of await childrenOf(file, parent)) {
    if (child.type === type) found.push(...(await findBoxes(file, child, ...rest)));
  }
  return found;
}

export function contentOf(file: FileHandle, { content, end }: Box): Promise<Buffer> {
  return readAt(file, content, Math.min(end - content, MAX_TABLE_BYTES));
}

export async function readBox(file: FileHandle, parent: Box, ...path: string[]): Promise<Buffer | undefined> {
  const [box] = await findBoxes(file, parent, ...path);
  return box && contentOf(file, box);
}
