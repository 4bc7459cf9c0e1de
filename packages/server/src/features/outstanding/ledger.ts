import { mapValues } from 'es-toolkit';
import { sql } from 'kysely';

import {
  addMoney,
  describeLedgerEntry,
  fromHundredths,
  LEDGER_FIGURES,
  LEDGER_KINDS,
  type LedgerFigure,
  type LedgerItem,
  type LedgerKind,
  type LedgerPage,
  type LedgerRange,
  type ListQuery,
  type Money,
  NO_MONEY,
  type PartyKind,
  subtractMoney,
  sumMoney,
} from '@haulbook/data';

import { exactSum, inSameOrg, page, type Store } from '../../db';

type Paging = Pick<ListQuery, 'limit' | 'cursor'> & { latestFirst?: boolean };

function entriesOf(store: Store, partyId: string, { from, to }: LedgerRange) {
  let entries = store
    .from('ledgerEntries')
    .where('ledgerEntries.partyId', '=', partyId);
  if (from) entries = entries.where('ledgerEntries.date', '>=', from);
  if (to) entries = entries.where('ledgerEntries.date', '<=', to);
  return entries;
}

/** In one pass along an index, since a walk-in customer's ledger is very long. */
export async function ledgerTotals(
  store: Store,
  partyId: string,
  { from = '', to }: LedgerRange,
) {
  const sumOf = (kinds: LedgerKind[]) =>
    exactSum(
      sql`case when date >= ${from} and kind in (${sql.join(kinds.map(sql.lit))}) then amount end`,
    );
  const sumOfFigure = <Name extends LedgerFigure>(figure: Name) =>
    sumOf(LEDGER_KINDS.filter(kind => LEDGER_FIGURES[kind] === figure)).as(
      figure,
    );
  const sums = await entriesOf(store, partyId, { to })
    .select([
      exactSum(sql`case when date < ${from} then amount end`).as('opening'),
      sumOfFigure('invoiced'),
      sumOfFigure('credited'),
      sumOfFigure('received'),
      sumOfFigure('adjusted'),
      sumOf(['DEBIT_NOTE', 'DEBIT_NOTE_VOID']).as('debitNotes'),
      exactSum('amount').as('closing'),
    ])
    .executeTakeFirstOrThrow();
  const {
    opening,
    invoiced,
    credited,
    received,
    adjusted,
    debitNotes,
    closing,
  } = mapValues(sums, fromHundredths);
  return {
    openingBalance: opening,
    billed: addMoney(invoiced, debitNotes),
    debitNotes,
    credited: subtractMoney(NO_MONEY, credited),
    paid: subtractMoney(debitNotes, received),
    adjusted: subtractMoney(NO_MONEY, adjusted),
    closingBalance: closing,
  };
}

/** A page of these entries by date, with what names them. */
export const pageEntries = (
  entries: ReturnType<typeof entriesOf>,
  query: Paging,
) =>
  page(
    entries
      .leftJoin(
        'adjustments',
        inSameOrg('adjustments.id', 'ledgerEntries.adjustmentId'),
      )
      .leftJoin('documents', join =>
        join
          .onRef('documents.org', '=', 'ledgerEntries.org')
          .on(
            'documents.id',
            '=',
            sql<string>`coalesce("ledgerEntries"."docId", adjustments."docId")`,
          ),
      )
      .leftJoin(
        'creditNotes',
        inSameOrg('creditNotes.id', 'ledgerEntries.creditNoteId'),
      )
      .leftJoin('payments', inSameOrg('payments.id', 'ledgerEntries.paymentId'))
      .selectAll('ledgerEntries')
      .select(['docType', 'documents.id as documentId', 'documents.number'])
      .select([
        'documents.date as documentDate',
        'creditNotes.number as creditNoteNumber',
        'adjustments.kind as adjustmentKind',
      ])
      .select(['dueDate', 'method', 'reference']),
    { 'ledgerEntries.date': 'text', 'ledgerEntries.seq': 'number' },
    query.latestFirst ? 'desc' : 'asc',
    query,
  );

export const loadEntries = (
  store: Store,
  partyId: string,
  query: LedgerRange & Paging,
) => pageEntries(entriesOf(store, partyId, query), query);

type Entry = Awaited<ReturnType<typeof loadEntries>>['items'][number];

export const toLedgerLine = (entry: Entry, kind: PartyKind) => ({
  id: String(entry.seq),
  date: entry.date,
  kind: entry.kind,
  docType: entry.docType,
  docId: entry.documentId,
  paymentId: entry.paymentId,
  creditNoteId: entry.creditNoteId,
  adjustmentId: entry.adjustmentId,
  reference: entry.creditNoteNumber ?? entry.number ?? entry.reference ?? '',
  ...describeLedgerEntry(kind, entry),
  amount: fromHundredths(entry.amount),
});

/** Call the result with each entry in turn, oldest first. */
export function runningFrom(start: Money, kind: PartyKind) {
  let balance = start;
  return (entry: Entry): LedgerItem => {
    const line = toLedgerLine(entry, kind);
    balance = addMoney(balance, line.amount);
    return { ...line, balance };
  };
}

async function balanceBefore(store: Store, { partyId, date, seq }: Entry) {
  const { sum } = await entriesOf(store, partyId, {})
    .select(exactSum('amount').as('sum'))
    .where(sql<boolean>`(date, seq) < (${date}, ${seq})`)
    .executeTakeFirstOrThrow();
  return fromHundredths(sum);
}

export async function getLedger(
  store: Store,
  id: string,
  query: LedgerRange & Paging,
): Promise<LedgerPage> {
  const { name, kind } = await store.get('parties', id, 'Party');
  const { items: entries, nextCursor } = await loadEntries(store, id, query);
  const totals = await ledgerTotals(store, id, query);
  if (query.latestFirst) entries.reverse();
  const [oldest] = entries;
  let start = totals.openingBalance;
  if (query.cursor && oldest) {
    start = await balanceBefore(store, oldest);
  } else if (query.latestFirst) {
    const amounts = entries.map(({ amount }) => fromHundredths(amount));
    start = subtractMoney(totals.closingBalance, sumMoney(amounts));
  }
  const items = entries.map(runningFrom(start, kind));
  return {
    party: { id, name, kind },
    ...totals,
    items: query.latestFirst ? items.reverse() : items,
    nextCursor,
  };
}
