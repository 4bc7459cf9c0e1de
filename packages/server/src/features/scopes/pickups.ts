import { difference, noop } from 'es-toolkit';

import type { Store } from '../../db';
import type { ScopeRules } from '../../http';

import { FILTERED, requireEachBranch } from './branches';

const pickupOf = (store: Store, id: string) =>
  store.get('pickups', id, 'Pickup');

/** Those of the shipments that a pickup doesn't list. */
async function notOnPickup(store: Store, id: string, ids?: string[] | null) {
  if (!ids?.length) return [];
  const listed = await store
    .from('pickupShipments')
    .select('shipmentId')
    .where('pickupId', '=', id)
    .execute();
  return difference(
    ids,
    listed.map(row => row.shipmentId),
  );
}

const originsOf = async (store: Store, shipmentIds: string[]) =>
  (await store.getAll('shipments', shipmentIds, 'Shipment')).map(
    row => row.originBranchId,
  );

/** The pickup's branch, and the origin of each shipment that the request would bring onto it. */
const checkPickup = async (store: Store, id: string, ids?: string[] | null) =>
  requireEachBranch(store, [
    (await pickupOf(store, id)).branchId,
    ...(await originsOf(store, await notOnPickup(store, id, ids))),
  ]);

const isDrivenBy = async (store: Store, id: string, memberId: string) =>
  (await pickupOf(store, id)).memberId === memberId;

export const pickupRules = {
  listPickups: FILTERED,
  listComingPickups: FILTERED,
  getPickup: {
    // It is part of looking a shipment up.
    checkBranch: noop,
    isAssigned: (store, { id }, memberId) => isDrivenBy(store, id, memberId),
  },
  createPickup: {
    checkBranch: async (store, { body }) =>
      requireEachBranch(store, await originsOf(store, body.shipmentIds)),
  },
  updatePickup: {
    checkBranch: (store, { id, body }) =>
      checkPickup(store, id, body.shipmentIds),
  },
  cancelPickup: { checkBranch: (store, { id }) => checkPickup(store, id) },
  completePickup: {
    checkBranch: (store, { id, body }) =>
      checkPickup(store, id, body.seenShipmentIds),
    // One that the office has taken off meanwhile goes to an admin, as handed-in work.
    isAssigned: async (store, { id, body }, memberId) =>
      (await isDrivenBy(store, id, memberId)) &&
      (await notOnPickup(store, id, body.seenShipmentIds)).length === 0,
  },
} satisfies Partial<ScopeRules>;
