import {
  type Api,
  checkInvoiceTotal,
  conflict,
  invalid,
  INVOICEABLE_STATUSES,
  invoiceDates,
  type RouteRequest,
} from '@haulbook/data';

import { precompile, type ShipmentRow, type Store } from '../../db';
import { openDays, type StoredDocument } from '../books';
import { blankDocument, getDocument } from '../documents';
import { requireParty } from '../parties';

import {
  draftTotals,
  inBookingOrder,
  linesOf,
  loadLineMaker,
  otherLineColumns,
  otherLinesOf,
} from './lines';
import { describeInvoice, getInvoice } from './queries';

export async function getDraft(store: Store, id: string) {
  const row = await getDocument(store, 'INVOICE', id);
  if (row.status !== 'DRAFT') {
    throw conflict(
      'NOT_A_DRAFT',
      `${row.number} has been issued, so it can’t change. Give a credit note, or void it and reissue`,
    );
  }
  return row;
}

export async function freeShipments(store: Store, invoiceIds: string[]) {
  await store
    .update('shipments')
    .set({ invoiceId: null })
    .where('invoiceId', 'in', invoiceIds)
    .execute();
}

const putOnInvoice = precompile((store, invoiceId: string, ids: string[]) =>
  store.update('shipments').set({ invoiceId }).where('id', 'in', ids),
);

export async function holdShipments(
  store: Store,
  invoiceId: string,
  ids: string[],
) {
  if (ids.length > 0) await putOnInvoice(store, invoiceId, ids);
}

async function checkEligible(
  store: Store,
  draft: StoredDocument,
  { waybill, customerId, invoiceId, status, lost }: ShipmentRow,
) {
  if (customerId !== draft.partyId) {
    throw invalid('shipmentIds', `${waybill} is another customer’s`);
  }
  if (invoiceId === draft.id) return;
  if (invoiceId) {
    const { number } = await store.get('documents', invoiceId, 'Invoice');
    throw conflict(
      'ALREADY_INVOICED',
      `${waybill} is already on ${number ?? 'another draft'}`,
    );
  }
  if (lost) {
    throw conflict(
      'NOT_INVOICEABLE',
      `${waybill} is lost, so it can’t be invoiced`,
    );
  }
  if (!INVOICEABLE_STATUSES.some(eligible => eligible === status)) {
    throw conflict(
      'NOT_INVOICEABLE',
      `${waybill} can be invoiced only while booked or once delivered`,
    );
  }
}

/** Checks a draft as it is about to be saved, with all the shipments it will hold. */
async function checkDraft(store: Store, draft: StoredDocument, ids: string[]) {
  const customer = await requireParty(
    store,
    draft.partyId,
    'CUSTOMER',
    'customerId',
  );
  const dates = { issueDate: draft.date, dueDate: draft.dueDate };
  invoiceDates(dates, customer.creditDays, openDays(store));
  const shipments = await store.getAll('shipments', ids, 'Shipment');
  for (const shipment of shipments) await checkEligible(store, draft, shipment);
  checkInvoiceTotal(draftTotals(store, draft, shipments).total);
  return { customer, shipments };
}

export async function createInvoice(
  store: Store,
  { body }: RouteRequest<Api['createInvoice']>,
) {
  const { shipmentIds = [], otherLines = [] } = body;
  if (!body.shipmentIds && otherLines.length === 0) {
    throw invalid('shipmentIds', 'Required');
  }
  const draft = {
    ...(await blankDocument(store, 'INVOICE', body.customerId)),
    date: body.issueDate ?? null,
    dueDate: body.dueDate ?? null,
    ...otherLineColumns(otherLines),
  };
  const { customer, shipments } = await checkDraft(store, draft, shipmentIds);
  await store.insert('documents', draft);
  await holdShipments(store, draft.id, shipmentIds);
  const lines = inBookingOrder(shipments).map(await loadLineMaker(store));
  return describeInvoice(store, draft, lines, customer.name);
}

export async function updateInvoice(
  store: Store,
  { id, body }: RouteRequest<Api['updateInvoice']>,
) {
  const draft = await getDraft(store, id);
  const {
    customerId: partyId = draft.partyId,
    issueDate: date = draft.date,
    dueDate = draft.dueDate,
    shipmentIds = (await linesOf(store, draft)).map(line => line.shipmentId),
    otherLines = otherLinesOf(draft),
  } = body;
  const changes = {
    partyId,
    date,
    dueDate,
    ...otherLineColumns(otherLines),
    heldBack: null,
  };
  await checkDraft(store, { ...draft, ...changes }, shipmentIds);
  await store.patch('documents', draft, changes);
  await freeShipments(store, [id]);
  await holdShipments(store, id, shipmentIds);
  return getInvoice(store, id);
}

export async function removeDrafts(store: Store, ids: string[]) {
  await freeShipments(store, ids);
  await store
    .update('documents')
    .set({ replacedById: null })
    .where('replacedById', 'in', ids)
    .execute();
  await store.deleteFrom('documents').where('id', 'in', ids).execute();
}

export async function deleteInvoice(store: Store, { id }: { id: string }) {
  await getDraft(store, id);
  await removeDrafts(store, [id]);
}
