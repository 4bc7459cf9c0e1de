import {
  describeLineCounts,
  formatDate,
  formatMoney,
  hasRollForward,
  localTime,
  type Money,
  periodName,
  type Reconciliation,
  rollForwardLines,
  signedAmount,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { addressOf, type BusinessDocument, renderDocument } from '../../pdf';

import { getReconciliation } from './history';

function rowsOf(period: Reconciliation, money: (amount: Money) => string) {
  const { totals } = period;
  if (!hasRollForward(totals)) {
    const owed = `Owed on ${formatDate(period.periodEnd)}`;
    return [
      ['Customers', 'Received', '', money(totals.received), ''],
      ['', owed, '', '', money(totals.receivable)],
      ['Vendors', 'Paid', '', money(totals.paidOut), ''],
      ['', owed, '', '', money(totals.payable)],
    ];
  }
  return Object.entries(rollForwardLines(totals, period)).flatMap(
    ([side, lines]) =>
      lines.map(line => [
        line.kind === 'opening' ? side : '',
        line.label,
        line.detail ?? '',
        line.kind === 'movement' ? signedAmount(line, money) : '',
        line.kind === 'movement' ? '' : money(line.amount),
      ]),
  );
}

export async function printReconciliation(
  store: Store,
  id: string,
): Promise<FileAnswer> {
  const { org } = store;
  const period = await getReconciliation(store, id);
  const money = (amount: Money) => formatMoney(amount, org);
  const byAndWhen = (name: string | null, at: string) => {
    const { day, time } = localTime(org.timeZone, at);
    return `${name}\n${formatDate(day)}, ${time}`;
  };
  const { reopenedAt, totals, acceptedFlags, bank } = period;
  const document: BusinessDocument = {
    letterhead: addressOf(org),
    title: 'Reconciliation',
    mark: reopenedAt ? 'VOID' : null,
    parties: [{ label: 'Period', name: periodName(period) }],
    facts: [
      {
        label: 'Closed by',
        value: byAndWhen(period.closedBy, period.closedAt),
      },
      {
        label: 'Reopened by',
        value: reopenedAt && byAndWhen(period.reopenedBy, reopenedAt),
      },
      { label: 'Payments', value: String(totals.paymentCount) },
      { label: 'Left unallocated', value: money(totals.unallocated) },
      {
        label: 'Statement lines',
        value: bank ? describeLineCounts(bank, '\n') : null,
      },
      { label: 'Accepted mismatches', value: String(acceptedFlags.length) },
    ],
    table: {
      columns: [
        { header: 'Ledger', kind: 'short' },
        { header: 'Line', kind: 'text' },
        { header: 'Details', kind: 'text' },
        { header: 'Movement', kind: 'number' },
        { header: 'Balance', kind: 'number' },
      ],
      rows: rowsOf(period, money),
    },
    notes: acceptedFlags.map(({ title, detail, note }) => ({
      label: `Accepted: ${title}`,
      value: `${detail}\n“${note}”`,
    })),
    signatures: ['Prepared by', 'Reviewed by'],
  };
  return {
    name: `Reconciliation ${period.periodEnd}`,
    content: () => renderDocument(document),
  };
}
