import { sql } from 'kysely';
import type { Feedback, Inbox, Reply, UnreadReply } from '@domain/feedback/schema';
import type { SetLog } from '@domain/training/schema';
import type { FeedbackScope } from '../../access/feedback';
import type { Db } from '../../db/tables';
import type { FeedbackRow, ReplyRow } from './tables';

const MAX_UNREAD_LISTED = 50;

/** Oldest first, each with its athlete, the shape of its file and the sets that it is about. */
export async function listFeedback(db: Db, scope: FeedbackScope): Promise<Feedback[]> {
  const rows = await scope
    .leftJoin('media', 'media.key', 'feedback.mediaKey')
    .selectAll('feedback')
    .select(['users.displayName as athleteName', 'media.durationSec', 'media.width', 'media.height'])
    .orderBy('feedback.createdAt')
    .orderBy('feedback.id')
    .execute();
  if (rows.length === 0) return [];

  const logged = await db
    .selectFrom('sets')
    .select(['athleteId', 'sessionId', 'exerciseId', 'body'])
    .where('athleteId', 'in', [...new Set(rows.map(({ athleteId }) => athleteId))])
    .where('sessionId', 'in', [...new Set(rows.map(({ sessionId }) => sessionId))])
    .where('deleted', '=', 0)
    .orderBy('completedAt')
    .execute();
  const keys = ['athleteId', 'sessionId', 'exerciseId'] as const;
  return rows.map((row) => ({
    ...row,
    sets: logged
      .filter((set) => keys.every((key) => set[key] === row[key]))
      .map(({ body }) => JSON.parse(body) as SetLog),
  }));
}

export function findFeedback(scope: FeedbackScope, id: string): Promise<FeedbackRow | undefined> {
  return scope.selectAll('feedback').where('feedback.id', '=', id).executeTakeFirst();
}

export async function countByAthlete(scope: FeedbackScope): Promise<Inbox['waiting']> {
  const rows = await scope
    .select(({ fn }) => ['feedback.athleteId', fn.countAll().as('count')])
    .groupBy('feedback.athleteId')
    .execute();
  return Object.fromEntries(rows.map(({ athleteId, count }) => [athleteId, Number(count)]));
}

export async function insertFeedback(db: Db, row: FeedbackRow): Promise<void> {
  await db
    .insertInto('feedback')
    .values(row)
    .onConflict((conflict) => conflict.column('id').doNothing())
    .execute();
}

export async function deleteFeedback(db: Db, id: string): Promise<void> {
  await db.deleteFrom('feedback').where('id', '=', id).execute();
}

export async function listReplies(db: Db, feedbackIds: string[]): Promise<(Reply & { coachId: string })[]> {
  if (feedbackIds.length === 0) return [];
  const rows = await db
    .selectFrom('replies')
    .selectAll()
    .where('feedbackId', 'in', feedbackIds)
    .orderBy('createdAt')
    .execute();
  return rows.map((row) => ({ ...row, annotations: JSON.parse(row.annotations ?? 'null') }));
}

/** A reply marks its item reviewed. An id that is taken changes nothing. */
export function insertReply(db: Db, row: ReplyRow): Promise<void> {
  return db.transaction().execute(async (trx) => {
    const inserted = await trx
      .insertInto('replies')
      .values(row)
      .onConflict((conflict) => conflict.column('id').doNothing())
      .returning('id')
      .executeTakeFirst();
    if (inserted)
      await trx
        .updateTable('feedback')
        .set({ status: 'reviewed' })
        .where('id', '=', row.feedbackId)
        .execute();
  });
}

export function listUnreadReplies(scope: FeedbackScope): Promise<UnreadReply[]> {
  return scope
    .innerJoin('replies', 'replies.feedbackId', 'feedback.id')
    .select(['replies.id', 'replies.feedbackId', 'replies.type', 'replies.text'])
    .select(['sessionId', 'prescribedItemId', 'exerciseId', 'exerciseName'])
    .where('isRead', '=', sql.lit(0))
    .orderBy('replies.createdAt', 'desc')
    .limit(MAX_UNREAD_LISTED)
    .execute();
}

/** Resolves to whether the scope holds such a reply. */
export async function markReplyRead(db: Db, scope: FeedbackScope, id: string): Promise<boolean> {
  const { numUpdatedRows } = await db
    .updateTable('replies')
    .set({ isRead: 1 })
    .where('id', '=', id)
    .where('feedbackId', 'in', scope.select('feedback.id'))
    .executeTakeFirstOrThrow();
  return numUpdatedRows > 0;
}
