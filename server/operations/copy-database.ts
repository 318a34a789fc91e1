import Sqlite from 'better-sqlite3';
import { Kysely, sql, SqliteDialect, type Transaction } from 'kysely';
import { appliedMigrations, migrate } from '../db/migrate';
import type { Db, Tables } from '../db/tables';

const ROWS_PER_PAGE = 400;

type Row = Record<string, unknown>;
type AnyTables = Record<string, Row>;

interface TableShape {
  name: string;
  key: string[];
  references: { table: string; from: string }[];
}

/** Every table, each after those that it refers to. Read from the migrations, so that none is forgotten. */
async function describeTables(source: Db): Promise<TableShape[]> {
  const database = new Sqlite(':memory:');
  const db = new Kysely<Tables>({ dialect: new SqliteDialect({ database }) });
  await migrate(db, await appliedMigrations(source));
  const ordered = new Map<string, TableShape>();
  const add = (name: string): void => {
    if (ordered.has(name)) return;
    const references = database
      .prepare('select * from pragma_foreign_key_list(?)')
      .all(name) as TableShape['references'];
    const key = database
      .prepare('select name from pragma_table_info(?) where pk > 0 order by pk')
      .pluck()
      .all(name) as string[];
    if (key.length === 0) throw new Error(`The table ${name} has no primary key to copy it by.`);
    for (const { table } of references) if (table !== name) add(table);
    ordered.set(name, { name, key, references });
  };
  for (const { name } of await db.introspection.getTables()) add(name);
  await db.destroy();
  return [...ordered.values()];
}

async function copyTable(
  from: Transaction<AnyTables>,
  to: Transaction<AnyTables>,
  { name, key, references }: TableShape,
): Promise<void> {
  const all = from.selectFrom(name).selectAll();
  // An athlete's row names their coach's, so the rows that name none go first.
  const parent = references.find(({ table }) => table === name)?.from;
  const passes = parent ? [all.where(parent, 'is', null), all.where(parent, 'is not', null)] : [all];
  const columns = sql.join(key.map((column) => sql.ref(column)));

  for (const pass of passes) {
    const page = pass.orderBy(columns).limit(ROWS_PER_PAGE);
    let rows = await page.execute();
    for (let last = rows.at(-1); last; last = rows.at(-1)) {
      await to.insertInto(name).values(rows).execute();
      const after = sql.join(key.map((column) => last[column]));
      rows = await page.where(sql<boolean>`(${columns}) > (${after})`).execute();
    }
  }
}

/** Replaces all rows of one database with those of another of the same version, as they were at one instant: all or nothing. */
export async function copyDatabase(
  source: Db,
  target: Db,
  beforeCommit: (copy: Db) => Promise<void>,
): Promise<void> {
  const tables = await describeTables(source);
  // SQLite ignores the level: its transactions always read one snapshot.
  await source
    .transaction()
    .setIsolationLevel('repeatable read')
    .execute((reading) =>
      target.transaction().execute(async (writing) => {
        const [from, to] = [reading, writing] as unknown as [Transaction<AnyTables>, Transaction<AnyTables>];
        for (const { name } of tables.toReversed()) await to.deleteFrom(name).execute();
        for (const table of tables) await copyTable(from, to, table);
        await beforeCommit(writing);
      }),
    );
}
