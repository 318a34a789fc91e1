import { titleWithout } from '@domain/assignments/adapt';
import type { Db, UserRow } from '../../db/tables';
import type { Services } from '../../http/api';
import { TEAM_TOPICS } from '../athletes/team-topics';
import { blockOf, saveBlock } from '../blocks/queries';
import { deleteAllMediaOf, deleteMedia } from '../media/remove';
import { deleteUser, revokeTokens } from './queries';

/** Files that others sent in the user's conversations. Those go with the user, so nobody could reach the files. */
function filesSentTo(db: Db, userId: string): Promise<{ ownerId: string; key: string }[]> {
  const inThreads = db
    .selectFrom('messages')
    .innerJoin('threads', 'threads.id', 'messages.threadId')
    .select('messages.mediaKey')
    .where((eb) => eb('threads.coachId', '=', userId).or('threads.athleteId', '=', userId));
  const inReplies = db
    .selectFrom('replies')
    .innerJoin('feedback', 'feedback.id', 'replies.feedbackId')
    .select('replies.audioKey')
    .where('feedback.athleteId', '=', userId);
  return db
    .selectFrom('media')
    .select(['ownerId', 'key'])
    .where('ownerId', '!=', userId)
    .where((eb) => eb('key', 'in', inThreads).or('key', 'in', inReplies))
    .execute();
}

/** A block that was adapted for an athlete stays their coach's, but no longer bears their name. */
async function unnameAdaptedBlocks(db: Db, { id, displayName }: UserRow): Promise<void> {
  const rows = await db
    .selectFrom('blocks')
    .select(['coachId', 'body'])
    .where('id', 'in', db.selectFrom('assignments').select('blockId').where('athleteId', '=', id))
    .execute();
  for (const row of rows) {
    const block = blockOf(row);
    const title = titleWithout(displayName, block.title);
    if (title !== block.title) await saveBlock(db, row.coachId, { ...block, title });
  }
}

/** The user's rows go by their foreign keys. What is another's, such as an athlete's history, stays. */
export async function deleteAccount(services: Services, user: UserRow): Promise<void> {
  const { db, realtime } = services;
  // Files go first: if that fails halfway, the account is still there to ask again.
  await deleteAllMediaOf(services, user.id);
  for (const { ownerId, key } of await filesSentTo(db, user.id)) await deleteMedia(services, ownerId, key);

  const { athletes, tokenHashes } = await db.transaction().execute(async (trx) => {
    const left = {
      athletes: await trx
        .updateTable('users')
        .set({ coachId: null, joinedAt: null, sharesEarlierData: 0 })
        .where('coachId', '=', user.id)
        .returning('id')
        .execute(),
      tokenHashes: await revokeTokens(trx, user.id),
    };
    await unnameAdaptedBlocks(trx, user);
    await deleteUser(trx, user.id);
    return left;
  });
  realtime.disconnect(tokenHashes);
  realtime.notify(
    athletes.map(({ id }) => id),
    ...TEAM_TOPICS,
  );
  if (user.coachId) await realtime.notifyTeam(user.coachId, ...TEAM_TOPICS);
}
