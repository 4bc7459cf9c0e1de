import { sortBy } from 'es-toolkit';

import {
  conflict,
  foldForSearch,
  formatDate,
  pickupAddressOf,
  stopAt,
} from '@haulbook/data';

import type { PickupRow, ShipmentRow, Store } from '../../db';
import { getShipmentColumns, idsOf } from '../dock';
import { loadPartyNames } from '../parties';
import { movedByConflict } from '../shipments';

import { shipmentsOnPickup, stopsOfRows } from './queries';
import { savePickupWords } from './words';

/** All that `derivedColumns` reads. */
const PLANNING_COLUMNS = [
  'id',
  'serial',
  'customerId',
  'originBranchId',
  'consignor',
] as const;

export type PlannedRow = Pick<ShipmentRow, (typeof PLANNING_COLUMNS)[number]>;

/** The shipments, once each is known to be BOOKED and on no other pickup. */
export async function requireCollectable(
  store: Store,
  shipmentIds: string[],
  pickupId: string,
) {
  const shipments = await getShipmentColumns(store, shipmentIds, [
    ...PLANNING_COLUMNS,
    'waybill',
    'status',
    'pickupId',
  ]);
  for (const shipment of shipments) {
    if (shipment.status !== 'BOOKED') {
      throw await movedByConflict(store, shipment);
    }
    if (shipment.pickupId && shipment.pickupId !== pickupId) {
      const other = await store.get('pickups', shipment.pickupId, 'Pickup');
      throw conflict(
        'SHIPMENT_TAKEN',
        `${shipment.waybill} is already on the pickup of ${formatDate(other.date, store.today)} by ${other.assignee}`,
      );
    }
  }
  return shipments;
}

/** The columns that follow from what a pickup collects. It also saves their words for the search. */
export async function derivedColumns(
  store: Store,
  pickup: Pick<PickupRow, 'address' | 'assignee'> & { addressFollows?: number },
  shipments: PlannedRow[],
) {
  const inOrder = sortBy(shipments, ['serial']);
  const stops = stopsOfRows(inOrder);
  const isAtAStop = Boolean(stopAt(stops, pickup.address));
  const replacement =
    pickup.addressFollows && !isAtAStop && pickupAddressOf(stops[0]!.contact);
  const address = replacement || pickup.address;
  const customerIds = [...new Set(shipments.map(row => row.customerId))];
  const partyName = await loadPartyNames(store, customerIds);
  const searchText = foldForSearch(
    [pickup.assignee, address, ...customerIds.map(partyName)].join(' '),
  );
  await savePickupWords(store, searchText);
  return {
    address,
    addressFollows: isAtAStop || replacement ? (1 as const) : (0 as const),
    branchId: inOrder[0]!.originBranchId,
    searchText,
  };
}

export async function putOnPickup(
  store: Store,
  pickupId: string,
  shipments: { id: string }[],
) {
  await store.insert(
    'pickupShipments',
    shipments.map(({ id }) => ({ pickupId, shipmentId: id, missed: 0 })),
  );
  await store
    .update('shipments')
    .set({ pickupId })
    .where('id', 'in', idsOf(shipments))
    .execute();
}

/** Lets them go on another pickup. This one still lists them. */
export const freeShipments = (store: Store, shipments: { id: string }[]) =>
  store
    .update('shipments')
    .set({ pickupId: null })
    .where('id', 'in', idsOf(shipments))
    .execute();

export async function takeOffPickup(
  store: Store,
  pickupId: string,
  shipments: { id: string }[],
) {
  await freeShipments(store, shipments);
  await store
    .deleteFrom('pickupShipments')
    .where('pickupId', '=', pickupId)
    .where('shipmentId', 'in', idsOf(shipments))
    .execute();
}

/** Follows a change to its shipments. A scheduled pickup left empty is cancelled. */
export async function refreshPickup(store: Store, id: string) {
  const pickup = await store.get('pickups', id, 'Pickup');
  const shipments = await shipmentsOnPickup(store, id);
  // Where a closed pickup went is history.
  const addressFollows =
    pickup.status === 'SCHEDULED' ? pickup.addressFollows : 0;
  await store.patch(
    'pickups',
    pickup,
    shipments.length > 0
      ? await derivedColumns(store, { ...pickup, addressFollows }, shipments)
      : { status: 'CANCELLED', movedBy: store.user.id },
  );
}

/** For a shipment that no longer needs collecting. */
export async function releaseFromPickup(store: Store, shipment: ShipmentRow) {
  if (shipment.status !== 'BOOKED' || !shipment.pickupId) return;
  await takeOffPickup(store, shipment.pickupId, [shipment]);
  await refreshPickup(store, shipment.pickupId);
}
