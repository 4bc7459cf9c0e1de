import {
  AGEING_BUCKETS,
  AGEING_LABELS,
  type Day,
  formatAmount,
  formatDate,
  formatMoney,
  invalid,
  isPositive,
  ledgerMovements,
  type LedgerRange,
  type Money,
  MOST_STATEMENT_LINES,
  NO_MONEY,
  subtractMoney,
} from '@haulbook/data';

import type { PartyRow, Store } from '../../db';
import type { FileAnswer } from '../../http';
import { addressOf, type BusinessDocument, renderDocument } from '../../pdf';

import { getLedger } from './ledger';
import { listOutstanding } from './queries';

export const tooManyLines = () =>
  invalid(
    'from',
    `A statement holds at most ${MOST_STATEMENT_LINES} lines. Choose fewer days, or export the ledger as CSV`,
  );

/** Undefined if those days hold too many lines. */
export async function layOutStatement(
  store: Store,
  party: PartyRow,
  from: Day | undefined,
  to: Day,
): Promise<BusinessDocument | undefined> {
  const { org } = store;
  const limit = MOST_STATEMENT_LINES;
  const ledger = await getLedger(store, party.id, { from, to, limit });
  if (ledger.nextCursor) return undefined;
  const { totals: ageing } = await listOutstanding(store, {
    kind: party.kind,
    partyId: party.id,
    // Nothing is late yet by days that are still to come.
    asOf: to > store.today ? undefined : to,
    limit: 1,
  });

  const money = (amount: Money) => formatMoney(amount, org);
  const figure = (amount: Money) => formatAmount(amount, org);
  const isCustomer = party.kind === 'CUSTOMER';
  const start = from ?? ledger.items[0]?.date ?? to;
  return {
    letterhead: addressOf(org),
    title: 'Statement',
    parties: [
      { label: isCustomer ? 'Customer' : 'Vendor', ...addressOf(party) },
      {
        label: 'Period',
        name: `${formatDate(start)} to ${formatDate(to)}`,
        lines: [
          `Amounts in ${org.currency}`,
          to > store.today ? `Aged as of ${formatDate(store.today)}` : null,
        ],
      },
    ],
    facts: [
      ...AGEING_BUCKETS.map(bucket => ({
        label: AGEING_LABELS[bucket],
        value: money(ageing[bucket]),
      })),
      {
        label: 'Less unallocated',
        value: money(subtractMoney(NO_MONEY, ageing.unallocated)),
      },
      { label: 'Balance', value: money(ageing.balance) },
    ],
    table: {
      columns: [
        { header: 'Date', kind: 'short' },
        { header: 'Entry', kind: 'text' },
        { header: 'Details', kind: 'text' },
        // We owe a vendor, so its bills are credits in our books.
        { header: 'Debit', kind: 'number' },
        { header: 'Credit', kind: 'number' },
        { header: 'Balance', kind: 'number' },
      ],
      rows: [
        [
          formatDate(start),
          'Opening balance',
          '',
          '',
          '',
          figure(ledger.openingBalance),
        ],
        ...ledger.items.map(item => {
          const size = figure(item.amount.replace('-', ''));
          const isDebit = isPositive(item.amount) === isCustomer;
          return [
            formatDate(item.date),
            `${item.title} ${item.reference}`.trim(),
            item.detail,
            isDebit ? size : '',
            isDebit ? '' : size,
            figure(item.balance),
          ];
        }),
      ],
    },
    totals: [
      ...ledgerMovements(ledger).map(({ label, amount }) => ({
        label,
        value: money(amount),
      })),
      {
        label: 'Closing balance',
        value: money(ledger.closingBalance),
        strong: true,
      },
    ],
    besideTotals: [
      { label: 'Bank details', value: isCustomer ? org.bankDetails : null },
    ],
  };
}

export async function printStatement(
  store: Store,
  id: string,
  { from, to = store.today }: LedgerRange,
): Promise<FileAnswer> {
  const party = await store.get('parties', id, 'Party');
  if (from && from > to) throw invalid('from', 'Can’t be after today');
  const statement = await layOutStatement(store, party, from, to);
  if (!statement) throw tooManyLines();
  return {
    name: `Statement ${to} ${party.name}`,
    content: () => renderDocument(statement),
  };
}
