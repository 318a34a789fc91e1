import { CANNOT_RESUME, type MediaPurpose } from '@domain/media/rules';
import type { UploadRequest, UploadTicket } from '@domain/media/schema';
import type { Requester } from '../api/client';
import { ApiError } from '../api/error';
import type { Outbox } from '../outbox/outbox';
import type { Entry } from '../outbox/types';
import { onOurServer } from './address';
import { deviceFiles } from './files';
import { useUploadProgress } from './progress';
import type { LocalMedia } from './types';

const STALLED_AFTER_MS = 30_000;

function failureOf({ status, body }: { status: number; body: string }): ApiError {
  // An answer without our error shape came from a proxy or a portal, not from the server.
  const code = /"code":"(\w+)"/.exec(body)?.[1];
  return code ? new ApiError(status, code) : new ApiError(0, 'unreachable');
}

async function upload(
  request: Requester,
  uri: string,
  announced: UploadRequest,
  stop: AbortController = new AbortController(),
): Promise<string> {
  const ticket = await request<UploadTicket>('POST', '/media', { data: announced });
  if (ticket.uploaded) return ticket.mediaKey;

  let watchdog: ReturnType<typeof setTimeout> | undefined;
  function onProgress(bytesSent: number): void {
    clearTimeout(watchdog);
    watchdog = setTimeout(() => stop.abort(), STALLED_AFTER_MS);
    useUploadProgress.setState({ key: ticket.mediaKey, fraction: bytesSent / announced.size });
  }
  function send(url: string, offset: number): Promise<{ status: number; body: string }> {
    onProgress(offset);
    const target = { ...ticket.upload, url: onOurServer(url) };
    return deviceFiles
      .send(uri, { target, offset, onProgress: (sent) => onProgress(offset + sent), signal: stop.signal })
      .catch(() => ({ status: 0, body: '' }));
  }
  const resumed = ticket.resume && (await send(ticket.resume.url, ticket.resume.offset));
  const answer = resumed && resumed.status !== CANNOT_RESUME ? resumed : await send(ticket.upload.url, 0);
  clearTimeout(watchdog);
  useUploadProgress.setState({ key: undefined });
  if (answer.status !== 204) throw failureOf(answer);
  return ticket.mediaKey;
}

/** For a file whose verdict the screen needs at once. Resolves to its key. */
export function uploadNow(request: Requester, file: LocalMedia, purpose: MediaPurpose): Promise<string> {
  return upload(request, file.uri, { purpose, contentType: file.contentType, size: file.size });
}

export async function uploadKeptFile(
  { request, user, outbox }: { request: Requester; user: { id: string }; outbox: Outbox },
  entry: Entry,
): Promise<void> {
  const uri = await deviceFiles.uriOf(`${user.id}/made`, entry.id);
  if (!uri) throw new ApiError(404, 'not_found');
  // Discarding a long upload frees the lane at once.
  const stop = new AbortController();
  const stopWatching = outbox.state.subscribe(({ entries }) => {
    if (!entries.some(({ key }) => key === entry.key)) stop.abort();
  });
  try {
    await upload(request, uri, entry.record as UploadRequest, stop);
  } catch (error) {
    if (!(error instanceof ApiError && error.code === 'media_deleted')) throw error;
  } finally {
    stopWatching();
  }
}
