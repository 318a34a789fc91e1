import { createReadStream, existsSync } from 'node:fs';
import { mkdir, mkdtemp, rename, rm, writeFile } from 'node:fs/promises';
import { dirname, join, resolve } from 'node:path';
import type { Readable } from 'node:stream';
import Sqlite from 'better-sqlite3';
import { appliedMigrations, migrate } from '../db/migrate';
import { sqliteFile } from '../db/open';
import type { Db } from '../db/tables';
import { openUnmigratedDatabase, withDatabase } from '../db/with-database';
import { type MediaStore, mediaStore } from '../features/media/store';
import { type Environment, OperatorError, readSettings, usesPostgres } from '../settings';
import { copyDatabase } from './copy-database';

// A backup is itself a data folder, so one copy serves to back up, to restore and to move to PostgreSQL.

export interface Copied {
  files: number;
  /** Files that were gone when their turn came: deleted meanwhile, or lost before. */
  missing: string[];
}

const storeOf = (env: Environment): MediaStore => mediaStore({ settings: readSettings(env), env });

async function inScratchFolder<Result>(
  parent: string,
  task: (folder: string) => Promise<Result>,
): Promise<Result> {
  const folder = await mkdir(parent, { recursive: true })
    .then(() => mkdtemp(join(parent, '.incomplete-')))
    .catch((error: NodeJS.ErrnoException) => {
      throw new OperatorError(`Cannot write in ${parent} (${error.code}).`);
    });
  return task(folder).finally(() => rm(folder, { recursive: true, force: true }));
}

function readIfThere(files: MediaStore, key: string): Promise<Readable | undefined> {
  return files.read(key).catch((error: NodeJS.ErrnoException) => {
    if (error.code !== 'ENOENT') throw error;
    return undefined;
  });
}

async function copyInstallation(
  source: Db,
  sourceFiles: MediaStore,
  target: Db,
  targetFiles: MediaStore,
  scratch: string,
): Promise<Copied> {
  const copied: Copied = { files: 0, missing: [] };
  await copyDatabase(source, target, async (copy) => {
    for (const { key } of await copy
      .selectFrom('media')
      .select('key')
      .where('status', '=', 'ready')
      .execute()) {
      const bytes = await readIfThere(sourceFiles, key);
      if (bytes) {
        await writeFile(join(scratch, 'file'), bytes);
        await targetFiles.put(key, join(scratch, 'file'));
        copied.files++;
      } else if ((await readIfThere(targetFiles, key))?.destroy()) {
        // A data folder whose media were in the bucket already.
        copied.files++;
      } else {
        await copy
          .updateTable('media')
          .set({ status: 'deleted', purpose: null })
          .where('key', '=', key)
          .execute();
        copied.missing.push(key);
      }
    }
  });
  await rm(join(scratch, 'file'), { force: true });
  return copied;
}

async function withUnmigrated<Result>(env: Environment, task: (db: Db) => Promise<Result>): Promise<Result> {
  const db = await openUnmigratedDatabase(readSettings(env));
  return task(db).finally(() => db.destroy());
}

/**
 * Safe while the server runs, even an older one: it changes nothing, and the backup is of the database's
 * own version. The folder appears only once it is whole.
 */
export async function backUp(env: Environment, path: string): Promise<Copied> {
  const [folder, settings] = [resolve(path), readSettings(env)];
  if (existsSync(folder)) throw new OperatorError(`${folder} exists already. Name a new folder.`);
  if (!usesPostgres(settings) && !existsSync(sqliteFile(settings.DATA_DIR))) {
    throw new OperatorError(`There is no database in ${settings.DATA_DIR}. Set DATA_DIR as for the server.`);
  }
  return inScratchFolder(dirname(folder), async (scratch) => {
    const backup = { DATA_DIR: scratch };
    const copied = await withUnmigrated(env, async (source) => {
      const applied = await appliedMigrations(source);
      if (Object.keys(applied).length === 0)
        throw new OperatorError('The database is empty: there is nothing to back up.');
      return withUnmigrated(backup, async (target) => {
        await migrate(target, applied);
        return copyInstallation(source, storeOf(env), target, storeOf(backup), scratch);
      });
    });
    await rename(scratch, folder);
    return copied;
  });
}

/** SQLite writes beside a database even to read it, so one with no log is copied as a file: it may be read-only. */
async function copySqliteFile(file: string, copy: string): Promise<void> {
  const hasLog = existsSync(`${file}-wal`);
  if (!hasLog) await writeFile(copy, createReadStream(file));
  const database = new Sqlite(hasLog ? file : copy, { readonly: true });
  try {
    if (hasLog) await database.backup(copy);
    else database.prepare('select count(*) from users').get();
  } finally {
    database.close();
  }
}

/** Fills an installation that has no accounts from a backup or a data folder, which is left unchanged. */
export async function restore(env: Environment, path: string): Promise<Copied> {
  const file = sqliteFile(resolve(path));
  if (!existsSync(file)) throw new OperatorError(`${path} is not a backup: it holds no database.sqlite.`);
  return withDatabase(async (target, { DATA_DIR }) => {
    if (await target.selectFrom('users').select('id').limit(1).executeTakeFirst()) {
      throw new OperatorError(
        'This installation has accounts already. Restore into an empty DATA_DIR or database.',
      );
    }
    return inScratchFolder(DATA_DIR, async (scratch) => {
      // An older backup has to be migrated, and that is done to a copy.
      await copySqliteFile(file, sqliteFile(scratch)).catch((error: Error) => {
        throw new OperatorError(`${file} cannot be read: ${error.message}`);
      });
      return withDatabase(
        (source) => copyInstallation(source, storeOf({ DATA_DIR: path }), target, storeOf(env), scratch),
        { DATA_DIR: scratch },
      );
    });
  }, env);
}
