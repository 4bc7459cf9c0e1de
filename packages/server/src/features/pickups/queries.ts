import { compact, groupBy, keyBy, memoize, pick, uniq } from 'es-toolkit';

import {
  isPositive,
  type Pickup,
  type PickupSummary,
  stopAt,
  stopsOf,
} from '@haulbook/data';

import type { NewRow, ShipmentRow, Store } from '../../db';
import { loadBranches } from '../branches';
import { cargoOfRows, idsOf, LINE_COLUMNS } from '../dock';
import { loadPartyNames } from '../parties';
import { loadShipmentMoney } from '../payments';
import {
  BRIEF_COLUMNS,
  type BriefRow,
  briefShipments,
  MOVING_COLUMNS,
} from '../shipments';

// The cross join makes SQLite start from the pickups' lines.
const linesOf = (store: Store, pickupIds: string[]) =>
  store
    .from('pickupShipments')
    .crossJoin('shipments')
    .whereRef('shipments.org', '=', 'pickupShipments.org')
    .whereRef('shipments.id', '=', 'pickupShipments.shipmentId')
    .where('pickupShipments.pickupId', 'in', pickupIds)
    .orderBy('shipments.serial');

export const shipmentsOnPickup = (store: Store, id: string) =>
  linesOf(store, [id]).selectAll('shipments').execute();

/** With only what an outcome reads of them. */
export const shipmentsToCollect = (store: Store, id: string) =>
  linesOf(store, [id])
    .select([...MOVING_COLUMNS, 'shipments.pickupId', 'originBranchId'])
    .execute();

export function stopsOfRows(rows: Pick<ShipmentRow, 'id' | 'consignor'>[]) {
  // A long pickup is mostly of one consignor.
  const parse = memoize((text: string) => JSON.parse(text));
  return stopsOf(
    rows.map(({ id, consignor }) => ({ id, consignor: parse(consignor) })),
  );
}

const listedLines = (store: Store, pickups: { id: string }[]) =>
  linesOf(store, idsOf(pickups)).select([
    'pickupShipments.pickupId as listedOn',
    'missed',
  ]);

const summaryLines = (store: Store, pickups: { id: string }[]) =>
  listedLines(store, pickups)
    .select([...LINE_COLUMNS, 'customerId'])
    .execute();

/** `loaded` spares a second read where the caller has the pickups' lines. */
async function loadDriverNames(store: Store, rows: NewRow<'pickups'>[]) {
  const ids = uniq(compact(rows.map(row => row.memberId)));
  const members = ids.length
    ? await store
        .from('members')
        .innerJoin('users', 'users.id', 'members.userId')
        .select(['members.id', 'name'])
        .where('members.id', 'in', ids)
        .execute()
    : [];
  return new Map(members.map(({ id, name }) => [id, name]));
}

export async function describePickups(
  store: Store,
  rows: NewRow<'pickups'>[],
  loaded?: Awaited<ReturnType<typeof summaryLines>>,
): Promise<PickupSummary[]> {
  if (rows.length === 0) return [];
  const lines = loaded ?? (await summaryLines(store, rows));
  const linesByPickup = groupBy(lines, line => line.listedOn);
  const branch = await loadBranches(store);
  const partyName = await loadPartyNames(store, [
    ...rows.map(row => row.vendorId),
    ...lines.map(line => line.customerId),
  ]);
  const driverNames = await loadDriverNames(store, rows);

  return rows.map(row => {
    const own = linesByPickup[row.id] ?? [];
    return {
      id: row.id,
      branchId: row.branchId,
      branchCode: branch(row.branchId).code,
      customerNames: [...new Set(own.map(line => partyName(line.customerId)))],
      date: row.date,
      windowFrom: row.windowFrom,
      windowTo: row.windowTo,
      address: row.address,
      assignee: row.assignee,
      memberId: row.memberId,
      memberName: driverNames.get(row.memberId ?? '') ?? null,
      vendorId: row.vendorId,
      vendorName: row.vendorId && partyName(row.vendorId),
      status: row.status,
      failReason: row.failReason,
      missedShipmentIds: idsOf(own.filter(line => line.missed)),
      ...cargoOfRows(own),
    };
  });
}

/** Gives what a sender has yet to pay for a shipment, if anything. */
async function loadDues(store: Store, lines: BriefRow[]) {
  const prepaid = await store.getAll(
    'shipments',
    uniq(idsOf(lines.filter(line => line.paymentMode === 'PREPAID'))),
    'Shipment',
  );
  const moneyOf =
    prepaid.length > 0 && (await loadShipmentMoney(store, prepaid));
  const byId = keyBy(prepaid, row => row.id);
  return ({ id }: BriefRow): Pickup['toCollect'] => {
    const row = byId[id];
    const amount = row && moneyOf && moneyOf(row).toCollect;
    return amount && isPositive(amount)
      ? [{ shipmentId: id, customerId: row.customerId, amount }]
      : [];
  };
}

export async function detailPickups(
  store: Store,
  rows: NewRow<'pickups'>[],
): Promise<Pickup[]> {
  if (rows.length === 0) return [];
  const lines = await listedLines(store, rows)
    .select([...BRIEF_COLUMNS, 'consignor', 'shipments.pickupId'])
    .execute();
  const linesByPickup = groupBy(lines, line => line.listedOn);
  const briefs = new Map(
    (await briefShipments(store, lines)).map(one => [one.id, one]),
  );
  const dueOf = await loadDues(store, lines);
  const holders = await store.getAll(
    'pickups',
    uniq(lines.flatMap(line => line.pickupId ?? [])),
    'Pickup',
  );

  return (await describePickups(store, rows, lines)).map(summary => {
    const own = linesByPickup[summary.id] ?? [];
    const stops = stopsOfRows(own);
    const heldBy = new Set(own.map(line => line.pickupId));
    return {
      ...summary,
      shipments: own.map(line => briefs.get(line.id)!),
      contact: (stopAt(stops, summary.address) ?? stops[0])?.contact ?? null,
      stops,
      toCollect: own.flatMap(dueOf),
      unscheduledShipmentIds: idsOf(
        own.filter(line => line.status === 'BOOKED' && !line.pickupId),
      ),
      laterPickups: holders
        .filter(({ id }) => id !== summary.id && heldBy.has(id))
        .map(later => pick(later, ['id', 'date', 'assignee'])),
    };
  });
}

export async function getPickup(store: Store, id: string) {
  const row = await store.get('pickups', id, 'Pickup');
  const [pickup] = await detailPickups(store, [row]);
  return pickup!;
}

export async function getPickupSummary(store: Store, id: string) {
  const row = await store.get('pickups', id, 'Pickup');
  const [summary] = await describePickups(store, [row]);
  return summary!;
}
