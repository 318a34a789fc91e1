import type Sqlite from 'better-sqlite3';
import type { SqliteDatabase, SqliteStatement } from 'kysely';

const MAX_KEPT_STATEMENTS = 400;
const MAX_KEPT_SQL_LENGTH = 4000;

/** The driver is slow to name a row's values, so it gives arrays and they are named here. */
function namingRows(statement: Sqlite.Statement): SqliteStatement {
  const names = statement
    .raw()
    .columns()
    .map(({ name }) => name);
  const named = (values: unknown): object => {
    const row: Record<string, unknown> = {};
    names.forEach((name, index) => (row[name] = (values as unknown[])[index]));
    return row;
  };
  return {
    reader: true,
    all: (parameters) => statement.all(parameters).map(named),
    run: (parameters) => statement.run(parameters),
    iterate: (parameters) => statement.all(parameters).map(named).values(),
  };
}

/** Kysely prepares every query anew, which costs more than running a small one. */
export function reusingStatements(database: Sqlite.Database): SqliteDatabase['prepare'] {
  const kept = new Map<string, SqliteStatement>();
  return (text) => {
    const known = kept.get(text);
    if (known) return known;
    // A kept `select *` would go on naming the columns that a table had before.
    const changesTables = /^\s*(alter|drop)\b/i.test(text);
    if (changesTables || kept.size >= MAX_KEPT_STATEMENTS) kept.clear();
    const prepared = database.prepare(text);
    const statement = prepared.reader ? namingRows(prepared) : prepared;
    if (!changesTables && text.length <= MAX_KEPT_SQL_LENGTH) kept.set(text, statement);
    return statement;
  };
}
