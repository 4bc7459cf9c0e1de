import { sumBy, uniq } from 'es-toolkit';

import {
  conflict,
  describeRecorded,
  type EntryFacts,
  feeOf,
  formatMoney,
  fromHundredths,
  invalid,
  isFeeWithinLimit,
  type MatchLineInput,
  onlyPartyOf,
} from '@haulbook/data';

import type { BankLineRow, Store } from '../../db';

import { daysAround } from './candidates';
import {
  datedIn,
  loadCorrections,
  loadPayments,
  unmatchedCorrections,
  unmatchedPayments,
} from './entries';
import type { Settlement } from './settling';

export const saveMatches = (
  store: Store,
  lineId: string,
  entries: Pick<EntryFacts, 'entryNo' | 'kind' | 'paymentId'>[],
) =>
  store.insert(
    'bankMatches',
    entries.map(({ entryNo, kind, paymentId }) => ({
      entrySeq: entryNo,
      lineId,
      kind,
      paymentId,
    })),
  );

const taken = () =>
  conflict(
    'PAYMENT_MATCHED',
    'One of these is matched to another line already, or is too far from this line’s date',
  );

async function withNumbers(store: Store, line: BankLineRow, numbers: number[]) {
  const days = daysAround([line]);
  const entries = [
    ...(await loadPayments(
      unmatchedPayments(store)
        .where(datedIn('date', days))
        .where('seq', 'in', numbers),
    )),
    ...(await loadCorrections(
      unmatchedCorrections(store)
        .where(datedIn('ledgerEntries.date', days))
        .where('ledgerEntries.seq', 'in', numbers),
    )),
  ];
  if (entries.length < uniq(numbers).length) throw taken();
  return entries;
}

/** A payment stands for its refund or reversal, where the line goes the other way. */
async function ofPayments(store: Store, line: BankLineRow, ids: string[]) {
  const payments = await store.getAll('payments', ids, 'Payment');
  const entries = [
    ...(await loadPayments(
      unmatchedPayments(store).where('payments.id', 'in', ids),
    )),
    ...(await loadCorrections(
      unmatchedCorrections(store).where('paymentId', 'in', ids),
    )),
  ].filter(({ amount }) => amount * line.amount > 0);
  return payments.map(({ id, direction }) => {
    const own = entries.filter(({ paymentId }) => paymentId === id);
    const entry = own.find(({ amount }) => amount === line.amount) ?? own[0];
    if (entry) return entry;
    if ((direction === 'IN') === line.amount > 0) throw taken();
    throw invalid('paymentIds', 'The money went the other way');
  });
}

function checkAmounts(store: Store, line: BankLineRow, entries: EntryFacts[]) {
  const total = sumBy(entries, ({ amount }) => amount);
  if (isFeeWithinLimit(total, line.amount)) return feeOf(entries, line.amount);
  const money = (amount: number) =>
    formatMoney(fromHundredths(amount), store.org);
  throw invalid(
    'paymentIds',
    `These come to ${money(total)}, and the line is ${money(line.amount)}. A fee can’t explain that`,
    'AMOUNTS_DIFFER',
  );
}

export async function matchRecorded(
  store: Store,
  line: BankLineRow,
  { entryNos, paymentIds }: MatchLineInput,
): Promise<Settlement> {
  const entries = entryNos?.length
    ? await withNumbers(store, line, entryNos)
    : await ofPayments(store, line, paymentIds ?? []);
  const fee = checkAmounts(store, line, entries);
  await saveMatches(store, line.id, entries);
  const isTakings = entries.some(({ method }) =>
    ['CASH', 'CARD'].includes(method),
  );
  return {
    kind: 'RECORDED',
    partyId: isTakings ? null : onlyPartyOf(entries),
    fee,
    outcome: describeRecorded(entries, line, store.org),
  };
}
