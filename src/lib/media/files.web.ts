import axios from 'axios';
import { createStore, del, entries, get, set } from 'idb-keyval';
import type { DeviceFiles, Shelf } from './types';

interface Stored {
  blob: Blob;
  keptAt: number;
}

const store = createStore('media', 'files');
/** One address for each file, so that a player's source stays the same. */
const addresses = new Map<string, string>();

/** A blob is a handle: the browser streams its bytes, and the page never holds them. */
async function blobAt(url: string): Promise<Blob> {
  const response = await fetch(url);
  if (!response.ok) throw new Error(`The file could not be read: ${response.status}`);
  return response.blob();
}

async function copy(shelf: Shelf, key: string, url: string): Promise<void> {
  await set(`${shelf}/${key}`, { blob: await blobAt(url), keptAt: Date.now() } satisfies Stored, store);
}

export const deviceFiles: DeviceFiles = {
  keep: (shelf, key, { uri }) => copy(shelf, key, uri),
  download: copy,
  async uriOf(shelf, key) {
    const path = `${shelf}/${key}`;
    const stored = await get<Stored>(path, store);
    if (stored && !addresses.has(path)) addresses.set(path, URL.createObjectURL(stored.blob));
    return stored && addresses.get(path);
  },
  list: async (shelf) =>
    (await entries<string, Stored>(store))
      .filter(([path]) => path.startsWith(`${shelf}/`))
      .map(([path, { blob, keptAt }]) => ({ key: path.slice(shelf.length + 1), size: blob.size, keptAt })),
  async remove(shelf, key) {
    const path = `${shelf}/${key}`;
    await del(path, store);
    URL.revokeObjectURL(addresses.get(path) ?? '');
    addresses.delete(path);
  },
  sizeOf: async (uri) => (await blobAt(uri)).size,
  async send(uri, { target, offset, onProgress, signal }) {
    const { status, data } = await axios.request<string>({
      ...target,
      data: (await blobAt(uri)).slice(offset),
      onUploadProgress: ({ loaded }) => onProgress(loaded),
      responseType: 'text',
      validateStatus: null,
      signal,
    });
    return { status, body: data };
  },
  async export(uri, name) {
    Object.assign(document.createElement('a'), { href: uri, download: name }).click();
  },
};
