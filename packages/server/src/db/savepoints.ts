import { CompiledQuery } from 'kysely';

import type { Db } from './database';
import { orgCountersOf } from './org-counters';
import type { HintedQuery } from './precompiled';

function savepointNamed(name: string, { isDeferred = false } = {}) {
  const step = (text: string, savepoint: HintedQuery['savepoint']) => ({
    ...CompiledQuery.raw(text),
    ...(isDeferred && { isDeferred, savepoint }),
  });
  const mark = step(`savepoint ${name}`, 'set');
  const release = step(`release ${name}`, 'release');
  const undo = CompiledQuery.raw(`rollback to ${name}`);

  return async <Result>(db: Db, work: () => Promise<Result>) => {
    await db.executeQuery(mark);
    const undoCounters = orgCountersOf(db)?.mark();
    try {
      const result = await work();
      await db.executeQuery(release);
      return result;
    } catch (error) {
      undoCounters?.();
      try {
        await db.executeQuery(undo);
        await db.executeQuery(release);
      } catch {
        // The whole transaction is lost, and the first error says why.
      }
      throw error;
    }
  };
}

/** It waits for neither end, so a deferred query's failure may come to light in a later write. */
export const inOwnSavepoint = savepointNamed('write', { isDeferred: true });

/** Undoes what `work` did if it fails, and keeps the rest of the transaction. */
export const undoneOnError = savepointNamed('part');
