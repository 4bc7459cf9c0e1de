import { isEqual } from 'es-toolkit';

import {
  type Api,
  conflict,
  invalid,
  LIMITS,
  manifestNumber,
  type RouteRequest,
  toHundredths,
} from '@haulbook/data';

import { type ManifestRow, newId, type Store } from '../../db';
import {
  checkStatusIsKept,
  idsOf,
  manifestMoved,
  requireDraftManifest,
  requireVendor,
  vehicleColumns,
} from '../dock';
import { describeSheets } from '../loading';

import { refuseIfBilled, unlinkVoidBills } from './billing';
import { getManifest, sheetsOnManifests } from './queries';

/** The sheets, once each is known to be final, free and on the manifest's route. */
async function requireSheets(
  store: Store,
  manifest: Pick<ManifestRow, 'id' | 'originBranchId' | 'destBranchId'>,
  sheetIds: string[],
) {
  const { originBranchId, destBranchId } = manifest;
  const [origin, destination] = await store.getAll(
    'branches',
    [originBranchId, destBranchId],
    'Branch',
  );
  const sheets = await describeSheets(
    store,
    await store.getAll('loadingSheets', sheetIds, 'Loading sheet'),
  );
  for (const sheet of sheets) {
    if (sheet.status !== 'FINAL') {
      throw conflict('SHEET_OPEN', `Finalise ${sheet.number} first`);
    }
    if (sheet.manifestId && sheet.manifestId !== manifest.id) {
      throw conflict(
        'SHEET_TAKEN',
        `${sheet.number} is already on ${sheet.manifestNumber}`,
      );
    }
    if (
      sheet.branchId !== originBranchId ||
      sheet.destBranchId !== destBranchId
    ) {
      throw invalid(
        'loadingSheetIds',
        `${sheet.number} goes from ${sheet.branchCode} to ${sheet.destCode}, not from ${origin?.code} to ${destination?.code}`,
      );
    }
  }
  if (sheets.flatMap(one => one.shipmentIds).length > LIMITS.shipmentsAtOnce) {
    throw invalid(
      'loadingSheetIds',
      `A manifest holds at most ${LIMITS.shipmentsAtOnce} shipments`,
    );
  }
  return sheets;
}

const freeSheets = (store: Store, manifestId: string) =>
  store
    .update('loadingSheets')
    .set({ manifestId: null })
    .where('manifestId', '=', manifestId)
    .execute();

const linkSheets = (store: Store, manifestId: string, sheetIds: string[]) =>
  store
    .update('loadingSheets')
    .set({ manifestId })
    .where('id', 'in', sheetIds)
    .execute();

/** Sheets ride on their manifest's vehicle. */
export const moveSheetsToVehicle = (
  store: Store,
  manifestId: string,
  vehicleNo: string,
) =>
  store
    .update('loadingSheets')
    .set(eb => ({
      ...vehicleColumns(vehicleNo),
      revision: eb('revision', '+', 1),
    }))
    .where('manifestId', '=', manifestId)
    .where('vehicleNo', '<>', vehicleNo)
    .execute();

export async function createManifest(
  store: Store,
  { body }: RouteRequest<Api['createManifest']>,
) {
  const { loadingSheetIds, ...fields } = body;
  const id = newId();
  await requireVendor(store, body.vendorId);
  const [first] = await requireSheets(store, { id, ...body }, loadingSheetIds);
  const serial = await store.takeSerial('nextManifestNo');
  await store.insert('manifests', {
    ...fields,
    id,
    serial,
    number: manifestNumber(serial),
    ...vehicleColumns(body.vehicleNo ?? first!.vehicleNo),
    vendorId: body.vendorId ?? null,
    vendorCost: toHundredths(body.vendorCost),
    status: 'DRAFT',
    movedBy: store.user.id,
    dispatchedAt: null,
    receivedAt: null,
    lastCountIds: '{}',
    createdAt: store.now,
  });
  await linkSheets(store, id, loadingSheetIds);
  if (body.vehicleNo && body.vehicleNo !== first!.vehicleNo) {
    await moveSheetsToVehicle(store, id, body.vehicleNo);
  }
  return getManifest(store, id);
}

export async function updateManifest(
  store: Store,
  { id, body }: RouteRequest<Api['updateManifest']>,
) {
  const { loadingSheetIds, vehicleNo, vendorId, vendorCost, ...plan } = body;
  const manifest = await store.get('manifests', id, 'Manifest');
  checkStatusIsKept(manifest, body.status, '/dispatch or /receive');
  const current = idsOf(await sheetsOnManifests(store, [id]));
  const sheetIds = loadingSheetIds ?? current;
  const isReplanned =
    !isEqual({ ...manifest, ...plan }, { ...manifest }) ||
    !isEqual(new Set(sheetIds), new Set(current));
  const changes = <Name extends keyof ManifestRow>(
    name: Name,
    value: ManifestRow[Name] | undefined,
  ) => value !== undefined && value !== manifest[name];
  const cost = vendorCost === undefined ? undefined : toHundredths(vendorCost);
  const hasArrived = manifest.status === 'RECEIVED';
  if (
    (manifest.status !== 'DRAFT' && isReplanned) ||
    (hasArrived && changes('vehicleNo', vehicleNo ?? undefined))
  ) {
    throw await manifestMoved(store, manifest);
  }
  // On the road, another vendor may take over from one that has billed its part.
  if (
    changes('vendorCost', cost) ||
    (hasArrived && changes('vendorId', vendorId))
  ) {
    await refuseIfBilled(store, manifest);
  }

  await requireVendor(store, vendorId, manifest.vendorId);
  if (isReplanned)
    await requireSheets(store, { ...manifest, ...plan }, sheetIds);
  if (loadingSheetIds) {
    await freeSheets(store, id);
    await linkSheets(store, id, loadingSheetIds);
  }
  if (vehicleNo && changes('vehicleNo', vehicleNo)) {
    await moveSheetsToVehicle(store, id, vehicleNo);
  }
  await store.patch('manifests', manifest, {
    ...plan,
    ...vehicleColumns(vehicleNo ?? manifest.vehicleNo),
    vendorId,
    vendorCost: cost,
  });
  return getManifest(store, id);
}

export async function deleteManifest(store: Store, { id }: { id: string }) {
  await refuseIfBilled(store, await requireDraftManifest(store, id));
  await unlinkVoidBills(store, id);
  await freeSheets(store, id);
  await store.deleteFrom('manifests').where('id', '=', id).execute();
}
