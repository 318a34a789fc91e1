import { CompiledQuery, PostgresAdapter } from 'kysely';
import type { Db } from './tables';

// Both engines limit the values of one statement.
const ROWS_PER_STATEMENT = 500;

/**
 * Runs SQL with a `?` for each value. It is for the few queries that every request or every logged set
 * runs, which cost less to run than to build with Kysely.
 */
export async function plainQuery<Row>(db: Db, text: string, values: unknown[]): Promise<Row[]> {
  let count = 0;
  const spelled =
    db.getExecutor().adapter instanceof PostgresAdapter ? text.replaceAll('?', () => `$${++count}`) : text;
  return (await db.executeQuery<Row>(CompiledQuery.raw(spelled, values))).rows;
}

/** `(?,?,?)` for three values. */
export function placesFor(values: unknown[]): string {
  return `(${'?,'.repeat(values.length - 1)}?)`;
}

/** Makes a function that stores rows, in place of those with the same key. */
export function upsertInto<Row>(
  table: string,
  key: (keyof Row & string)[],
  others: (keyof Row & string)[],
): (db: Db, rows: Row[]) => Promise<void> {
  const columns = [...key, ...others];
  const quoted = (names: string[]): string => names.map((name) => `"${name}"`).join();
  const insert = `insert into "${table}" (${quoted(columns)}) values`;
  const places = placesFor(columns);
  const update = `on conflict (${quoted(key)}) do update set ${others.map((name) => `"${name}" = excluded."${name}"`).join()}`;
  return async (db, rows) => {
    for (let first = 0; first < rows.length; first += ROWS_PER_STATEMENT) {
      const some = rows.slice(first, first + ROWS_PER_STATEMENT);
      const values = some.flatMap((row) => columns.map((name) => row[name]));
      await plainQuery(db, `${insert} ${some.map(() => places).join()} ${update}`, values);
    }
  };
}
