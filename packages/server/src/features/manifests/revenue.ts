import { groupBy, sortBy } from 'es-toolkit';
import { sql } from 'kysely';

import { fromHundredths, isFinalStatus, shareOfLeg } from '@haulbook/data';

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

/** Every manifest of these shipments. The cross joins make SQLite start from their lines. */
async function legsOf({ db, org }: Store, shipmentIds: string[]) {
  if (shipmentIds.length === 0) return [];
  const ids = sql.join(shipmentIds);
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
  return rows;
}

/**
 * What a trip earns: an equal share of each shipment's amount with its other legs.
 * Freight that has yet to be sent on from a hub keeps a share for that leg.
 */
export async function revenueOf(
  store: Store,
  { serial }: ManifestRow,
  shipments: Carried[],
) {
  const all = sortBy(await legsOf(store, idsOf(shipments)), ['serial']);
  const legsById = groupBy(all, leg => leg.shipmentId);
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
