import { sumBy } from 'es-toolkit';

import type { CashEntryRow, Hundredths, PaymentRow, Store } from '../../db';

import { postCash } from './entries';
import { cashCollectedOn } from './run-cash';

/** Lowers the holder that an entry brought cash to, unless they have handed it over. Gives by how much. */
async function lower(
  store: Store,
  { holderId, number, runId }: CashEntryRow,
  most: Hundredths,
  paymentId: string,
) {
  const holder = await store.get('cashHolders', holderId, 'Cash holder');
  const amount = Math.min(most, holder.balance);
  if (number <= holder.clearedCount || amount <= 0) return 0;
  const entry = { amount: -amount, paymentId, runId };
  await postCash(store, holder, { kind: 'REVERSAL', ...entry });
  return amount;
}

/** Call it once the payment is marked reversed. It lowers whoever has that cash now. */
export async function releaseReversedCash(store: Store, payment: PaymentRow) {
  const { id, amount, runId } = payment;
  const entries = store.from('cashEntries').selectAll();
  const receipt = await entries.where('paymentId', '=', id).executeTakeFirst();
  if (!receipt) return;
  const rest = amount - (await lower(store, receipt, amount, id));
  if (!runId || rest === 0) return;

  // What the driver no longer has was handed in at the close.
  const ofRun = await entries.where('runId', '=', runId).execute();
  const ofCloser = ofRun.filter(entry => entry.holderId !== runId);
  const handedIn = ofCloser.find(entry => entry.kind === 'HANDED_IN');
  if (!handedIn) return;
  // The closer keeps as much as the run's other receipts still explain.
  const unexplained =
    sumBy(ofCloser, entry => entry.amount) -
    (await cashCollectedOn(store, runId));
  await lower(store, handedIn, Math.min(rest, unexplained), id);
}
