import { createHash, randomBytes } from 'node:crypto';
import { plainQuery } from '../db/plain-query';
import type { Db, UserRow } from '../db/tables';

export function hashToken(token: string): string {
  return createHash('sha256').update(token).digest('hex');
}

export function randomToken(): string {
  return randomBytes(32).toString('base64url');
}

export async function issueToken(db: Db, userId: string): Promise<string> {
  const token = randomToken();
  await db
    .insertInto('tokens')
    .values({ hash: hashToken(token), userId, createdAt: new Date().toISOString() })
    .execute();
  return token;
}

export async function findTokenHolder(db: Db, tokenHash: string): Promise<UserRow | undefined> {
  const query = 'select users.* from tokens join users on users.id = "userId" where hash = ?';
  return (await plainQuery<UserRow>(db, query, [tokenHash]))[0];
}
