import { invalid, type MatchLineInput } from '@haulbook/data';

import type { BankLineRow, Store } from '../../db';
import type { ServerContext } from '../../http';

import { enterPayment, enterReversal } from './entering';
import { matchRecorded } from './recorded';
import { settleLine } from './settling';

function carryOut(
  store: Store,
  server: ServerContext,
  line: BankLineRow,
  body: MatchLineInput,
) {
  const { entryNos, paymentIds, reversePaymentId, partyId } = body;
  // A proposal gives its party beside its payments, and may be sent back whole.
  if (reversePaymentId) {
    return enterReversal(store, server, line, reversePaymentId);
  }
  if (entryNos?.length || paymentIds?.length) {
    return matchRecorded(store, line, body);
  }
  if (partyId) return enterPayment(store, server, line, body);
  throw invalid('partyId', 'Choose a party, or the payments that it shows');
}

export async function matchLine(
  store: Store,
  server: ServerContext,
  line: BankLineRow,
  body: MatchLineInput,
) {
  await settleLine(store, 'matchBankLine', line, {
    state: 'MATCHED',
    ...(await carryOut(store, server, line, body)),
  });
}
