import type { Kysely } from 'kysely';
import type { SubscriptionStatus, User } from '@domain/account/schema';
import type { SessionLog } from '@domain/training/schema';

export interface UserRow extends User {
  passwordHash: string | null;
  subscriptionStatus: SubscriptionStatus;
  /** When the athlete joined their present coach. */
  joinedAt: string | null;
  /** Whether that coach may see body, photo, diary and health data from before `joinedAt`. */
  sharesEarlierData: 0 | 1;
  /** The number of the athlete's latest log change. */
  logSeq: number;
}

export interface LogRow {
  athleteId: string;
  id: string;
  /** The whole record as JSON. The other columns repeat what queries filter on. */
  body: string;
  updatedAt: string;
  /** Fingerprints of the writes whose stamp was capped, so that a repeat of one is not taken as news. */
  cappedWrites: string;
  deleted: 0 | 1;
  seq: number;
}

/** Each feature adds its own tables to this interface, from its `tables.ts`. */
export interface Tables {
  users: UserRow;
  tokens: { hash: string; userId: string; createdAt: string };
  sessions: LogRow &
    Pick<SessionLog, 'assignmentId' | 'workoutId' | 'date' | 'status'> & {
      /** JSON: when each part last changed. Null while the record was last written whole. */
      partVersions: string | null;
    };
  sets: LogRow & {
    sessionId: string;
    exerciseId: string;
    loadKg: number | null;
    reps: number | null;
    completedAt: string;
  };
}

export type Db = Kysely<Tables>;
