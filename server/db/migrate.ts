import { DEFAULT_MIGRATION_TABLE, type Migration, Migrator, sql } from 'kysely';
import { OperatorError } from '../settings';
import { migrations } from './migrations';
import type { Db } from './tables';

const WRITTEN_BY_NEWER =
  'This database was written by a newer version of Sports Coaching. Install that version or a later one.';

/** The migrations that made the database as it is, read without changing it. */
export async function appliedMigrations(db: Db): Promise<Record<string, Migration>> {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  if (!tables.some(({ name }) => name === DEFAULT_MIGRATION_TABLE)) return {};
  const { rows } = await sql<{
    name: string;
  }>`select name from ${sql.table(DEFAULT_MIGRATION_TABLE)}`.execute(db);
  if (rows.some(({ name }) => !(name in migrations))) throw new OperatorError(WRITTEN_BY_NEWER);
  return Object.fromEntries(
    Object.entries(migrations).filter(([name]) => rows.some((row) => row.name === name)),
  );
}

/** Brings the database up to date in one transaction: a failure leaves it as it was. */
export async function migrate(db: Db, known = migrations): Promise<void> {
  const migrator = new Migrator({ db, provider: { getMigrations: async () => known } });
  const { error } = await migrator.migrateToLatest();
  if (!error) return;
  const reason = error instanceof Error ? error.message : String(error);
  throw new OperatorError(
    /previously executed migration .+ is missing/.test(reason)
      ? WRITTEN_BY_NEWER
      : `The database could not be upgraded, and is unchanged: ${reason}`,
  );
}
