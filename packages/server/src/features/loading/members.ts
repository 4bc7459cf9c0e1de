import {
  type ChecklistItem,
  conflict,
  invalid,
  LIMITS,
  sheetNumber,
  whyNotOnSheet,
} from '@haulbook/data';

import type { NewRow, ShipmentRow, Store } from '../../db';
import { loadBranches } from '../branches';
import { getShipmentColumns, idsOf } from '../dock';
import { BRIEF_COLUMNS } from '../shipments';

import { toChecklistItems } from './checklist';
import { getSheetRow, getSheetTally } from './queries';

type Sheet = NewRow<'loadingSheets'>;

export const raiseRevision = (store: Store, sheetId: string) =>
  store
    .update('loadingSheets')
    .set(eb => ({ revision: eb('revision', '+', 1) }))
    .where('id', '=', sheetId)
    .execute();

/** Naming a shipment that is bound further is the choice to send it this way. */
export async function findUnloadable(
  store: Store,
  sheet: Sheet,
  items: ChecklistItem[],
  { via } = { via: true },
) {
  const branch = await loadBranches(store);
  const route = {
    ...sheet,
    branchCode: branch(sheet.branchId).code,
    destCode: branch(sheet.destBranchId).code,
  };
  return items.flatMap(item => {
    const reason = whyNotOnSheet(item, route, { via });
    return reason
      ? [{ shipmentId: item.id, waybill: item.waybill, reason }]
      : [];
  });
}

/** Shipments already on the sheet are left as they are. */
export async function putOnSheet(
  store: Store,
  sheet: Sheet,
  shipmentIds: string[],
) {
  await raiseRevision(store, sheet.id);
  const named = await getShipmentColumns(store, shipmentIds, [
    ...BRIEF_COLUMNS,
    'currentBranchId',
    'sheetId',
  ]);
  const fresh = named.filter(row => row.sheetId !== sheet.id);
  if (fresh.length === 0) return;

  const items = await toChecklistItems(store, fresh);
  const [refused] = await findUnloadable(store, sheet, items);
  if (refused) throw conflict('CANNOT_LOAD', refused.reason);
  const { shipmentCount } = await getSheetTally(store, sheet.id);
  if (shipmentCount + fresh.length > LIMITS.shipmentsAtOnce) {
    throw invalid(
      'shipmentIds',
      `${sheetNumber(sheet.serial)} is full: a sheet holds at most ${LIMITS.shipmentsAtOnce} shipments`,
    );
  }

  const ids = idsOf(fresh);
  await store.insert(
    'sheetShipments',
    ids.map(id => ({
      sheetId: sheet.id,
      shipmentId: id,
      receivedShort: 0,
      counted: 0,
      scanned: '[]',
      loadedPieces: null,
    })),
  );
  await store
    .update('shipments')
    .set({ sheetId: sheet.id })
    .where('id', 'in', ids)
    .execute();
}

/** Takes the named shipments off an undispatched sheet, or all when none are named. */
export async function unlinkFromSheet(
  store: Store,
  sheetId: string,
  shipmentIds?: string[],
) {
  let lines = store.deleteFrom('sheetShipments').where('sheetId', '=', sheetId);
  let links = store.update('shipments').where('sheetId', '=', sheetId);
  if (shipmentIds) {
    lines = lines.where('shipmentId', 'in', shipmentIds);
    links = links.where('id', 'in', shipmentIds);
  }
  await raiseRevision(store, sheetId);
  await lines.execute();
  await links.set({ sheetId: null }).execute();
}

/** A final sheet is never empty: it opens again, and leaves its draft manifest. */
export async function reopenIfEmpty(store: Store, sheet: Sheet) {
  const { shipmentCount } = await getSheetTally(store, sheet.id);
  if (shipmentCount > 0) return;
  await store
    .update('loadingSheets')
    .set({ status: 'OPEN', movedBy: store.user.id, manifestId: null })
    .where('id', '=', sheet.id)
    .execute();
}

/** For a shipment that is cancelled, or leaves the branch some other way. */
export async function releaseFromSheet(
  store: Store,
  { id, sheetId }: Pick<ShipmentRow, 'id' | 'sheetId'>,
) {
  if (!sheetId) return;
  await unlinkFromSheet(store, sheetId, [id]);
  await reopenIfEmpty(store, await getSheetRow(store, sheetId));
}
