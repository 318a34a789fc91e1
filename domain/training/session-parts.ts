import { stampAfter } from '../dates';
import type { SessionLog, SessionWrite } from './schema';

/** What two devices can change apart. `progress` is all but the notes and scores: status, date and workout. */
export type SessionPart = 'progress' | 'notes' | `score:${string}`;

/** How far a session got. Moving and skipping count for nothing against training. */
export function progressOf({ status }: Pick<SessionLog, 'status'>): number {
  return ['started', 'finished'].indexOf(status);
}

/** It may take the place of a write that is still waiting, so it claims that one's changes too. */
export function stampSession(
  session: Omit<SessionLog, 'updatedAt'> & { updatedAt?: string },
  parts: SessionPart[],
  waiting?: SessionWrite,
  now?: number,
): SessionWrite {
  const updatedAt = stampAfter(session.updatedAt, now);
  const changedAt = { ...waiting?.changedAt, ...Object.fromEntries(parts.map((part) => [part, updatedAt])) };
  return { ...session, updatedAt, changedAt: waiting && !waiting.changedAt ? undefined : changedAt };
}
