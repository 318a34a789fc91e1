export const MEDIA_PURPOSES = ['logo', 'demo', 'feedback', 'chat', 'progress'] as const;
export const MEDIA_KINDS = ['photo', 'video', 'audio'] as const;

export type MediaPurpose = (typeof MEDIA_PURPOSES)[number];
export type MediaKind = (typeof MEDIA_KINDS)[number];

export const MEGABYTE = 1024 * 1024;
export const MAX_IMAGE_PIXELS = 100_000_000;
export const MAX_SECONDS = { video: 120, audio: 600 } as const;

const MAX_BYTES = { logo: 10 * MEGABYTE, photo: 25 * MEGABYTE, video: 200 * MEGABYTE, audio: 25 * MEGABYTE };
// A recorder that is told to stop at the limit writes a few more frames.
const OVERRUN_SECONDS = 0.5;
const KIND_BY_PREFIX = new Map<string | undefined, MediaKind>([
  ['image', 'photo'],
  ['video', 'video'],
  ['audio', 'audio'],
]);
const KINDS_BY_PURPOSE: Record<MediaPurpose, readonly MediaKind[]> = {
  logo: ['photo'],
  demo: ['video'],
  progress: ['photo'],
  feedback: MEDIA_KINDS,
  chat: MEDIA_KINDS,
};

export interface MediaFacts {
  contentType: string;
  size: number;
  durationSec?: number | null;
  width?: number | null;
  height?: number | null;
}

export type MediaProblem = 'unsupported_type' | 'too_large' | 'too_long' | 'too_many_pixels';

export function kindOf(contentType: string): MediaKind | undefined {
  return KIND_BY_PREFIX.get(contentType.split('/')[0]);
}

export function maxBytes(kind: MediaKind, purpose: MediaPurpose): number {
  return MAX_BYTES[purpose === 'logo' ? purpose : kind];
}

/** Judges what is known of a file: on the phone before it is kept, and on the server from its bytes. */
export function findMediaProblem(facts: MediaFacts, purpose: MediaPurpose): MediaProblem | undefined {
  const kind = kindOf(facts.contentType);
  if (!kind || !KINDS_BY_PURPOSE[purpose].includes(kind) || facts.size === 0) return 'unsupported_type';
  if (facts.size > maxBytes(kind, purpose)) return 'too_large';
  if (kind === 'photo') {
    return (facts.width ?? 0) * (facts.height ?? 0) > MAX_IMAGE_PIXELS ? 'too_many_pixels' : undefined;
  }
  return (facts.durationSec ?? 0) > MAX_SECONDS[kind] + OVERRUN_SECONDS ? 'too_long' : undefined;
}

const EXTENSIONS = new Map([
  ['video/quicktime', 'mov'],
  ['audio/mp4', 'm4a'],
  ['audio/mpeg', 'mp3'],
]);

/** Apple's players tell a local file's format by its name. */
export function extensionOf(contentType: string): string {
  return EXTENSIONS.get(contentType) ?? /\/(?:x-)?(\w+)/.exec(contentType)?.[1] ?? 'bin';
}

/** The HTTP status after which a broken upload starts again from its first byte. */
export const CANNOT_RESUME = 416;
