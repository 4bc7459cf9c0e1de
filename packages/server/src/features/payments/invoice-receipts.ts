import { sql } from 'kysely';

import { keepsItsReceipts } from '@haulbook/data';

import { precompile, type Store } from '../../db';
import type { StoredDocument, StoredPayment } from '../books';

/** What a receipt holds for its shipment. */
export const heldFor = (receipt: StoredPayment) =>
  receipt.unallocated - receipt.excess;

const shipmentsWithReceipts = precompile((store, id: string) =>
  store
    .from('shipments')
    .select(['id', 'status', 'lost'])
    .where('invoiceId', '=', id)
    .where(({ exists }) =>
      exists(
        store
          .from('payments')
          .select('seq')
          .where('shipmentId', '=', sql.ref<string>('shipments.id')),
      ),
    ),
);

/** Receipts that name a shipment on this invoice, and have money left. */
export async function receiptsFor(
  store: Store,
  { id, partyId }: StoredDocument,
) {
  const shipments = await shipmentsWithReceipts(store, id);
  const shipmentIds = shipments
    .filter(({ status, lost }) => !lost && keepsItsReceipts(status))
    .map(shipment => shipment.id);
  if (shipmentIds.length === 0) return [];
  const receipts = await store
    .from('payments')
    .selectAll()
    .where('shipmentId', 'in', shipmentIds)
    .execute();
  return receipts
    .filter(row => row.partyId === partyId && heldFor(row) > 0)
    .sort((a, b) => a.seq - b.seq);
}
