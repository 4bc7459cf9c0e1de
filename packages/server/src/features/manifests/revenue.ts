import { chunk, groupBy, sumBy, uniq } from 'es-toolkit';
import { sql } from 'kysely';

import {
  fromHundredths,
  isFinalStatus,
  NO_MONEY,
  shareOfLeg,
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
  return hundredths;
}

const sumOf = (rows: { amount: string | number }[]) =>
  rows.reduce((sum, { amount }) => sum + BigInt(amount), 0n);

export async function revenueOf(
  store: Store,
  { serial }: ManifestRow,
  shipments: Carried[],
) {
  if (shipments.length === 0) return NO_MONEY;
  const legsById = await legsOf(store, idsOf(shipments));
  return fromHundredths(String(earned(serial, shipments, legsById)));
}

/** Some of a trip's shipments. */
interface Load {
  manifestId: string;
  count: number;
  amount: string;
  /** With spaces between: those for which this trip isn't the only leg, and the last. */
  sharedIds: string | null;
}

/** What these trips carried on their sheets, and then unlisted. */
async function loadsOf({ db, org: { key } }: Store, manifestIds: string[]) {
  const ids = sql.join(manifestIds);
  const isOwn = sql`other.org = s.org and other."shipmentId" = s.id`;
  const sums = sql`count(*) as count, ${exactSum('amount')} as amount`;
  const { rows } = await sql<Load>`
    select m.id as "manifestId", ${sums}, string_agg(
      case when s."destBranchId" <> m."destBranchId"
        or (select count(*) from "sheetShipments" other where ${isOwn} and other."sheetId" <> l."sheetId") > 0
        or (select count(*) from "unlistedShipments" other where ${isOwn}) > 0
      then s.id end, ' ') as "sharedIds"
    from manifests m cross join "loadingSheets" t cross join "sheetShipments" l cross join shipments s
    where m.org = ${key} and m.id in (${ids}) and t.org = m.org and t."manifestId" = m.id
      and l.org = m.org and l."sheetId" = t.id and s.org = m.org and s.id = l."shipmentId"
    group by m.id
    union all
    select l."manifestId", ${sums}, string_agg(s.id, ' ')
    from "unlistedShipments" l cross join shipments s
    where l.org = ${key} and l."manifestId" in (${ids}) and carried = 1
      and s.org = l.org and s.id = l."shipmentId"
    group by l."manifestId"`.execute(db);
  return rows;
}

const sharedIn = (loads: Load[]) =>
  loads.flatMap(({ sharedIds }) => sharedIds?.split(' ') ?? []);

const SHIPMENTS_AT_ONCE = 5000;

/** The same for many trips at once, with how many shipments each carried. */
export async function loadRevenues(store: Store, manifestIds: string[]) {
  const loads = await loadsOf(store, manifestIds);
  const legsById: Record<string, Leg[]> = {};
  const sharedById = new Map<string, Carried>();
  for (const ids of chunk(uniq(sharedIn(loads)), SHIPMENTS_AT_ONCE)) {
    Object.assign(legsById, await legsOf(store, ids));
    const shipments = await store
      .from('shipments')
      .select(['id', 'amount', 'status', 'lost', 'destBranchId'])
      .where('id', 'in', ids)
      .execute();
    for (const shipment of shipments) sharedById.set(shipment.id, shipment);
  }
  const byManifest = groupBy(loads, load => load.manifestId);
  return ({ id, serial }: Pick<ManifestRow, 'id' | 'serial'>) => {
    const own = byManifest[id] ?? [];
    const shared = sharedIn(own).flatMap(one => sharedById.get(one) ?? []);
    const hundredths =
      sumOf(own) - sumOf(shared) + earned(serial, shared, legsById);
    return {
      shipments: sumBy(own, ({ count }) => Number(count)),
      revenue: fromHundredths(String(hundredths)),
    };
  };
}
