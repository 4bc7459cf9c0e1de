import { groupBy } from 'es-toolkit';
import { sql } from 'kysely';

import {
  type Api,
  fromGrams,
  type LoadingSheet,
  type RouteRequest,
  sheetNumber,
} from '@haulbook/data';

import { exactSum, type NewRow, type Store } from '../../db';
import { loadBranches } from '../branches';
import {
  cargoOfRows,
  idsOf,
  LINE_COLUMNS,
  pageOfTrips,
  tripsOfVehicle,
  tripsWith,
} from '../dock';
import { loadPartyNames } from '../parties';

/**
 * The shipments that the sheets hold, or carried. The cross join makes SQLite
 * start from the sheets' lines, where it might otherwise walk every shipment.
 */
export const sheetLines = (store: Store, sheetIds: string[]) =>
  store
    .from('sheetShipments')
    .crossJoin('shipments')
    .whereRef('shipments.org', '=', 'sheetShipments.org')
    .whereRef('shipments.id', '=', 'sheetShipments.shipmentId')
    .where('sheetShipments.sheetId', 'in', sheetIds.length ? sheetIds : ['']);

export const shipmentsOnSheet = (store: Store, id: string) =>
  sheetLines(store, [id])
    .selectAll('shipments')
    .orderBy('shipments.serial')
    .execute();

/** The pieces on board, or null for all. */
export const loadedPiecesOf = (line: {
  loadedPieces: string | null;
}): number[] | null => JSON.parse(line.loadedPieces ?? 'null');

const cargoLines = (store: Store, sheets: { id: string }[]) =>
  sheetLines(store, idsOf(sheets))
    .select([...LINE_COLUMNS, 'sheetShipments.sheetId', 'loadedPieces'])
    .orderBy('shipments.serial')
    .execute();

/** `loaded` spares a second read where the caller has the sheets' lines. */
export async function describeSheets(
  store: Store,
  rows: NewRow<'loadingSheets'>[],
  loaded?: Awaited<ReturnType<typeof cargoLines>>,
): Promise<LoadingSheet[]> {
  const lines = loaded ?? (await cargoLines(store, rows));
  const linesBySheet = groupBy(lines, line => line.sheetId);
  const manifests = await store.getAll(
    'manifests',
    rows.flatMap(row => row.manifestId ?? []),
    'Manifest',
  );
  const branch = await loadBranches(store);
  const partyName = await loadPartyNames(
    store,
    rows.map(row => row.vendorId),
  );

  return rows.map(row => {
    const manifest = manifests.find(({ id }) => id === row.manifestId);
    const own = linesBySheet[row.id] ?? [];
    const partLoaded: LoadingSheet['partLoaded'] = {};
    for (const line of own) {
      const pieces = loadedPiecesOf(line);
      if (pieces) partLoaded[line.id] = pieces;
    }
    return {
      id: row.id,
      number: sheetNumber(row.serial),
      branchId: row.branchId,
      branchCode: branch(row.branchId).code,
      destBranchId: row.destBranchId,
      destCode: branch(row.destBranchId).code,
      vehicleNo: row.vehicleNo,
      vendorId: row.vendorId,
      vendorName: row.vendorId && partyName(row.vendorId),
      status: row.status,
      manifestId: row.manifestId,
      manifestNumber: manifest?.number ?? null,
      manifestStatus: manifest?.status ?? null,
      partLoaded,
      revision: row.revision,
      createdAt: row.createdAt,
      ...cargoOfRows(own),
    };
  });
}

export const getSheetRow = (store: Store, id: string) =>
  store.get('loadingSheets', id, 'Loading sheet');

export async function getLoadingSheet(store: Store, id: string) {
  const [sheet] = await describeSheets(store, [await getSheetRow(store, id)]);
  return sheet!;
}

export async function getSheetTally(store: Store, id: string) {
  const { serial, revision } = await getSheetRow(store, id);
  const sums = await sheetLines(store, [id])
    .select([
      exactSum(sql`1`).as('shipments'),
      exactSum('pieces').as('pieces'),
      exactSum('actualGrams').as('grams'),
    ])
    .executeTakeFirstOrThrow();
  return {
    id,
    number: sheetNumber(serial),
    revision,
    shipmentCount: Number(sums.shipments),
    totalPackages: Number(sums.pieces),
    totalWeightKg: fromGrams(sums.grams),
  };
}

export async function listLoadingSheets(
  store: Store,
  { query }: RouteRequest<Api['listLoadingSheets']>,
) {
  // Every sheet ever sent is FINAL, so the status must not choose the index.
  const awaiting = sql<boolean>`("manifestId" is null and status <> 'OPEN')`;
  const { awaitingManifest } = query;
  const found = await pageOfTrips(store, 'loadingSheets', query, [
    tripsWith('manifestId', query.manifestId),
    tripsOfVehicle(query.vehicleNo),
    tripsWith('vendorId', query.vendorId),
    tripsWith('branchId', query.branchId),
    tripsWith('destBranchId', query.destBranchId),
    awaitingManifest === undefined
      ? []
      : [awaitingManifest ? awaiting : sql`not ${awaiting}`],
    tripsWith('status', query.status),
  ]);
  return { ...found, items: await describeSheets(store, found.items) };
}
