import { chunk, groupBy, sumBy, uniq } from 'es-toolkit';
import { sql } from 'kysely';

import {
  fromHundredths,
  isFinalStatus,
  NO_MONEY,
  shareOfLeg,
  sumMoney,
} from '@haulbook/data';

import {
  exactSum,
  type ManifestRow,
  type ShipmentRow,
  type Store,
} from '../../db';
import { idsOf } from '../dock';

type Carried = Pick<
  ShipmentRow,
  'id' | 'amount' | 'status' | 'lost' | 'destBranchId'
>;

type Leg = Pick<ManifestRow, 'serial' | 'destBranchId'>;

/**
 * Each shipment's manifests, in order. A line names its sheet, or its manifest
 * if it was unlisted. Many lines share one, so those are looked up afterwards, once each.
 */
async function legsOf({ db, org }: Store, shipmentIds: string[]) {
  const ids = sql.join(shipmentIds);
  const { rows: lines } = await sql<{ shipmentId: string; via: string }>`
    select "shipmentId", "sheetId" as via from "sheetShipments"
    where org = ${org.key} and "shipmentId" in (${ids})
    union all
    select "shipmentId", "manifestId" from "unlistedShipments"
    where org = ${org.key} and "shipmentId" in (${ids}) and carried = 1`.execute(
    db,
  );
  const legsById: Record<string, Leg[]> = {};
  if (lines.length === 0) return legsById;

  const byVia = groupBy(lines, line => line.via);
  const vias = sql.join(Object.keys(byVia));
  const { rows: legs } = await sql<Leg & { via: string }>`
    select s.id as via, m.serial, m."destBranchId"
    from "loadingSheets" s cross join manifests m
    where s.org = ${org.key} and s.id in (${vias}) and m.org = s.org and m.id = s."manifestId"
    union all
    select id, serial, "destBranchId" from manifests
    where org = ${org.key} and id in (${vias})`.execute(db);
  for (const leg of legs.sort((a, b) => a.serial - b.serial)) {
    for (const { shipmentId } of byVia[leg.via] ?? []) {
      (legsById[shipmentId] ??= []).push(leg);
    }
  }
  return legsById;
}

/**
 * What a trip earns: an equal share of each shipment's amount with its other legs.
 * Freight that has yet to be sent on from a hub keeps a share for that leg.
 */
function earned(
  serial: number,
  shipments: Carried[],
  legsById: Record<string, Leg[]>,
) {
  let hundredths = 0n;
  for (const { id, amount, status, lost, destBranchId } of shipments) {
    const legs = legsById[id] ?? [];
    const goesOn =
      !lost &&
      !isFinalStatus(status) &&
      !legs.some(leg => leg.destBranchId === destBranchId);
    const index = legs.findIndex(leg => leg.serial === serial);
    const count = legs.length + (goesOn ? 1 : 0);
    hundredths += BigInt(shareOfLeg(amount, count, index));
  }
  return fromHundredths(String(hundredths));
}

export async function revenueOf(
  store: Store,
  { serial }: ManifestRow,
  shipments: Carried[],
) {
  if (shipments.length === 0) return NO_MONEY;
  const legsById = await legsOf(store, idsOf(shipments));
  return earned(serial, shipments, legsById);
}

/** Each shipment of these trips. `sharedId` is null where the trip is its only leg, and its last. */
function carriedOn({ org: { key } }: Store, manifestIds: string[]) {
  const ids = sql.join(manifestIds);
  const lines = sql`
    select s."manifestId", l."shipmentId", l."sheetId"
    from "loadingSheets" s cross join "sheetShipments" l
    where s.org = ${key} and s."manifestId" in (${ids})
      and l.org = s.org and l."sheetId" = s.id
    union all
    select "manifestId", "shipmentId", '' from "unlistedShipments"
    where org = ${key} and "manifestId" in (${ids}) and carried = 1`;
  const isOwn = sql`other.org = s.org and other."shipmentId" = s.id`;
  return sql`
    select l."manifestId", s.amount, s.status, s.lost, s."destBranchId",
      case when s."destBranchId" <> m."destBranchId"
        or (select count(*) from "sheetShipments" other where ${isOwn} and other."sheetId" <> l."sheetId") > 0
        or (select count(*) from "unlistedShipments" other where ${isOwn}) > 0
      then s.id end as "sharedId"
    from (${lines}) l cross join manifests m cross join shipments s
    where m.org = ${key} and m.id = l."manifestId" and s.org = m.org and s.id = l."shipmentId"`;
}

/** Shipments that a trip earns whole, or one that it may share. */
interface CarriedGroup extends Omit<Carried, 'id' | 'amount'> {
  manifestId: string;
  sharedId: string | null;
  amount: string;
  count: number;
}

const SHIPMENTS_AT_ONCE = 5000;

/** The same for many trips at once, with how many shipments each carried. */
export async function loadRevenues(store: Store, manifestIds: string[]) {
  const group = sql`"manifestId", "sharedId", status, lost, "destBranchId"`;
  const { rows } = await sql<CarriedGroup>`
    select ${group}, ${exactSum('amount')} as amount, count(*) as count
    from (${carriedOn(store, manifestIds)}) carried
    group by ${group}`.execute(store.db);
  const legsById: Record<string, Leg[]> = {};
  const sharedIds = uniq(rows.flatMap(row => row.sharedId ?? []));
  for (const ids of chunk(sharedIds, SHIPMENTS_AT_ONCE)) {
    Object.assign(legsById, await legsOf(store, ids));
  }
  const byManifest = groupBy(rows, row => row.manifestId);
  return ({ id, serial }: Pick<ManifestRow, 'id' | 'serial'>) => {
    const groups = byManifest[id] ?? [];
    const amounts = groups.map(({ sharedId, amount, ...rest }) =>
      sharedId
        ? earned(
            serial,
            [{ ...rest, id: sharedId, amount: Number(amount) }],
            legsById,
          )
        : fromHundredths(amount),
    );
    return {
      shipments: sumBy(groups, ({ count }) => Number(count)),
      revenue: sumMoney(amounts),
    };
  };
}
