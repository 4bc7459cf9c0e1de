import {
  type DeliveryRunRow,
  exactSum,
  type Hundredths,
  type Store,
} from '../../db';

import { type Holder, postCash } from './entries';
import { saveHandover } from './handovers';

export const holderOfRun = (run: DeliveryRunRow): Holder => ({
  id: run.id,
  kind: run.status === 'CLOSED' ? 'DRIVER' : 'RUN',
  branchId: run.branchId,
});

export async function cashCollectedOn(
  store: Store,
  runId: string,
): Promise<Hundredths> {
  const { total } = await store
    .from('payments')
    .select(exactSum('amount').as('total'))
    .where('runId', '=', runId)
    // No index can answer this, so the run's leads.
    .where(eb => eb(eb.and({ method: 'CASH', reversedOn: null }), 'is', true))
    .executeTakeFirstOrThrow();
  return Number(total);
}

/**
 * For a run that has just closed. Its driver keeps the difference, even one
 * below zero: that is usually cash whose receipts have yet to sync.
 */
export async function handInRunCash(store: Store, run: DeliveryRunRow) {
  const { id: runId, branchId } = run;
  const amount = run.cashHandedIn ?? 0;
  const driver = holderOfRun(run);
  if (amount === 0) {
    await store
      .update('cashHolders')
      .set({ kind: driver.kind })
      .where('id', '=', runId)
      .execute();
  } else if (store.can('bill')) {
    await saveHandover(store, driver, { held: amount, amount, note: '' });
  } else {
    const closer: Holder = { id: store.user.id, kind: 'MEMBER', branchId };
    const kind = 'HANDED_IN';
    await postCash(store, driver, { kind, amount: -amount, runId });
    await postCash(store, closer, { kind, amount, runId });
  }
}
