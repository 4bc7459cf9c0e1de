import { fromHundredths, returnTakesOver, toHundredths } from '@haulbook/data';

import { type ShipmentRow, type Store, withoutIndex } from '../../db';

import { fitCollection } from './collections';

/** The shipment that is paid for in this one's place: the return that took it over, or itself. */
export async function payableFor(
  store: Store,
  shipment: ShipmentRow,
): Promise<ShipmentRow> {
  if (!shipment.returnId) return shipment;
  const back = await store.get('shipments', shipment.returnId, 'Return');
  // Taking over frees it from a draft, and an issued invoice keeps its own money.
  const isTakenOver =
    back.customerId === shipment.customerId &&
    !shipment.invoiceId &&
    returnTakesOver(
      { amount: fromHundredths(shipment.amount), invoice: null },
      fromHundredths(back.amount),
    );
  return isTakenOver ? payableFor(store, back) : shipment;
}

/** Cash that synced once its shipment was returned fitted nothing then, and may fit the return. */
export async function moveLateReceipts(
  store: Store,
  returnedId: string,
  returnId: string,
) {
  const back = await store.get('shipments', returnId, 'Return');
  const receipts = await store
    .from('payments')
    .selectAll()
    .where('shipmentId', '=', returnedId)
    .where(eb => withoutIndex(eb('partyId', '=', back.customerId)))
    .orderBy('seq')
    .execute();
  for (const receipt of receipts.filter(({ excess }) => excess > 0)) {
    const { direction, partyId, date, method } = receipt;
    const amount = fromHundredths(receipt.excess);
    const body = { direction, partyId, date, method, amount };
    const { fits, refusal } = await fitCollection(store, back, body);
    const excess = receipt.excess - toHundredths(fits);
    if (excess === receipt.excess) continue;
    await store.patch('payments', receipt, {
      shipmentId: returnId,
      waiting: 1,
      excess,
      misfit: refusal?.detail ?? null,
    });
  }
}
