import {
  conflict,
  fromHundredths,
  returnTakesOver,
  statusInWords,
} from '@haulbook/data';

import type { NewRow, ShipmentRow, Store } from '../../db';
import { moveLateReceipts, moveReceipts } from '../payments';

import { invoiceOf } from './detail';

export async function requireReturnable(store: Store, id: string) {
  const row = await store.get('shipments', id, 'Returned shipment');
  if (row.status !== 'RETURNED') {
    throw conflict(
      'NOT_RETURNED',
      `${row.waybill} is ${statusInWords(row.status)}, not returned`,
    );
  }
  if (row.returnId) {
    const { waybill } = await store.get('shipments', row.returnId, 'Return');
    throw conflict(
      'RETURN_BOOKED',
      `The return of ${row.waybill} is already booked as ${waybill}`,
    );
  }
  return row;
}

/** Freight that the return carries comes off any draft, so that it is billed once, and paid once. */
export async function linkReturn(
  store: Store,
  returned: ShipmentRow,
  back: NewRow<'shipments'>,
) {
  const takesOver = returnTakesOver(
    {
      amount: fromHundredths(returned.amount),
      invoice: await invoiceOf(store, returned),
    },
    fromHundredths(back.amount),
  );
  await store.patch('shipments', returned, {
    returnId: back.id,
    noReturn: 0,
    ...(takesOver && { invoiceId: null }),
  });
  if (takesOver && back.customerId === returned.customerId) {
    await moveReceipts(store, returned.id, back);
    await moveLateReceipts(store, returned.id, back.id);
  }
}

/** For a return that is cancelled. Its money goes back, for the next return to take. */
export async function unlinkReturn(store: Store, back: ShipmentRow) {
  if (!back.returnOfId) return;
  const returned = await store.get('shipments', back.returnOfId, 'Shipment');
  await store.patch('shipments', returned, { returnId: null });
  await moveReceipts(store, back.id, returned);
}
