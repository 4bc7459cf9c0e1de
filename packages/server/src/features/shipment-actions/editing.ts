import { isDeepStrictEqual } from 'node:util';

import { omit } from 'es-toolkit';

import {
  type BookingChanges,
  bookingEditRefusal,
  type BookingField,
  measureAlike,
  PRICE_FIELDS,
  type Shipment,
  toHundredths,
  withPieceWeight,
} from '@haulbook/data';

import type { Store } from '../../db';
import { requireOpenBranches } from '../branches';
import { releaseFromRun } from '../deliveries';
import { checkStatusIsKept } from '../dock';
import { followPieceCount, releaseFromSheet } from '../loading';
import { requireActiveParty } from '../parties';
import { releaseHeldReceipts } from '../payments';
import { refreshPickup } from '../pickups';
import {
  getShipment,
  noteShipments,
  packageColumns,
  priceColumns,
  priceEdit,
  reindexShipment,
} from '../shipments';

type Changes = Partial<Pick<Shipment, BookingField>>;

/** A client may send every field, so only those that differ need to be allowed. */
function allowedChanges(
  store: Store,
  shipment: Shipment,
  body: Pick<BookingChanges, BookingField>,
): Changes {
  const wanted = {
    ...shipment,
    ...body,
    consignor: { ...shipment.consignor, ...body.consignor },
    consignee: { ...shipment.consignee, ...body.consignee },
    packages: body.packages?.map(withPieceWeight),
  };
  const changed = (Object.keys(body) as BookingField[]).filter(
    name => !isDeepStrictEqual(wanted[name], shipment[name]),
  );
  const [refusal] = changed
    .flatMap(name => bookingEditRefusal(shipment, name, store.user.role) ?? [])
    .sort((a, b) => a.status - b.status);
  if (refusal) throw refusal;
  return Object.fromEntries(changed.map(name => [name, wanted[name]]));
}

/** New words alone don't weigh it again, as the firm's divisor may have changed. */
const packageChanges = (
  store: Store,
  shipment: Shipment,
  packages: Shipment['packages'],
) =>
  measureAlike(packages, shipment.packages)
    ? { packages: JSON.stringify(packages) }
    : packageColumns(store, packages);

export async function updateShipment(
  store: Store,
  { id, body }: { id: string; body: BookingChanges },
) {
  const shipment = await getShipment(store, id);
  checkStatusIsKept(shipment, body.status, '/events');
  const changes = allowedChanges(
    store,
    shipment,
    omit(body, ['expectedQuote']),
  );
  if (Object.keys(changes).length === 0) return shipment;

  const { consignor, consignee, declaredValue, packages, ...plain } = omit(
    changes,
    PRICE_FIELDS,
  );
  const { customerId, originBranchId, destBranchId } = plain;
  await requireOpenBranches(store, { originBranchId, destBranchId });
  if (customerId) {
    await requireActiveParty(store, customerId, 'CUSTOMER', 'customerId');
  }
  const price = await priceEdit(store, shipment, body);
  const isAtOrigin = shipment.currentBranchId === shipment.originBranchId;
  await store
    .update('shipments')
    .set({
      ...plain,
      ...(consignor && { consignor: JSON.stringify(consignor) }),
      ...(consignee && { consignee: JSON.stringify(consignee) }),
      ...(declaredValue && { declaredValue: toHundredths(declaredValue) }),
      ...priceColumns(price),
      ...(packages && packageChanges(store, shipment, packages)),
      // The draft that held it belongs to the old customer.
      ...(customerId && { invoiceId: null }),
      ...(originBranchId && isAtOrigin && { currentBranchId: originBranchId }),
      updatedAt: store.now,
    })
    .where('id', '=', id)
    .execute();
  await reindexShipment(store, shipment);
  if (originBranchId && shipment.status !== 'BOOKED') {
    const { name } = await store.get('branches', originBranchId, 'Branch');
    await noteShipments(store, [await store.get('shipments', id, 'Shipment')], {
      note: `Origin changed from ${shipment.originName} to ${name}`,
    });
  }
  if (customerId) await releaseHeldReceipts(store, id);
  if (shipment.pickupId && (customerId || originBranchId || consignor)) {
    await refreshPickup(store, shipment.pickupId);
  }
  if (destBranchId) await releaseFromRun(store, shipment);
  if (shipment.sheet && (originBranchId || destBranchId)) {
    const row = await store.get('shipments', id, 'Shipment');
    await releaseFromSheet(store, row);
    await noteShipments(store, [row], {
      note: `Taken off sheet ${shipment.sheet.number}, as its route changed`,
    });
  }
  if (packages) await followPieceCount(store, shipment);
  return getShipment(store, id);
}
