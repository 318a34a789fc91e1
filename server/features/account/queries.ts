import { randomUUID } from 'node:crypto';
import { hashToken } from '../../access/tokens';
import type { Db, UserRow } from '../../db/tables';
import { HttpError } from '../../http/errors';
import type { IdentityRow } from './tables';

type Identity = Omit<IdentityRow, 'userId'>;
type NewUser = Pick<UserRow, 'email' | 'passwordHash' | 'displayName' | 'locale'>;

export async function insertUser(db: Db, details: NewUser): Promise<UserRow> {
  const user = await db
    .insertInto('users')
    .values({
      ...details,
      id: randomUUID(),
      units: 'kg',
      subscriptionStatus: 'trialing',
      sharesEarlierData: 0,
      logSeq: 0,
      createdAt: new Date().toISOString(),
    })
    .onConflict((conflict) => conflict.column('email').doNothing())
    .returningAll()
    .executeTakeFirst();
  if (!user) throw new HttpError(409, 'email_taken', 'This email already has an account.');
  return user;
}

export function findUserByEmail(db: Db, email: string): Promise<UserRow | undefined> {
  return db.selectFrom('users').selectAll().where('email', '=', email).executeTakeFirst();
}

export function findUserByIdentity(db: Db, identity: Identity): Promise<UserRow | undefined> {
  return db
    .selectFrom('identities')
    .innerJoin('users', 'users.id', 'identities.userId')
    .selectAll('users')
    .where((eb) => eb.and(identity))
    .executeTakeFirst();
}

export function insertUserWithIdentity(db: Db, details: NewUser, identity: Identity): Promise<UserRow> {
  return db.transaction().execute(async (trx) => {
    const user = await insertUser(trx, details);
    await trx
      .insertInto('identities')
      .values({ ...identity, userId: user.id })
      .execute();
    return user;
  });
}

export async function deleteUser(db: Db, id: string): Promise<void> {
  await db.deleteFrom('users').where('id', '=', id).execute();
  await db
    .insertInto('deletedAccounts')
    .values({ idHash: hashToken(id) })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

export async function wasUserDeleted(db: Db, id: string): Promise<boolean> {
  const marks = await db
    .selectFrom('deletedAccounts')
    .selectAll()
    .where('idHash', '=', hashToken(id))
    .execute();
  return marks.length > 0;
}

/** Gives the hashes of the tokens that stop working: all the user's but the kept one. */
export async function revokeTokens(db: Db, userId: string, keptHash = ''): Promise<string[]> {
  const revoked = await db
    .deleteFrom('tokens')
    .where('userId', '=', userId)
    .where('hash', '!=', keptHash)
    .returning('hash')
    .execute();
  return revoked.map(({ hash }) => hash);
}
