import { groupBy } from 'es-toolkit';
import { sql } from 'kysely';

import {
  type Api,
  fromHundredths,
  type Manifest,
  type ManifestSummary,
  type RouteRequest,
  subtractMoney,
} from '@haulbook/data';

import { type ManifestRow, type Store, timedIn } from '../../db';
import { loadBranches } from '../branches';
import {
  cargoOfRows,
  idsOf,
  LINE_COLUMNS,
  pageOfTrips,
  tripsOfVehicle,
  tripsWith,
} from '../dock';
import { describeSheets, sheetLines } from '../loading';
import { loadPartyNames } from '../parties';
import { BRIEF_COLUMNS, briefShipments, MOVING_COLUMNS } from '../shipments';

import { findLiveBill, isBilled } from './billing';
import { revenueOf } from './revenue';

export async function sheetsOnManifests(store: Store, manifestIds: string[]) {
  if (manifestIds.length === 0) return [];
  return store
    .from('loadingSheets')
    .selectAll()
    .where('manifestId', 'in', manifestIds)
    .orderBy('manifestId')
    .orderBy('serial')
    .execute();
}

export const shipmentsOnSheets = (store: Store, sheets: { id: string }[]) =>
  sheetLines(store, idsOf(sheets))
    .select([...MOVING_COLUMNS, 'pieces', 'counted', 'scanned'])
    .orderBy('shipments.serial')
    .execute();

export const unlistedLines = (store: Store, manifestId: string) =>
  store
    .from('unlistedShipments')
    .crossJoin('shipments')
    .whereRef('shipments.org', '=', 'unlistedShipments.org')
    .whereRef('shipments.id', '=', 'unlistedShipments.shipmentId')
    .where('unlistedShipments.manifestId', '=', manifestId)
    .selectAll('shipments')
    .select(['counted', 'scanned', 'carried'])
    .orderBy('shipments.serial');

type Sheets = Awaited<ReturnType<typeof sheetsOnManifests>>;

const linesOf = (store: Store, sheets: Sheets) =>
  sheetLines(store, idsOf(sheets))
    .select(['manifestId', 'sheetShipments.sheetId', 'receivedShort'])
    .orderBy('shipments.serial');

const summaryLines = (store: Store, sheets: Sheets) =>
  linesOf(store, sheets)
    .select([...LINE_COLUMNS, 'amount', 'short', 'lost'])
    .execute();

async function describeManifests(store: Store, rows: ManifestRow[]) {
  const sheets = await sheetsOnManifests(store, idsOf(rows));
  return summarise(store, rows, sheets, await summaryLines(store, sheets));
}

async function summarise(
  store: Store,
  rows: ManifestRow[],
  sheets: Sheets,
  lines: Awaited<ReturnType<typeof summaryLines>>,
): Promise<ManifestSummary[]> {
  const sheetsByManifest = groupBy(sheets, sheet => sheet.manifestId ?? '');
  const linesBySheet = groupBy(lines, line => line.sheetId);
  const branch = await loadBranches(store);
  const partyName = await loadPartyNames(
    store,
    rows.map(row => row.vendorId),
  );

  return rows.map(row => {
    const loadingSheetIds = idsOf(sheetsByManifest[row.id] ?? []);
    const own = loadingSheetIds.flatMap(id => linesBySheet[id] ?? []);
    const short = own.filter(line => line.receivedShort);
    return {
      id: row.id,
      number: row.number,
      originBranchId: row.originBranchId,
      originCode: branch(row.originBranchId).code,
      destBranchId: row.destBranchId,
      destCode: branch(row.destBranchId).code,
      loadingSheetIds,
      departAt: row.departAt,
      vehicleNo: row.vehicleNo,
      vendorId: row.vendorId,
      vendorName: row.vendorId && partyName(row.vendorId),
      vendorCost: fromHundredths(row.vendorCost),
      freight: fromHundredths(
        String(own.reduce((sum, line) => sum + BigInt(line.amount), 0n)),
      ),
      status: row.status,
      dispatchedAt: row.dispatchedAt,
      receivedAt: row.receivedAt,
      createdAt: row.createdAt,
      shortShipmentIds: idsOf(short),
      // One that was found, sent on and lost again is missing from that manifest.
      missingShipmentIds: idsOf(
        short.filter(
          line => line.short && !line.lost && line.manifestId === row.id,
        ),
      ),
      ...cargoOfRows(own),
    };
  });
}

export async function getManifestSummary(store: Store, id: string) {
  const row = await store.get('manifests', id, 'Manifest');
  const [summary] = await describeManifests(store, [row]);
  return summary!;
}

export async function getManifest(store: Store, id: string): Promise<Manifest> {
  const row = await store.get('manifests', id, 'Manifest');
  const sheets = await sheetsOnManifests(store, [id]);
  const shipments = await linesOf(store, sheets)
    .select([...BRIEF_COLUMNS, 'counted', 'scanned', 'loadedPieces'])
    .execute();
  const [summary] = await summarise(store, [row], sheets, shipments);
  const unlisted = await unlistedLines(store, id).execute();
  const counted = [...shipments, ...unlisted].filter(one => one.counted);
  const revenue = await revenueOf(store, row, [
    ...shipments,
    ...unlisted.filter(one => one.carried),
  ]);
  return {
    ...summary!,
    sheets: await describeSheets(store, sheets, shipments),
    shipments: await briefShipments(store, shipments),
    unlisted: await briefShipments(store, unlisted),
    pieceCounts: Object.fromEntries(counted.map(one => [one.id, one.counted])),
    scannedPieces: Object.fromEntries(
      counted
        .filter(one => one.scanned !== '[]')
        .map(one => [one.id, JSON.parse(one.scanned)]),
    ),
    revenue,
    margin: subtractMoney(revenue, summary!.vendorCost),
    lastCountIds: Object.values(JSON.parse(row.lastCountIds)),
    billed: Boolean(await findLiveBill(store, id)),
  };
}

export async function listManifests(
  store: Store,
  { query }: RouteRequest<Api['listManifests']>,
) {
  const found = await pageOfTrips(store, 'manifests', query, [
    tripsWith('number', query.number),
    tripsOfVehicle(query.vehicleNo),
    tripsWith('vendorId', query.vendorId),
    tripsWith('originBranchId', query.originBranchId),
    tripsWith('destBranchId', query.destBranchId),
    [
      ...tripsWith('originBranchId', query.branchId),
      ...tripsWith('destBranchId', query.branchId),
    ],
    query.from || query.to ? [timedIn(store, 'dispatchedAt', query)] : [],
    tripsWith('status', query.status),
    query.unbilled === undefined
      ? []
      : [query.unbilled ? sql`not ${isBilled(store)}` : isBilled(store)],
  ]);
  return { ...found, items: await describeManifests(store, found.items) };
}
