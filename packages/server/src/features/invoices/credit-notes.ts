import { sql } from 'kysely';

import {
  type CreditableInvoice,
  fromHundredths,
  type InvoiceDetail,
} from '@haulbook/data';

import { precompile, type Store } from '../../db';
import type { StoredDocument } from '../books';

const notesOn = precompile((store, id: string) =>
  store
    .from('creditNotes')
    .select(['id', 'number', 'date', 'shipmentId', 'reason'])
    .select(['subtotal', 'tax', 'total', 'voidedOn'])
    .where('invoiceId', '=', id)
    .orderBy('serial'),
);

/** An invoice's own notes, oldest first. */
export async function creditNotesOf(
  store: Store,
  { id, status }: StoredDocument,
): Promise<InvoiceDetail['creditNotes']> {
  if (status === 'DRAFT') return [];
  const rows = await notesOn(store, id);
  return rows.map(row => ({ ...row, ...amountsOf(row) }));
}

const amountsOf = (row: Record<'subtotal' | 'tax' | 'total', number>) => ({
  subtotal: fromHundredths(row.subtotal),
  tax: fromHundredths(row.tax),
  total: fromHundredths(row.total),
});

/** What decides a new note. Of its lines, only the one that the note names is read. */
export async function creditableInvoice(
  store: Store,
  row: StoredDocument,
  shipmentId: string | null,
): Promise<CreditableInvoice> {
  const lines = shipmentId
    ? await store
        .from('invoiceLines')
        .select(['invoiceId', 'shipmentId', 'waybill', 'amount'])
        .where('shipmentId', '=', shipmentId)
        .where('live', '=', sql.lit(1))
        .execute()
    : [];
  const adjustments = row.adjusted
    ? await store
        .from('adjustments')
        .select('kind')
        .where('docId', '=', row.id)
        .where('reversedOn', 'is', null)
        .execute()
    : [];
  return {
    ...row,
    ...amountsOf(row),
    debitNote: row.debitNote === 1,
    balance: fromHundredths(row.open),
    lines: lines
      .filter(line => line.invoiceId === row.id)
      .map(line => ({ ...line, amount: fromHundredths(line.amount) })),
    creditNotes: await creditNotesOf(store, row),
    adjustments,
  };
}
