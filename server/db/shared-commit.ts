import { setImmediate } from 'node:timers/promises';
import type { Db } from './tables';

const MAX_WRITES_PER_COMMIT = 64;

interface Waiting {
  lockKey: string;
  write: (trx: Db) => Promise<unknown>;
  resolve: (result: never) => void;
  reject: (error: unknown) => void;
}

type Commit = <Result>(lockKey: string, write: (trx: Db) => Promise<Result>) => Promise<Result>;

/**
 * Lets writes that arrive together share one transaction, and so one flush to disk. Each resolves only
 * after the commit. They run in the order of `lockKey`, the row that each locks, which rules out deadlocks.
 */
export function shareCommits(db: Db): Commit {
  const waiting: Waiting[] = [];
  let isRunning = false;

  async function commit(group: Waiting[]): Promise<void> {
    try {
      const results: unknown[] = [];
      await db.transaction().execute(async (trx) => {
        for (const { write } of group) results.push(await write(trx));
      });
      group.forEach(({ resolve }, index) => resolve(results[index] as never));
    } catch (error) {
      if (group.length === 1) group[0]?.reject(error);
      // One write's fault must not fail the others.
      else for (const one of group) await commit([one]);
    }
  }

  /** Requests that came during the last commit are still being read: they join this one. */
  async function gather(): Promise<void> {
    let seen: number;
    do {
      seen = waiting.length;
      await setImmediate();
    } while (waiting.length > seen && waiting.length < MAX_WRITES_PER_COMMIT);
  }

  async function run(): Promise<void> {
    isRunning = true;
    while (waiting.length > 0) {
      await gather();
      await commit(
        waiting.splice(0, MAX_WRITES_PER_COMMIT).sort((a, b) => a.lockKey.localeCompare(b.lockKey)),
      );
    }
    isRunning = false;
  }

  return (lockKey, write) =>
    new Promise((resolve, reject) => {
      waiting.push({ lockKey, write, resolve, reject });
      if (!isRunning) void run();
    });
}
