import { CompiledQuery } from 'kysely';

import type { Db } from './database';
import type { HintedQuery } from './precompiled';

const MARK: HintedQuery = {
  ...CompiledQuery.raw('savepoint part'),
  isDeferred: true,
};
const RELEASE = CompiledQuery.raw('release part');
const UNDO = CompiledQuery.raw('rollback to part');

/** Undoes what `work` did if it fails, and keeps the rest of the transaction. */
export async function undoneOnError<Result>(
  db: Db,
  work: () => Promise<Result>,
) {
  await db.executeQuery(MARK);
  try {
    const result = await work();
    // This is also where the failure of a deferred query comes to light.
    await db.executeQuery(RELEASE);
    return result;
  } catch (error) {
    try {
      await db.executeQuery(UNDO);
      await db.executeQuery(RELEASE);
    } catch {
      // The whole transaction is lost, and the first error says why.
    }
    throw error;
  }
}
