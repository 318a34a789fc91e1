import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { type Dialect, Kysely, PostgresDialect, SqliteAdapter, SqliteDialect } from 'kysely';
import { type Settings, usesPostgres } from '../settings';
import { reusingStatements } from './sqlite-statements';
import type { Db, Tables } from './tables';

// Without this, Kysely leaves a failed SQLite migration half applied.
class TransactionalSqliteAdapter extends SqliteAdapter {
  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

function postgresDialect(connectionString: string): Dialect {
  return new PostgresDialect({
    async pool() {
      const { Pool } = await import('pg');
      // An idle connection that drops is replaced by the pool; unheard, its error would end the process.
      return new Pool({ connectionString }).on('error', (error) =>
        console.error(`PostgreSQL: ${error.message}`),
      );
    },
  });
}

function sqliteDialect(file: string): Dialect {
  const database = new Sqlite(file);
  database.pragma('journal_mode = WAL');
  // WAL mode defaults to NORMAL, which loses acknowledged writes in a power cut.
  database.pragma('synchronous = FULL');
  database.pragma('foreign_keys = ON');
  // A page that many commits change is copied out of the log once per checkpoint: 120 MB apart, not 4.
  database.pragma('wal_autocheckpoint = 30000');
  // Without a limit, the log would keep the size of the largest import or migration.
  database.pragma('journal_size_limit = 134217728');
  const dialect = new SqliteDialect({
    database: { prepare: reusingStatements(database), close: () => database.close() },
  });
  dialect.createAdapter = () => new TransactionalSqliteAdapter();
  return dialect;
}

export function sqliteFile(dataDir: string): string {
  return join(dataDir, 'database.sqlite');
}

export function openDatabase(settings: Settings): Db {
  const dialect = usesPostgres(settings)
    ? postgresDialect(settings.DATABASE_URL)
    : sqliteDialect(settings.DATABASE_URL ?? sqliteFile(settings.DATA_DIR));
  return new Kysely<Tables>({ dialect });
}
