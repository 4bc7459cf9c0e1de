import {
  type Api,
  conflict,
  EXCEPTION_LABELS,
  notFound,
  type RouteRequest,
} from '@haulbook/data';

import { type Store, toBit } from '../../db';
import {
  getShipment,
  noteShipments,
  openExceptions,
  recordException,
  requireReturnable,
} from '../shipments';

import { branchOf } from './place';

/** No status refuses it, since a phone may send it long after the parcel has moved on. */
export async function reportDamage(
  store: Store,
  { id, body }: RouteRequest<Api['reportDamage']>,
) {
  const { note, at } = body;
  const row = await store.get('shipments', id, 'Shipment');
  const branchId = await branchOf(store, row, body.branchId);
  await noteShipments(store, [row], {
    branchId,
    at,
    note: `Damaged: ${note}`,
    changes: { damaged: 1 },
  });
  await recordException(store, 'DAMAGED', [row], { branchId, note, at });
  return getShipment(store, id);
}

export async function settleException(
  store: Store,
  { id, body: { exceptionId, note } }: RouteRequest<Api['settleException']>,
) {
  const row = await store.get('shipments', id, 'Shipment');
  const exception = await store.find('shipmentExceptions', exceptionId);
  if (exception?.shipmentId !== id) throw notFound('Exception');
  if (exception.settledAt) {
    throw conflict('ALREADY_SETTLED', 'Someone has settled this already');
  }
  await store.patch('shipmentExceptions', exception, { settledAt: store.now });
  const open = await openExceptions(store)
    .where('shipmentId', '=', id)
    .execute();
  const settled = `${EXCEPTION_LABELS[exception.kind]}, settled`;
  await noteShipments(store, [row], {
    note: note ? `${settled}: ${note}` : settled,
    changes: { damaged: toBit(open.some(({ kind }) => kind === 'DAMAGED')) },
  });
  return getShipment(store, id);
}

export async function closeReturned(
  store: Store,
  { id, body: { reason } }: RouteRequest<Api['closeReturned']>,
) {
  const row = await requireReturnable(store, id);
  if (row.noReturn) {
    throw conflict('ALREADY_CLOSED', `${row.waybill} is already closed`);
  }
  await noteShipments(store, [row], {
    note: `Closed with no return: ${reason}`,
    changes: { noReturn: 1 },
  });
  return getShipment(store, id);
}
