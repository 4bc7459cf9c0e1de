import { groupBy, partition } from 'es-toolkit';

import {
  fromHundredths,
  type Invoice,
  type InvoiceDetail,
  type InvoiceFilters,
  type InvoiceStatus,
  type ListQuery,
  type PaymentMode,
} from '@haulbook/data';

import { type Hundredths, mapPage, precompile, type Store } from '../../db';
import type { StoredDocument } from '../books';
import {
  filterDocuments,
  getDocument,
  pageDocuments,
  replacementOf,
  settledAmounts,
} from '../documents';
import { loadPartyNames } from '../parties';
import { settlementOf } from '../payments';

import { creditNotesOf } from './credit-notes';
import { frozenLetterheads } from './letterheads';
import {
  draftTotals,
  inBookingOrder,
  type Line,
  linesOf,
  otherLinesOf,
  toInvoiceLine,
} from './lines';

export function toInvoice(
  store: Store,
  row: StoredDocument,
  lines: { shipmentId: string; amount: Hundredths }[],
  customerName: string,
): Invoice {
  const figures =
    row.status === 'DRAFT'
      ? { taxRatePct: store.org.taxRatePct, ...draftTotals(store, row, lines) }
      : {
          taxRatePct: row.taxRatePct,
          subtotal: fromHundredths(row.subtotal),
          tax: fromHundredths(row.tax),
          roundOff: fromHundredths(row.roundOff),
          total: fromHundredths(row.total),
        };
  return {
    id: row.id,
    number: row.number,
    serial: row.serial,
    customerId: row.partyId,
    customerName: frozenLetterheads(row)?.customer.name ?? customerName,
    shipmentIds: lines.map(line => line.shipmentId),
    otherLines: otherLinesOf(row),
    runId: row.runId,
    status: row.status as InvoiceStatus,
    opening: row.opening === 1,
    debitNote: row.debitNote === 1,
    issueDate: row.date,
    dueDate: row.dueDate,
    postedOn: row.postedOn,
    ...figures,
    ...settledAmounts(row),
    voidedAt: row.voidedAt,
    voidedOn: row.voidedOn,
    voidReason: row.voidReason,
    createdAt: row.createdAt,
  };
}

/** For a write that already holds the row and its lines. */
export const describeInvoice = async (
  store: Store,
  row: StoredDocument,
  lines: Line[],
  customerName: string,
): Promise<InvoiceDetail> => ({
  ...toInvoice(store, row, lines, customerName),
  lines: lines.map(toInvoiceLine),
  creditNotes: await creditNotesOf(store, row),
  replacedBy: await replacementOf(store, row),
  ...(await settlementOf(store, row)),
});

export async function getInvoice(store: Store, id: string) {
  const row = await getDocument(store, 'INVOICE', id);
  const { name } = await store.get('parties', row.partyId, 'Customer');
  return describeInvoice(store, row, await linesOf(store, row), name);
}

export interface LineAmount {
  invoiceId: string | null;
  shipmentId: string;
  amount: Hundredths;
  /** On a draft's lines only. */
  paymentMode?: PaymentMode;
}

const draftAmounts = precompile((store, ids: string[]) =>
  store
    .from('shipments')
    .select(['invoiceId', 'id as shipmentId', 'amount', 'serial'])
    .select('paymentMode')
    .where('invoiceId', 'in', ids),
);

/** Each invoice's shipments and amounts, in the order of its lines. */
export async function loadLineAmounts(store: Store, rows: StoredDocument[]) {
  const [drafts, issued] = partition(rows, row => row.status === 'DRAFT').map(
    some => some.map(row => row.id),
  );
  const draftLines = drafts?.length ? await draftAmounts(store, drafts) : [];
  const issuedLines = issued?.length
    ? await store
        .from('invoiceLines')
        .select(['invoiceId', 'shipmentId', 'amount'])
        .where('invoiceId', 'in', issued)
        .orderBy('invoiceId')
        .orderBy('position')
        .execute()
    : [];
  return groupBy<LineAmount, string>(
    [...inBookingOrder(draftLines), ...issuedLines],
    line => line.invoiceId ?? '',
  );
}

async function loadItemMaker(store: Store, rows: StoredDocument[]) {
  const lines = await loadLineAmounts(store, rows);
  const nameOf = await loadPartyNames(
    store,
    rows.map(row => row.partyId),
  );
  return (row: StoredDocument) =>
    toInvoice(store, row, lines[row.id] ?? [], nameOf(row.partyId));
}

/** As a list shows it, which is all that the audit trail needs. */
export async function getInvoiceItem(store: Store, id: string) {
  const row = await getDocument(store, 'INVOICE', id);
  return (await loadItemMaker(store, [row]))(row);
}

const asDocumentFilters = <Filters extends InvoiceFilters>(
  filters: Filters,
) => ({
  ...filters,
  partyId: filters.customerId,
  date: filters.issueDate,
});

export async function listInvoices(
  store: Store,
  query: InvoiceFilters & ListQuery,
) {
  const rows = await pageDocuments(store, 'INVOICE', asDocumentFilters(query));
  return mapPage(rows, await loadItemMaker(store, rows.items));
}

export async function countInvoices(store: Store, filters: InvoiceFilters) {
  const { count } = await filterDocuments(
    store,
    'INVOICE',
    asDocumentFilters(filters),
  )
    .select(({ fn }) => fn.countAll().as('count'))
    .executeTakeFirstOrThrow();
  return Number(count);
}
