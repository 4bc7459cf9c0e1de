import type { Hundredths, PaymentRow, Store } from '../../db';

import { postCash } from './entries';
import { cashCollectedOn } from './run-cash';

type Brought = { holderId: string; number?: number };

/** Cash that has been handed over since is the office's affair, and lowers nobody. */
async function lower(
  store: Store,
  { holderId, number = Infinity }: Brought,
  most: Hundredths,
  paymentId: string,
) {
  const holder = await store.get('cashHolders', holderId, 'Cash holder');
  const amount = Math.min(most, holder.balance);
  if (number <= holder.clearedCount || amount <= 0) return;
  await postCash(store, holder, {
    kind: 'REVERSAL',
    amount: -amount,
    paymentId,
  });
}

/** Call it once the payment is marked reversed. It lowers whoever has that cash now. */
export async function releaseReversedCash(store: Store, payment: PaymentRow) {
  const entries = store.from('cashEntries').select(['holderId', 'number']);
  const receipt = await entries
    .where('paymentId', '=', payment.id)
    .where('kind', '=', 'RECEIPT')
    .executeTakeFirst();
  if (!receipt) return;
  const run =
    payment.runId && (await store.find('deliveryRuns', payment.runId));
  if (!run || run.cashHandedIn === null) {
    return lower(store, receipt, payment.amount, payment.id);
  }

  // It explains a shortfall first. The rest was part of what was handed in.
  const collected = await cashCollectedOn(store, run.id);
  const handedIn = Math.min(
    payment.amount,
    Math.max(0, run.cashHandedIn - collected),
  );
  const driver = { holderId: run.id };
  await lower(store, driver, payment.amount - handedIn, payment.id);
  const closer = await entries
    .where('runId', '=', run.id)
    .where('amount', '>', 0)
    .executeTakeFirst();
  if (closer) await lower(store, closer, handedIn, payment.id);
}
