import { type ChecklistItem, conflict } from '@haulbook/data';

import type { Store } from '../../db';
import { releaseFromPickup } from '../pickups';
import { moveShipments } from '../shipments';

import { requireOpenSheet } from './editing';
import { findUnloadable } from './members';

/**
 * For a BOOKED parcel in a loader's hand. Unless `receive` is given, it is refused
 * with a code that tells the app to offer it, if nothing else keeps it off the sheet.
 */
export async function receiveAtCounter(
  store: Store,
  sheetId: string,
  item: ChecklistItem,
  { via, receive }: { via: boolean; receive: boolean },
) {
  const sheet = await requireOpenSheet(store, sheetId);
  const { branchId } = sheet;
  const [refused] = await findUnloadable(
    store,
    sheet,
    [{ ...item, status: 'PICKED_UP', currentBranchId: branchId }],
    { via },
  );
  if (refused) throw conflict('CANNOT_LOAD', refused.reason);
  if (!receive) {
    throw conflict('NOT_PICKED_UP', `${item.waybill} is not picked up yet`);
  }
  const row = await store.get('shipments', item.id, 'Shipment');
  await releaseFromPickup(store, row);
  await moveShipments(store, [row], {
    status: 'PICKED_UP',
    branchId,
    note: 'Received at counter',
  });
}
