import { MAX_SCORES, type SessionLog, type SessionWrite } from '@domain/training/schema';
import { progressOf } from '@domain/training/session-parts';
import { nextVersion, type Version } from './merge';

/** By part. `whole` stands for the parts that have not changed since the record was last written whole. */
type PartVersions = Record<string, Version | undefined>;

export interface StoredSession {
  log: SessionLog;
  version: Version;
  parts?: PartVersions;
}

function withPart(log: SessionLog, from: SessionLog, part: string): SessionLog {
  if (part === 'progress') return { ...from, notes: log.notes, scores: log.scores };
  if (part === 'notes') return { ...log, notes: from.notes };
  const isPart = ({ groupId }: { groupId: string }): boolean => `score:${groupId}` === part;
  const others = log.scores?.filter((score) => !isPart(score)) ?? [];
  return { ...log, scores: [...others, ...(from.scores?.filter(isPart) ?? [])].slice(-MAX_SCORES) };
}

/** The session to store for an arriving write, or nothing where the stored one stands. */
export function mergeSession(
  stored: StoredSession | undefined,
  { changedAt, ...arriving }: SessionWrite,
  now: string,
): StoredSession | undefined {
  if (!changedAt || arriving.deleted || stored?.version.deleted) {
    const version = nextVersion(stored?.version, arriving, now);
    return version && { log: { ...arriving, updatedAt: version.updatedAt }, version };
  }

  const parts: PartVersions = { ...(stored?.parts ?? { whole: stored?.version }) };
  let log = stored?.log ?? arriving;
  let updatedAt = stored?.version.updatedAt ?? (arriving.updatedAt < now ? arriving.updatedAt : now);
  for (const [part, stamp] of Object.entries(changedAt)) {
    // Whatever the stamps say, a workout that was done is not undone by a device that had not heard of it.
    const lead = part === 'progress' ? progressOf(arriving) - progressOf(log) : 0;
    const standing = lead > 0 ? undefined : (parts[part] ?? parts.whole);
    const version = lead < 0 ? undefined : nextVersion(standing, { id: part, updatedAt: stamp }, now);
    if (!version) continue;
    parts[part] = version;
    log = withPart(log, arriving, part);
    if (version.updatedAt > updatedAt) updatedAt = version.updatedAt;
  }
  if (log === stored?.log) return undefined;
  const version = { cappedWrites: stored?.version.cappedWrites ?? '', deleted: 0, updatedAt } as const;
  return { log: { ...log, updatedAt }, version, parts };
}
