/** What one session's sets of one exercise come to. The loads are 0 where none counts for a record. */
export interface SessionLiftRow {
  athleteId: string;
  exerciseId: string;
  /** The session's, which is the athlete's own calendar day. */
  date: string;
  sessionId: string;
  /** When the first of the sets was completed. */
  startedAt: string;
  heaviestKg: number;
  heaviestReps: number;
  strongestKg: number;
  strongestReps: number;
  /** The estimated 1RM of the strongest set. */
  estimateKg: number;
}

declare module '../../db/tables' {
  interface Tables {
    sessionLifts: SessionLiftRow;
    /** The title, date and scores of each trained session that has a score, as JSON, without its long workout. */
    sessionScores: { athleteId: string; sessionId: string; body: string };
    /** An athlete's record lifts as JSON, as they stood at the change of their logs numbered `seq`. */
    notedRecords: { athleteId: string; seq: number; body: string };
  }
}
