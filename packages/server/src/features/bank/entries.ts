import { sql, type SqlBool } from 'kysely';

import {
  type BankEntryKind,
  type Day,
  type EntryFacts,
  PAYMENT_METHODS,
} from '@haulbook/data';

import { inSameOrg, type Store } from '../../db';
import { ofParty } from '../parties';

/** The reason on a payment that an undo reversed. Its money never moved, so no line may take it. */
export const UNDONE = 'Its match on the bank statement was undone';

export const NOT_CASH = PAYMENT_METHODS.filter(method => method !== 'CASH');

const isMatched = (table: string) =>
  sql<SqlBool>`exists (
    select 1 from "bankMatches" as shown
    where shown.org = ${sql.ref(`${table}.org`)} and shown."entrySeq" = ${sql.ref(`${table}.seq`)})`;

const wasNotUndone = sql<SqlBool>`coalesce("reverseReason", '') <> ${UNDONE}`;

/** A payment shares its `seq` with its ledger entry. */
export const paymentEntries = (store: Store) =>
  store
    .from('payments')
    .select(['payments.id', 'seq', 'partyId', 'direction', 'date'])
    .select(ofParty(store, 'partyId', 'name').as('name'))
    .select(['amount', 'method', 'reference', 'unallocated', 'reversedOn'])
    .where(wasNotUndone);

export const unmatchedPayments = (store: Store) =>
  paymentEntries(store).where(({ not }) => not(isMatched('payments')));

export const matchedPayments = (store: Store) =>
  paymentEntries(store).where(isMatched('payments'));

export const datedIn = (column: string, [from, to]: Day[]) =>
  sql<SqlBool>`${sql.ref(column)} between ${from} and ${to}`;

export async function loadPayments(query: ReturnType<typeof paymentEntries>) {
  return (await query.execute()).map((row): EntryFacts => ({
    entryNo: row.seq,
    kind: 'PAYMENT',
    paymentId: row.id,
    partyId: row.partyId,
    partyName: row.name,
    date: row.date,
    amount: row.direction === 'IN' ? row.amount : -row.amount,
    method: row.method,
    reference: row.reference,
    spent: row.unallocated === 0,
    reversed: row.reversedOn !== null,
    matched: false,
  }));
}

export const unmatchedCorrections = (store: Store) =>
  store
    .from('ledgerEntries')
    .leftJoin('parties', inSameOrg('parties.id', 'ledgerEntries.partyId'))
    .leftJoin('payments', inSameOrg('payments.id', 'ledgerEntries.paymentId'))
    .select(['ledgerEntries.seq', 'ledgerEntries.kind', 'ledgerEntries.date'])
    .select(['ledgerEntries.partyId', 'ledgerEntries.amount', 'paymentId'])
    .select(['name', 'parties.kind as side', 'method', 'reference', 'note'])
    .select(['payments.amount as paid', isMatched('payments').as('matched')])
    .where(sql<SqlBool>`"ledgerEntries".kind in ('REFUND', 'REVERSAL')`)
    .where(wasNotUndone)
    .where(({ not }) => not(isMatched('ledgerEntries')));

/** Refunds and reversals. */
export async function loadCorrections(
  query: ReturnType<typeof unmatchedCorrections>,
) {
  return (await query.execute()).map((row): EntryFacts => {
    const reversed = row.kind === 'REVERSAL';
    // The bank takes back a whole cheque, even if some of it was refunded.
    const amount = (reversed && row.paid) || row.amount;
    return {
      entryNo: row.seq,
      kind: row.kind as BankEntryKind,
      paymentId: row.paymentId,
      partyId: row.partyId,
      partyName: row.name ?? '',
      date: row.date,
      amount: row.side === 'CUSTOMER' ? -amount : amount,
      method: (reversed && row.method) || 'OTHER',
      reference: (reversed && row.reference) || row.note,
      spent: true,
      reversed,
      matched: Boolean(row.matched),
    };
  });
}
