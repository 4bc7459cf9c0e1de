import { difference, intersection } from 'es-toolkit';

import {
  type Api,
  describeVisit,
  invalid,
  isWindowInOrder,
  PICKUP_SCHEDULED,
  type RouteRequest,
  WINDOW_ORDER_MESSAGE,
} from '@haulbook/data';

import { newId, type PickupRow, type Store } from '../../db';
import {
  alreadyMoved,
  checkStatusIsKept,
  idsOf,
  requireDriver,
  requireVendor,
} from '../dock';

import {
  derivedColumns,
  freeShipments,
  type PlannedRow,
  putOnPickup,
  requireCollectable,
  takeOffPickup,
} from './members';
import { notePickup } from './notes';
import { getPickup, shipmentsOnPickup } from './queries';

const PAST_TENSE = {
  COMPLETED: 'completed',
  FAILED: 'recorded as failed',
  CANCELLED: 'cancelled',
};

export async function checkIsScheduled(store: Store, pickup: PickupRow) {
  if (pickup.status === 'SCHEDULED') return;
  throw await alreadyMoved(
    store,
    pickup,
    'PICKUP_CLOSED',
    `This pickup was already ${PAST_TENSE[pickup.status]}`,
  );
}

async function requireScheduled(store: Store, id: string) {
  const pickup = await store.get('pickups', id, 'Pickup');
  await checkIsScheduled(store, pickup);
  return pickup;
}

export async function createPickup(
  store: Store,
  { body: { shipmentIds, ...fields } }: RouteRequest<Api['createPickup']>,
) {
  const id = newId();
  await requireVendor(store, fields.vendorId);
  const shipments = await requireCollectable(store, shipmentIds, id);
  const derived = await derivedColumns(store, fields, shipments);
  await requireDriver(store, fields.memberId, derived.branchId);
  await store.insert('pickups', {
    ...fields,
    ...derived,
    id,
    memberId: fields.memberId ?? null,
    vendorId: fields.vendorId ?? null,
    status: 'SCHEDULED',
    movedBy: store.user.id,
    failReason: null,
    createdAt: store.now,
  });
  await putOnPickup(store, id, shipments);
  await notePickup(store, shipmentIds, PICKUP_SCHEDULED, fields);
  return getPickup(store, id);
}

export async function updatePickup(
  store: Store,
  { id, body: { shipmentIds, ...fields } }: RouteRequest<Api['updatePickup']>,
) {
  const pickup = await requireScheduled(store, id);
  checkStatusIsKept(pickup, fields.status, '/complete or /cancel');
  const changed = { ...pickup, ...fields };
  if (changed.address !== pickup.address) changed.addressFollows = 0;
  if (!isWindowInOrder(changed)) {
    throw invalid('windowTo', WINDOW_ORDER_MESSAGE);
  }
  await requireVendor(store, fields.vendorId, pickup.vendorId);
  let shipments: PlannedRow[] = await shipmentsOnPickup(store, id);
  const before = idsOf(shipments);
  if (shipmentIds) {
    await takeOffPickup(store, id, shipments);
    shipments = await requireCollectable(store, shipmentIds, id);
    await putOnPickup(store, id, shipments);
  }
  const derived = await derivedColumns(store, changed, shipments);
  if (
    changed.memberId !== pickup.memberId ||
    derived.branchId !== pickup.branchId
  )
    await requireDriver(store, changed.memberId, derived.branchId);
  await store.patch('pickups', pickup, { ...fields, ...derived });
  const after = idsOf(shipments);
  await notePickup(
    store,
    difference(before, after),
    'Taken off the pickup of',
    pickup,
  );
  await notePickup(store, difference(after, before), PICKUP_SCHEDULED, changed);
  if (describeVisit(changed) !== describeVisit(pickup)) {
    await notePickup(
      store,
      intersection(before, after),
      'Pickup moved to',
      changed,
    );
  }
  return getPickup(store, id);
}

export async function cancelPickup(store: Store, { id }: { id: string }) {
  const pickup = await requireScheduled(store, id);
  const shipments = await shipmentsOnPickup(store, id);
  await freeShipments(store, shipments);
  await notePickup(store, idsOf(shipments), 'Pickup cancelled:', pickup);
  await store.patch('pickups', pickup, {
    status: 'CANCELLED',
    movedBy: store.user.id,
  });
  return getPickup(store, id);
}
