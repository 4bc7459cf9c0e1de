import {
  moveNamesBranch,
  outcomeOfEvent,
  type ShipmentEventInput,
} from '@haulbook/data';

import type { ShipmentRow, Store } from '../../db';
import type { ScopeRules } from '../../http';
import { findStopOfEvent } from '../deliveries';
import { branchOf } from '../exceptions';
import { positionOf } from '../shipments';

import { isOnOwnRound } from './assignments';
import { loadBranchesOf, requireBranch, requireEachBranch } from './branches';

const shipmentOf = (store: Store, id: string) =>
  store.get('shipments', id, 'Shipment');

const branchesOf = async (store: Store, id: string) =>
  loadBranchesOf(store, await shipmentOf(store, id));

async function checkOwnShipment(store: Store, id: string) {
  const row = await shipmentOf(store, id);
  await requireBranch(store, ...(await loadBranchesOf(store, row)).answerable);
  return row;
}

async function branchesOfEvent(
  store: Store,
  row: ShipmentRow,
  event: ShipmentEventInput,
) {
  const stop = await findStopOfEvent(store, row, event);
  if (stop) return [stop.run.branchId];
  const { status, expectedStatus, branchId } = event;
  const { holding, answerable, involved } = await loadBranchesOf(store, row);
  // A move that someone else overtook changes nothing, and is told why.
  const isOnlyNote = !status && !outcomeOfEvent(event);
  if (isOnlyNote || row.status !== expectedStatus) return involved;
  if (status && moveNamesBranch(positionOf(row), status))
    return [await branchOf(store, row, branchId)];
  return status === 'CANCELLED' ? answerable : holding;
}

export const shipmentRules = {
  createShipment: {
    async checkBranch(store, { body }) {
      await requireBranch(store, body.originBranchId);
      if (body.returnOfId) await checkOwnShipment(store, body.returnOfId);
    },
  },
  updateShipment: {
    async checkBranch(store, { id, body: { originBranchId } }) {
      const row = await checkOwnShipment(store, id);
      if (originBranchId !== row.originBranchId)
        await requireEachBranch(store, [originBranchId]);
    },
  },
  addShipmentEvent: {
    async checkBranch(store, { id, body }) {
      const row = await shipmentOf(store, id);
      await requireBranch(store, ...(await branchesOfEvent(store, row, body)));
      await requireEachBranch(store, [body.branchId]);
    },
    async isAssigned(store, { id, body }, memberId) {
      if (body.status && body.status !== 'DELIVERED') return false;
      if (!outcomeOfEvent(body)) return isOnOwnRound(store, id, memberId);
      const row = await shipmentOf(store, id);
      const stop = await findStopOfEvent(store, row, body);
      return stop?.run.memberId === memberId;
    },
  },
  reportDamage: {
    async checkBranch(store, { id, body: { branchId } }) {
      // Wherever it was seen, since the mark may sync after the parcel has moved on.
      const seenAt = branchId
        ? [branchId]
        : (await branchesOf(store, id)).involved;
      await requireBranch(store, ...seenAt);
    },
    isAssigned: (store, { id }, memberId) => isOnOwnRound(store, id, memberId),
  },
  markLost: {
    async checkBranch(store, { id }) {
      await requireBranch(store, ...(await branchesOf(store, id)).holding);
    },
  },
  markFound: {
    async checkBranch(store, { id, body }) {
      const row = await shipmentOf(store, id);
      await requireBranch(store, await branchOf(store, row, body.branchId));
    },
  },
  findPieces: {
    checkBranch: (store, { body }) => requireBranch(store, body.branchId),
  },
  settleException: {
    async checkBranch(store, { id, body: { exceptionId } }) {
      const exception = await store.find('shipmentExceptions', exceptionId);
      const { involved } = await branchesOf(store, id);
      await requireBranch(store, exception?.branchId, ...involved);
    },
  },
  closeReturned: {
    checkBranch: (store, { id }) => checkOwnShipment(store, id),
  },
} satisfies Partial<ScopeRules>;
