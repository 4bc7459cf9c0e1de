import { setImmediate } from 'node:timers/promises';

import { limitAsync } from 'es-toolkit';

import type { Database, Db, Work } from './database';
import { withOrgCounters } from './org-counters';
import { inOwnSavepoint } from './savepoints';

/**
 * Takes the write lock, runs `work`, and commits, or rolls back if it fails.
 * `isLost` says that an error has cost more than one write: SQLite gives up the
 * whole transaction on a full disk, and on PostgreSQL it may be another write's.
 */
export type Transact = (
  work: (db: Db, isLost?: () => boolean) => Promise<void>,
) => Promise<void>;

interface Write {
  work: Work<unknown>;
  readAhead?: Work<unknown>;
  resolve(result: unknown): void;
  reject(error: unknown): void;
}

// Bounds how long the first write of a group waits for its answer. PostgreSQL
// also slows every session once a transaction has more than 64 savepoints.
const MOST_IN_A_GROUP = 60;

/** Its failure undoes the whole transaction, so it needs no savepoint, which copies each page that it changes. */
async function runAlone(write: Write, db: Db) {
  const result = await write.work(db);
  return () => write.resolve(result);
}

/** Gives the function that answers the write. */
async function attempt(write: Write, db: Db, isLost?: () => boolean) {
  try {
    const result = await inOwnSavepoint(db, () => write.work(db));
    return () => write.resolve(result);
  } catch (error) {
    if (isLost?.()) throw error;
    return () => write.reject(error);
  }
}

/**
 * Runs writes one at a time, each undone alone if it fails. Those that arrive
 * together share one lock and one commit, and so one wait for the disk. None is
 * answered before that commit, not even with a refusal, which may rest on an
 * earlier write of its group.
 */
export function groupCommits(
  transact: Transact,
  isUnavailable: Database['isUnavailable'],
) {
  let forming: Write[] | undefined;

  async function commit(group: Write[]) {
    const close = () => {
      if (forming === group) forming = undefined;
    };
    const answers: (() => void)[] = [];
    try {
      await transact(async (db, isLost) => {
        close();
        await withOrgCounters(db, async () => {
          await Promise.allSettled(group.map(write => write.readAhead?.(db)));
          const run = group.length === 1 ? runAlone : attempt;
          for (const write of group) answers.push(await run(write, db, isLost));
        });
      });
      for (const answer of answers) answer();
    } catch (error) {
      close();
      if (group.length === 1 || isUnavailable(error))
        for (const write of group) write.reject(error);
      // Nothing was saved. Each runs again alone, so that only the one at fault fails.
      else for (const write of group) await commit([write]);
    }
  }

  const runGroup = limitAsync(async (group: Write[]) => {
    await setImmediate();
    await commit(group);
  }, 1);

  return <Result>(work: Work<Result>, readAhead?: Work<unknown>) =>
    new Promise<Result>((resolve, reject) => {
      if (!forming || forming.length >= MOST_IN_A_GROUP) {
        forming = [];
        void runGroup(forming);
      }
      forming.push({ work, readAhead, resolve, reject });
    });
}
