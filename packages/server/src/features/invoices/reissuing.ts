import { sql } from 'kysely';

import {
  conflict,
  type Day,
  formatDate,
  invalid,
  reissueDates,
} from '@haulbook/data';

import { precompile, type Store } from '../../db';
import { openDays, type StoredDocument } from '../books';
import { blankDocument, dayFreed, getDocument } from '../documents';

import { holdShipments } from './drafts';
import { linesOf, otherLineColumns, otherLinesOf } from './lines';
import { getInvoice } from './queries';

export async function reissueInvoice(store: Store, { id }: { id: string }) {
  const voided = await getDocument(store, 'INVOICE', id);
  const { date, dueDate, voidedOn } = voided;
  if (!date || !dueDate || !voidedOn) {
    throw conflict('NOT_VOID', 'Only a void invoice can be reissued');
  }
  const lines = await linesOf(store, voided);
  const shipments = await store.getAll(
    'shipments',
    lines.map(line => line.shipmentId),
    'Shipment',
  );
  const free = shipments.filter(
    ({ invoiceId, customerId, status, lost }) =>
      !invoiceId &&
      !lost &&
      customerId === voided.partyId &&
      status !== 'CANCELLED',
  );
  // Nothing else would stop a second reissue from billing these twice.
  const otherLines = voided.replacedById ? [] : otherLinesOf(voided);
  if (free.length === 0 && otherLines.length === 0) {
    throw conflict(
      'NOTHING_TO_REISSUE',
      `${voided.number} has no shipments left to invoice`,
    );
  }
  const dates = reissueDates(
    { issueDate: date, dueDate, voidedOn },
    openDays(store),
  );
  const draft = {
    ...(await blankDocument(store, 'INVOICE', voided.partyId)),
    date: dates.issueDate,
    dueDate: dates.dueDate,
    ...otherLineColumns(otherLines),
  };
  await store.insert('documents', draft);
  await holdShipments(
    store,
    draft.id,
    free.map(shipment => shipment.id),
  );
  await store.patch('documents', voided, { replacedById: draft.id });
  return getInvoice(store, draft.id);
}

const voidsOfItsShipments = precompile((store, id: string) => {
  const shipmentIds = store
    .from('shipments')
    .select('shipments.id')
    .where('shipments.invoiceId', '=', id);
  const earlier = store
    .from('invoiceLines')
    .select('invoiceId')
    .where('shipmentId', 'in', shipmentIds)
    .where('live', '=', sql.lit(0));
  return store.from('documents').selectAll().where('id', 'in', earlier);
});

/**
 * On issue, however the draft was made: it replaces the void invoices that held
 * its shipments, and can't bill them for days on which one of those still did.
 * Gives the one that it was reissued from, if any.
 */
export async function replaceVoided(
  store: Store,
  invoice: StoredDocument & { date: Day },
) {
  const voided = await voidsOfItsShipments(store, invoice.id);
  if (invoice.otherAmount > 0) {
    // Other lines have no shipment to find their void invoice by.
    const original = store
      .from('documents')
      .selectAll()
      .where('replacedById', '=', invoice.id);
    voided.push(...(await original.execute()));
  }
  const freedOn = dayFreed(voided);
  if (freedOn && invoice.date < freedOn) {
    const last = voided.find(({ voidedOn }) => voidedOn === freedOn);
    throw invalid(
      'issueDate',
      `${last?.number} billed the same ${last?.otherAmount ? 'lines' : 'shipments'} until it was voided. Use ${formatDate(freedOn)} or later`,
      'TOO_EARLY',
    );
  }
  const reissued = voided.find(old => old.replacedById === invoice.id);
  for (const old of voided.filter(({ replacedById }) => !replacedById)) {
    await store.patch('documents', old, { replacedById: invoice.id });
  }
  return reissued;
}
