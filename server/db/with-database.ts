import { mkdir } from 'node:fs/promises';
import { sql } from 'kysely';
import { type Environment, OperatorError, readSettings, type Settings, usesPostgres } from '../settings';
import { migrate } from './migrate';
import { openDatabase } from './open';
import type { Db } from './tables';

function blame(setting: string): (error: Error) => never {
  return (error) => {
    throw new OperatorError(`Bad setting ${setting}: ${error.message || 'cannot connect'}`);
  };
}

async function connect(settings: Settings): Promise<Db> {
  const db = openDatabase(settings);
  await sql`select 1`.execute(db);
  return db;
}

export async function openUnmigratedDatabase(settings: Settings): Promise<Db> {
  await mkdir(settings.DATA_DIR, { recursive: true, mode: 0o700 }).catch(blame('DATA_DIR'));
  return connect(settings).catch(blame(usesPostgres(settings) ? 'DATABASE_URL' : 'DATA_DIR'));
}

export async function openCurrentDatabase(settings: Settings): Promise<Db> {
  const db = await openUnmigratedDatabase(settings);
  await migrate(db).catch(async (error: unknown) => {
    await db.destroy();
    throw error;
  });
  return db;
}

/** For operator commands, which may run beside the server. */
export async function withDatabase<Result>(
  task: (db: Db, settings: Settings) => Promise<Result>,
  env: Environment = process.env,
): Promise<Result> {
  const settings = readSettings(env);
  const db = await openCurrentDatabase(settings);
  try {
    return await task(db, settings);
  } finally {
    await db.destroy();
  }
}
