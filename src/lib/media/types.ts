import type { MediaFacts, MediaKind } from '@domain/media/rules';
import type { UploadTicket } from '@domain/media/schema';

/** A file that was just picked or recorded, still in temporary storage. */
export interface LocalMedia extends MediaFacts {
  uri: string;
  kind: MediaKind;
}

/** One account's files on this device: those that it made, or those that it fetched for offline use. */
export type Shelf = `${string}/${'made' | 'fetched'}`;

export interface KeptFile {
  key: string;
  size: number;
  keptAt: number;
}

export interface Transfer {
  target: UploadTicket['upload'];
  /** The bytes before it are not sent. */
  offset: number;
  onProgress(bytesSent: number): void;
  signal: AbortSignal;
}

export interface DeviceFiles {
  keep(shelf: Shelf, key: string, file: LocalMedia): Promise<void>;
  /** The file is on the shelf only once it is whole. */
  download(shelf: Shelf, key: string, url: string, contentType: string): Promise<void>;
  uriOf(shelf: Shelf, key: string): Promise<string | undefined>;
  list(shelf: Shelf): Promise<KeptFile[]>;
  remove(shelf: Shelf, key: string): Promise<void>;
  sizeOf(uri: string): Promise<number>;
  /** Streams a file from storage. Rejects where no answer came. */
  send(uri: string, transfer: Transfer): Promise<{ status: number; body: string }>;
  /** Hands a file, local or remote, to the user. */
  export(uri: string, name: string): Promise<void>;
}
