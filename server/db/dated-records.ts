import { freeOrOwned, owned } from '../access/rules';
import type { PersonalScope } from '../access/personal-data';
import type { Db, UserRow } from './tables';

/** A diary or body entry: an athlete's own record of one day, stored whole. */
interface DatedRow {
  id: string;
  athleteId: string;
  date: string;
  body: string;
  /** When it first reached the server. An edit does not show it to a coach who joined since. */
  recordedAt: string;
}

declare module './tables' {
  interface Tables {
    diaryEntries: DatedRow;
    bodyEntries: DatedRow;
  }
}

export interface DatedRecords<Item> {
  /** The JSON of `{items}`, oldest first. Both dates are included. */
  listJson(scope: PersonalScope, range?: { from?: string; to?: string }): Promise<string>;
  /** Resolves to the record that it replaced. */
  save(athlete: UserRow, record: Item): Promise<Item | undefined>;
  remove(athlete: UserRow, id: string): Promise<Item>;
}

export function datedRecords<Item extends { id: string; date: string }>(
  db: Db,
  table: 'diaryEntries' | 'bodyEntries',
): DatedRecords<Item> {
  const find = (id: string): Promise<DatedRow | undefined> =>
    db.selectFrom(table).selectAll().where('id', '=', id).executeTakeFirst();

  return {
    async listJson({ athleteId, recordedFrom }, { from = '', to = '9999-12-31' } = {}) {
      const rows = await db
        .selectFrom(table)
        .select('body')
        .where('athleteId', '=', athleteId)
        .where('recordedAt', '>=', recordedFrom)
        .where('date', '>=', from)
        .where('date', '<=', to)
        .orderBy('date')
        .orderBy('recordedAt')
        .execute();
      return `{"items":[${rows.map(({ body }) => body).join()}]}`;
    },
    async save(athlete, record) {
      const previous = freeOrOwned(await find(record.id), 'athleteId', athlete);
      const fields = { date: record.date, body: JSON.stringify(record) };
      await db
        .insertInto(table)
        .values({ id: record.id, athleteId: athlete.id, recordedAt: new Date().toISOString(), ...fields })
        .onConflict((conflict) =>
          conflict.column('id').doUpdateSet(fields).where(`${table}.athleteId`, '=', athlete.id),
        )
        .execute();
      return previous && JSON.parse(previous.body);
    },
    async remove(athlete, id) {
      const { body } = owned(await find(id), 'athleteId', athlete);
      await db.deleteFrom(table).where('id', '=', id).execute();
      return JSON.parse(body);
    },
  };
}
