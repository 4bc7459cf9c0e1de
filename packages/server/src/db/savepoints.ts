import { CompiledQuery } from 'kysely';

import type { Db } from './database';
import type { HintedQuery } from './precompiled';
import { talliesOf } from './tallies';

/** `isDeferred` is safe only where no deferred query comes before, whose failure it would hide. */
export function savepointNamed(name: string, { isDeferred = false } = {}) {
  const mark: HintedQuery = {
    ...CompiledQuery.raw(`savepoint ${name}`),
    isDeferred,
  };
  const release = CompiledQuery.raw(`release ${name}`);
  const undo = CompiledQuery.raw(`rollback to ${name}`);

  return async <Result>(db: Db, work: () => Promise<Result>) => {
    await db.executeQuery(mark);
    const undoTallies = talliesOf(db)?.mark();
    try {
      const result = await work();
      // This is also where the failure of a deferred query comes to light.
      await db.executeQuery(release);
      return result;
    } catch (error) {
      undoTallies?.();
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

/** Undoes what `work` did if it fails, and keeps the rest of the transaction. */
export const undoneOnError = savepointNamed('part');
