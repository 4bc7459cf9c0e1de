import { conflict, latestDay } from '@haulbook/data';

import type { BankLineRow, Store } from '../../db';
import type { ServerContext } from '../../http';

import { openDayFor, recordPayment, reverseFrom } from './entering';
import { UNDONE } from './entries';
import { getLineRow } from './queries';
import { settleLine } from './settling';

async function reverseAsMistake(
  store: Store,
  server: ServerContext,
  id: string,
) {
  const payment = await store.get('payments', id, 'Payment');
  const back = await store
    .from('bankMatches')
    .select('lineId')
    .where('paymentId', '=', id)
    .executeTakeFirst();
  if (back) {
    const { description } = await getLineRow(store, back.lineId);
    throw conflict(
      'MONEY_WENT_BACK',
      `“${description}” shows this payment’s money going back. Undo that line first`,
    );
  }
  if (payment.reversedOn) return;
  if (payment.refunded > 0) {
    throw conflict(
      'MONEY_WENT_BACK',
      'Some of this payment has been refunded. Reverse the payment itself first',
    );
  }
  await reverseFrom(store, server, id, { reason: UNDONE });
}

/** A reversal is final, so the payment is recorded again from that day, and takes its place on its own line. */
async function recordAgain(
  store: Store,
  server: ServerContext,
  line: BankLineRow,
  id: string,
) {
  const payment = await store.get('payments', id, 'Payment');
  if (payment.refunded > 0) {
    throw conflict(
      'REFUND_CLAIMED',
      'This reversal claimed back a refund, so it can’t be undone. Record the payment again',
    );
  }
  const shown = await store
    .deleteFrom('bankMatches')
    .where('entrySeq', '=', payment.seq)
    .returning('lineId')
    .executeTakeFirst();
  await store.patch('payments', payment, { reverseReason: UNDONE });
  await recordPayment(store, server, shown?.lineId, {
    ...JSON.parse(line.reversedPayment ?? ''),
    date: openDayFor(store, payment.reversedOn ?? line.date),
  });
}

/** What the line taught goes with it, since only settled lines are learned from. */
export async function undoLine(
  store: Store,
  server: ServerContext,
  id: string,
) {
  const line = await getLineRow(store, id);
  if (line.state === 'OPEN') {
    throw conflict(
      'LINE_OPEN',
      'This line is open, so there is nothing to undo',
    );
  }
  const [match, other] = await store
    .deleteFrom('bankMatches')
    .where('lineId', '=', id)
    .returning(['kind', 'paymentId'])
    .execute();
  if (match?.paymentId && line.kind === 'NEW_PAYMENT') {
    await reverseAsMistake(store, server, match.paymentId);
  }
  if (match?.paymentId && line.kind === 'REVERSAL') {
    await recordAgain(store, server, line, match.paymentId);
  }
  // A new payment dated before the old one's reversal would put the money in a month twice.
  const old =
    match?.kind === 'PAYMENT' && match.paymentId && !other
      ? await store.get('payments', match.paymentId, 'Payment')
      : undefined;
  await settleLine(store, 'undoBankLine', line, {
    enterFrom: latestDay(line.date, line.enterFrom, old?.reversedOn),
  });
}
