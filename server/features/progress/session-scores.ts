import type { ScoredSession } from '@domain/progress/wods';
import { wasTrained } from '@domain/training/recall';
import type { SessionLog } from '@domain/training/schema';
import { upsertInto } from '../../db/plain-query';
import type { Db, Tables } from '../../db/tables';

const upsertRows = upsertInto<Tables['sessionScores']>('sessionScores', ['athleteId', 'sessionId'], ['body']);

/** Keeps `sessionScores` in step with these sessions, inside the transaction that changed them. */
export async function updateSessionScores(db: Db, athleteId: string, sessions: SessionLog[]): Promise<void> {
  if (sessions.length === 0) return;
  await db
    .deleteFrom('sessionScores')
    .where('athleteId', '=', athleteId)
    .where(
      'sessionId',
      'in',
      sessions.map(({ id }) => id),
    )
    .execute();
  await upsertRows(
    db,
    sessions
      .filter((session) => session.scores?.length && wasTrained(session) && !session.deleted)
      .map(({ id, title, date, scores }) => ({
        athleteId,
        sessionId: id,
        body: JSON.stringify({ title, date, scores }),
      })),
  );
}

export async function readScoredSessions(db: Db, athleteId: string): Promise<ScoredSession[]> {
  const rows = await db
    .selectFrom('sessionScores')
    .select('body')
    .where('athleteId', '=', athleteId)
    .orderBy('sessionId', 'desc')
    .execute();
  return rows.map(({ body }) => JSON.parse(body) as ScoredSession);
}
