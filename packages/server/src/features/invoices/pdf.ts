import {
  formatDate,
  formatMoney,
  formatNumber,
  type Invoice,
  type InvoiceLine,
  isPositive,
  NO_MONEY,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { addressOf, type BusinessDocument, renderDocument } from '../../pdf';
import { getDocument } from '../documents';

import { type Letterheads, letterheadsOf } from './letterheads';
import { linesOf, toInvoiceLine } from './lines';
import { descriptionTable, shipmentTable } from './pdf-tables';
import { toInvoice } from './queries';

type Region = { country: string; currency: string };

/** What an invoice with no shipments or tax is for. */
function plainDebt({ opening, debitNote }: Invoice) {
  if (opening) {
    return {
      title: 'Opening invoice',
      description: 'Brought forward from earlier books',
    };
  }
  if (!debitNote) return null;
  return {
    title: 'Debit note',
    description: 'Refunded to you from a payment that was later reversed',
  };
}

/** The foot of an invoice or a credit note. */
export function totalsBlock(
  figures: Pick<
    Invoice,
    'taxRatePct' | 'subtotal' | 'tax' | 'roundOff' | 'total'
  >,
  region: Region,
  totalLabel: string,
) {
  const line = (label: string, amount: string) => ({
    label,
    value: formatMoney(amount, region),
  });
  const taxRate = formatNumber(figures.taxRatePct, region.country);
  return [
    line('Subtotal', figures.subtotal),
    line(`Tax at ${taxRate}%`, figures.tax),
    ...(figures.roundOff === NO_MONEY
      ? []
      : [line('Round-off', figures.roundOff)]),
    { ...line(totalLabel, figures.total), strong: true },
  ];
}

/** The only part of an issued invoice that changes, so that nobody pays it twice. */
function balanceBlock(invoice: Invoice, region: Region) {
  const settled = [
    { label: 'Less paid', amount: invoice.paidAmount },
    { label: 'Less credit notes', amount: invoice.creditedAmount },
    { label: 'Less adjustments', amount: invoice.adjustedAmount },
  ].filter(({ amount }) => isPositive(amount));
  if (settled.length === 0) return [];
  const balance = formatMoney(invoice.balance, region);
  return [
    ...settled.map(({ label, amount }) => ({
      label,
      value: formatMoney(amount, region),
    })),
    { label: 'Balance due', value: balance, strong: true },
  ];
}

function layOut(
  invoice: Invoice,
  lines: InvoiceLine[],
  { firm, customer, country, bankDetails, terms }: Letterheads,
  currency: string,
): BusinessDocument {
  const { status, issueDate, dueDate } = invoice;
  const debt = plainDebt(invoice);
  const region = { country, currency };
  const totals = totalsBlock(invoice, region, 'Total');
  const described = debt
    ? [{ description: debt.description, amount: invoice.total }]
    : invoice.otherLines;
  const others = described.length ? descriptionTable(described, region) : null;
  const isOnlyOthers = others !== null && lines.length === 0;
  return {
    letterhead: addressOf(firm),
    title: debt?.title ?? 'Invoice',
    number: invoice.number,
    mark: status === 'DRAFT' || status === 'VOID' ? status : null,
    parties: [{ label: 'Bill to', ...addressOf(customer) }],
    facts: [
      {
        label: 'Issue date',
        value: issueDate ? formatDate(issueDate) : 'Set on issue',
      },
      {
        label: 'Due date',
        value: dueDate ? formatDate(dueDate) : 'Set on issue',
      },
      { label: 'Shipments', value: isOnlyOthers ? null : String(lines.length) },
      { label: 'Currency', value: currency },
    ],
    table: isOnlyOthers ? others : shipmentTable(lines, region),
    secondTable: isOnlyOthers ? null : others,
    totals: [
      ...(debt ? totals.slice(-1) : totals),
      ...balanceBlock(invoice, region),
    ],
    besideTotals: [
      { label: 'Bank details', value: status === 'VOID' ? null : bankDetails },
    ],
    notes: [
      { label: 'Terms', value: terms },
      { label: 'Reason for voiding', value: invoice.voidReason },
    ],
  };
}

export async function layOutInvoice(store: Store, id: string) {
  const row = await getDocument(store, 'INVOICE', id);
  const heads = await letterheadsOf(store, row);
  const lines = await linesOf(store, row);
  const invoice = toInvoice(store, row, lines, heads.customer.name);
  const { currency } = store.org;
  return {
    invoice,
    document: layOut(invoice, lines.map(toInvoiceLine), heads, currency),
  };
}

export async function getInvoicePdf(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const { invoice, document } = await layOutInvoice(store, id);
  return {
    name: invoice.number ?? `Draft invoice ${invoice.customerName}`,
    content: () => renderDocument(document),
  };
}
