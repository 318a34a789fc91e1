import { Directory, File, FileMode, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { CANNOT_RESUME, extensionOf, MEGABYTE } from '@domain/media/rules';
import type { DeviceFiles, Shelf } from './types';

const PIECE_BYTES = 2 * MEGABYTE;

const folderOf = (shelf: Shelf): Directory => new Directory(Paths.document, 'media', shelf);
const keyOf = ({ name }: File): string => name.replace(/\..*/, '');

function filesOn(shelf: Shelf): File[] {
  const folder = folderOf(shelf);
  return folder.exists ? folder.list().filter((entry) => entry instanceof File) : [];
}

function find(shelf: Shelf, key: string): File | undefined {
  return filesOn(shelf).find((file) => keyOf(file) === key);
}

function placeFor(shelf: Shelf, key: string, contentType: string): File {
  folderOf(shelf).create({ intermediates: true, idempotent: true });
  return new File(folderOf(shelf), `${key}.${extensionOf(contentType)}`);
}

function downloadToCache(url: string, name: string): Promise<File> {
  return File.downloadFileAsync(url, new File(Paths.cache, name), { idempotent: true });
}

/** The system uploads whole files only. The copy goes a piece at a time, to spare memory and the screen. */
async function copyFrom(source: File, offset: number, copy: File): Promise<void> {
  copy.create({ overwrite: true });
  const [from, to] = [source.open(FileMode.ReadOnly), copy.open(FileMode.WriteOnly)];
  try {
    from.offset = offset;
    for (let left = source.size - offset; left > 0; left -= PIECE_BYTES) {
      to.writeBytes(from.readBytes(Math.min(left, PIECE_BYTES)));
      await new Promise((resolve) => setTimeout(resolve));
    }
  } finally {
    from.close();
    to.close();
  }
}

export const deviceFiles: DeviceFiles = {
  keep: (shelf, key, { uri, contentType }) => new File(uri).copy(placeFor(shelf, key, contentType)),
  download: async (shelf, key, url, contentType) =>
    (await downloadToCache(url, key)).move(placeFor(shelf, key, contentType)),
  uriOf: async (shelf, key) => find(shelf, key)?.uri,
  list: async (shelf) =>
    filesOn(shelf).map((file) => ({ key: keyOf(file), size: file.size, keptAt: file.lastModified ?? 0 })),
  remove: async (shelf, key) => find(shelf, key)?.delete(),
  sizeOf: async (uri) => new File(uri).size,
  async send(uri, { target, offset, onProgress, signal }) {
    const whole = new File(uri);
    if (offset > 0 && Paths.availableDiskSpace < 2 * (whole.size - offset))
      return { status: CANNOT_RESUME, body: '' };
    const rest = offset > 0 ? new File(Paths.cache, `rest-of-${whole.name}`) : undefined;
    try {
      if (rest) await copyFrom(whole, offset, rest);
      return await (rest ?? whole).upload(target.url, {
        httpMethod: target.method,
        headers: target.headers,
        onProgress: ({ bytesSent }) => onProgress(bytesSent),
        signal,
      });
    } finally {
      if (rest?.exists) rest.delete();
    }
  },
  export: async (uri, name) =>
    shareAsync(uri.startsWith('http') ? (await downloadToCache(uri, name)).uri : uri),
};
