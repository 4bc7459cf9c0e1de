import {
  believedEventTime,
  type ExceptionKind,
  issuedInvoiceOf,
  type ShipmentException,
} from '@haulbook/data';

import {
  type ExceptionRow,
  newId,
  type ShipmentRow,
  type Store,
} from '../../db';
import { idsOf } from '../dock';
import { moveReceipts } from '../payments';

import { loadInvoices, type Names } from './describe';

interface Report {
  branchId: string;
  note: string;
  /** The time that a device gave. The default is now. */
  at?: string | null;
}

/** Lists each shipment on the dashboard until it is settled. It writes no event. */
export const recordException = (
  store: Store,
  kind: ExceptionKind,
  shipments: { id: string }[],
  { branchId, note, at }: Report,
) =>
  store.insert(
    'shipmentExceptions',
    shipments.map(({ id }) => ({
      id: newId(),
      shipmentId: id,
      kind,
      note,
      branchId,
      at: believedEventTime(at, store.now).at,
      userId: store.user.id,
      settledAt: null,
    })),
  );

export const recordUnlisted = (
  store: Store,
  shipments: { id: string }[],
  report: Report,
) => recordException(store, 'UNLISTED', shipments, report);

export const openExceptions = (store: Store) =>
  store
    .from('shipmentExceptions')
    .innerJoin('users', 'users.id', 'shipmentExceptions.userId')
    .selectAll('shipmentExceptions')
    .select('users.name as userName')
    .where('settledAt', 'is', null);

export const toException = (
  row: ExceptionRow & { userName: string },
  branch: Names['branch'],
): ShipmentException => ({
  id: row.id,
  kind: row.kind,
  note: row.note,
  branchId: row.branchId,
  branchName: branch(row.branchId).name,
  at: row.at,
  userName: row.userName,
});

/** For shipments that have turned up. What is left of their money waits for them again. */
export async function clearLost(
  store: Store,
  shipments: Pick<ShipmentRow, 'id' | 'lost'>[],
) {
  const ids = idsOf(shipments.filter(({ lost }) => lost));
  if (ids.length === 0) return;
  await store
    .update('shipments')
    .set({ lost: 0, updatedAt: store.now })
    .where('id', 'in', ids)
    .execute();
  await store
    .update('shipmentExceptions')
    .set({ settledAt: store.now })
    .where('shipmentId', 'in', ids)
    .where('kind', '=', 'LOST')
    .where('settledAt', 'is', null)
    .execute();
  const rows = await store.getAll('shipments', ids, 'Shipment');
  const invoiceOf = await loadInvoices(store, rows);
  for (const row of rows) {
    if (issuedInvoiceOf({ invoice: invoiceOf(row) })) continue;
    await moveReceipts(store, row.id, row);
  }
}
