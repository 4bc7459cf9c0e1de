import { keepsItsReceipts } from '@haulbook/data';

import { type ShipmentRow, type Store, toBit, withoutIndex } from '../../db';
import {
  fromPayment,
  inBatches,
  settleFrom,
  type StoredDocument,
  type StoredPayment,
} from '../books';

import { heldFor, receiptsFor } from './invoice-receipts';
import { settleRounding } from './rounding';

async function setWaiting(
  store: Store,
  receipts: { id: string }[],
  waiting: 0 | 1,
) {
  await inBatches(receipts, batch =>
    store
      .update('payments')
      .set({ waiting })
      .where(
        'id',
        'in',
        batch.map(({ id }) => id),
      )
      .execute(),
  );
}

/** Pays an issued invoice from receipts that name its shipments. */
export async function payFromReceipts(
  store: Store,
  invoice: StoredDocument,
  receipts: StoredPayment[],
) {
  await settleFrom(store, invoice, receipts.map(fromPayment), ({ row }) =>
    heldFor(row),
  );
  if (receipts.length > 0) await settleRounding(store, invoice, receipts);
}

/** On issue. What the invoice can't take becomes an ordinary advance. */
export async function applyHeldReceipts(store: Store, invoice: StoredDocument) {
  const receipts = await receiptsFor(store, invoice);
  await payFromReceipts(store, invoice, receipts);
  await setWaiting(store, receipts, 0);
}

/** On void, before its shipments are freed: they wait for the next invoice. */
export async function holdReceiptsAgain(store: Store, invoice: StoredDocument) {
  await setWaiting(store, await receiptsFor(store, invoice), 1);
}

/** The shipment was cancelled, returned or moved to another customer. */
export async function releaseHeldReceipts(store: Store, shipmentId: string) {
  await store
    .update('payments')
    .set({ waiting: 0 })
    .where('shipmentId', '=', shipmentId)
    .execute();
}

/** A return takes over the money that its customer paid for the shipment, or gives it back. */
export async function moveReceipts(
  store: Store,
  fromShipmentId: string,
  to: Pick<ShipmentRow, 'id' | 'customerId' | 'status'>,
) {
  await store
    .update('payments')
    .set({ shipmentId: to.id, waiting: toBit(keepsItsReceipts(to.status)) })
    .where('shipmentId', '=', fromShipmentId)
    .where(eb => withoutIndex(eb('partyId', '=', to.customerId)))
    .whereRef('unallocated', '>', 'excess')
    .execute();
}
