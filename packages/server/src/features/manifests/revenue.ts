import { groupBy } from 'es-toolkit';
import { type RawBuilder, sql } from 'kysely';

import {
  fromHundredths,
  isFinalStatus,
  NO_MONEY,
  shareOfLeg,
} from '@haulbook/data';

import type { ManifestRow, ShipmentRow, Store } from '../../db';
import { idsOf } from '../dock';

type Carried = Pick<
  ShipmentRow,
  'id' | 'amount' | 'status' | 'lost' | 'destBranchId'
>;

interface Leg {
  shipmentId: string;
  serial: number;
  destBranchId: string;
}

/** Each shipment's manifests, in order. The cross joins make SQLite start from their lines. */
async function legsOf({ db, org }: Store, ids: RawBuilder<unknown>) {
  const { rows } = await sql<Leg>`
    select l."shipmentId", m.serial, m."destBranchId"
    from "sheetShipments" l cross join "loadingSheets" s cross join manifests m
    where l.org = ${org.key} and l."shipmentId" in (${ids})
      and s.org = l.org and s.id = l."sheetId"
      and m.org = s.org and m.id = s."manifestId"
    union all
    select l."shipmentId", m.serial, m."destBranchId"
    from "unlistedShipments" l cross join manifests m
    where l.org = ${org.key} and l."shipmentId" in (${ids}) and l.carried = 1
      and m.org = l.org and m.id = l."manifestId"`.execute(db);
  return groupBy(
    rows.sort((a, b) => a.serial - b.serial),
    leg => leg.shipmentId,
  );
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
  const legsById = await legsOf(store, sql.join(idsOf(shipments)));
  return earned(serial, shipments, legsById);
}

/** The same for many trips in two queries, with how many shipments each carried. */
export async function loadRevenues(store: Store, manifestIds: string[]) {
  const { key } = store.org;
  const ids = sql.join(manifestIds);
  const lines = sql`
    select s."manifestId", l."shipmentId"
    from "loadingSheets" s cross join "sheetShipments" l
    where s.org = ${key} and s."manifestId" in (${ids})
      and l.org = s.org and l."sheetId" = s.id
    union all
    select "manifestId", "shipmentId" from "unlistedShipments"
    where org = ${key} and "manifestId" in (${ids}) and carried = 1`;
  const { rows } = await sql<Carried & { manifestId: string }>`
    select l."manifestId", s.id, s.amount, s.status, s.lost, s."destBranchId"
    from (${lines}) l cross join shipments s
    where s.org = ${key} and s.id = l."shipmentId"`.execute(store.db);
  const legsById = await legsOf(
    store,
    sql`select "shipmentId" from (${lines}) carried`,
  );
  const byManifest = groupBy(rows, row => row.manifestId);
  return ({ id, serial }: Pick<ManifestRow, 'id' | 'serial'>) => {
    const shipments = byManifest[id] ?? [];
    return {
      shipments: shipments.length,
      revenue: earned(serial, shipments, legsById),
    };
  };
}
