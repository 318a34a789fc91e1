import { type RawBuilder, sql } from 'kysely';
import {
  type MonthTotal,
  type Payment,
  type PaymentDetails,
  type Prospect,
  PROSPECT_STATUSES,
  type ProspectDetails,
} from '@domain/business/schema';
import type { Db, Tables } from '../../db/tables';
import { notFound } from '../../http/errors';
import './tables';

const STATUS_RANK = sql.raw(
  `case status ${PROSPECT_STATUSES.map((status, rank) => `when '${status}' then ${rank}`).join(' ')} end`,
);

/** By status, then newest first. */
export function listProspects(db: Db, coachId: string, limit?: number): Promise<Prospect[]> {
  const all = db
    .selectFrom('prospects')
    .selectAll()
    .where('coachId', '=', coachId)
    .orderBy(STATUS_RANK)
    .orderBy('createdAt', 'desc')
    .orderBy('id');
  return (limit ? all.limit(limit) : all).execute();
}

export function findProspect(db: Db, id: string): Promise<Tables['prospects'] | undefined> {
  return db.selectFrom('prospects').selectAll().where('id', '=', id).executeTakeFirst();
}

export function saveProspect(
  db: Db,
  coachId: string,
  id: string,
  details: ProspectDetails,
): Promise<Prospect> {
  return db
    .insertInto('prospects')
    .values({ ...details, id, coachId, createdAt: new Date().toISOString() })
    .onConflict((conflict) =>
      conflict.column('id').doUpdateSet(details).where('prospects.coachId', '=', coachId),
    )
    .returningAll()
    .executeTakeFirstOrThrow(() => notFound());
}

function paidIn(coachId: string, firstMonth: string, lastMonth: string): RawBuilder<boolean> {
  return sql`payments."coachId" = ${coachId} and "paidAt" between ${`${firstMonth}-01`} and ${`${lastMonth}-31`}`;
}

function namedPayments(db: Db) {
  return db
    .selectFrom('payments')
    .leftJoin('users', 'users.id', 'payments.athleteId')
    .selectAll('payments')
    .select('users.displayName as athleteName');
}

/** All of them, or one month's. */
export function listPayments(db: Db, coachId: string, month?: string): Promise<Payment[]> {
  return namedPayments(db)
    .where(paidIn(coachId, month ?? '0000-01', month ?? '9999-12'))
    .orderBy('paidAt')
    .execute();
}

/** For each month and currency that has a payment, in the order of their latest payments. */
export async function listMonthTotals(
  db: Db,
  coachId: string,
  from: string,
  to: string,
): Promise<MonthTotal[]> {
  const month = sql<string>`substr("paidAt", 1, 7)`;
  const rows = await db
    .selectFrom('payments')
    .select(({ fn }) => [month.as('month'), 'currency', fn.sum('amount').as('amount')])
    .where(paidIn(coachId, from, to))
    .groupBy([month, 'currency'])
    .orderBy(({ fn }) => fn.max('paidAt'))
    .execute();
  return rows.map((row) => ({ ...row, amount: Number(row.amount) }));
}

export function findPayment(db: Db, id: string): Promise<(Payment & { coachId: string }) | undefined> {
  return namedPayments(db).where('payments.id', '=', id).executeTakeFirst();
}

export async function savePayment(
  db: Db,
  coachId: string,
  id: string,
  details: PaymentDetails,
): Promise<void> {
  await db
    .insertInto('payments')
    .values({ ...details, id, coachId })
    .onConflict((conflict) =>
      conflict.column('id').doUpdateSet(details).where('payments.coachId', '=', coachId),
    )
    .execute();
}

export async function deleteBusinessRecord(
  db: Db,
  table: 'prospects' | 'payments',
  id: string,
): Promise<void> {
  await db.deleteFrom(table).where('id', '=', id).execute();
}
