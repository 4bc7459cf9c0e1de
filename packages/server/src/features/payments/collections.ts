import {
  compareMoney,
  conflict,
  formatMoney,
  fromHundredths,
  invalid,
  isPositive,
  leftToCollect,
  type Money,
  mostToCollect,
  NO_MONEY,
  type PaymentInput,
  type Refusal,
  takesCollections,
} from '@haulbook/data';

import type { ShipmentRow, Store } from '../../db';
import type { StoredDocument } from '../books';

import { loadCollections } from './shipment-money';

/** How a receipt that names a shipment fits it. */
export interface Collection {
  fits: Money;
  /** Why the rest doesn't. */
  refusal?: Refusal;
  /** Its invoice, once that is issued. */
  invoice?: StoredDocument;
}

function whyNotCollectable(shipment: ShipmentRow, partyId: string) {
  const { waybill } = shipment;
  if (shipment.customerId !== partyId) {
    const message = `${waybill} is booked for another customer`;
    return invalid('partyId', message, 'NOT_COLLECTABLE');
  }
  if (shipment.paymentMode === 'CREDIT') {
    const message = `${waybill} is on credit, so there is nothing to collect`;
    return invalid('shipmentId', message, 'NOT_COLLECTABLE');
  }
  if (takesCollections(shipment)) return undefined;
  return conflict(
    'NOT_COLLECTABLE',
    `${waybill} is ${shipment.lost ? 'lost' : shipment.status.toLowerCase()}, so there is nothing to collect`,
  );
}

export async function fitCollection(
  store: Store,
  shipment: ShipmentRow,
  { direction, partyId, amount, allocations, deductions }: PaymentInput,
): Promise<Collection> {
  const { waybill, invoiceId } = shipment;
  if (direction !== 'IN') {
    throw invalid('shipmentId', 'Only a receipt can name a shipment');
  }
  if (allocations?.length || deductions?.length) {
    throw invalid(
      allocations?.length ? 'allocations' : 'deductions',
      `This goes to the invoice of ${waybill}`,
    );
  }
  const refusal = whyNotCollectable(shipment, partyId);
  if (refusal) return { fits: NO_MONEY, refusal };

  const state = (await loadCollections(store, [shipment]))(shipment);
  const invoice =
    state.invoiceBalance && invoiceId
      ? await store.get('documents', invoiceId, 'Invoice')
      : undefined;
  const left = leftToCollect(state);
  if (compareMoney(amount, left) <= 0) return { fits: amount, invoice };
  const lines = invoice ? await lineAmounts(store, invoice) : [];
  if (compareMoney(amount, mostToCollect(state, lines)) <= 0) {
    return { fits: amount, invoice };
  }
  const message = isPositive(left)
    ? `Only ${formatMoney(left, store.org)} is left to collect for ${waybill}`
    : `${waybill} is already paid for`;
  return {
    fits: left,
    invoice,
    refusal: invalid('amount', message, 'OVER_COLLECTION'),
  };
}

/** Its other lines count as one more. */
async function lineAmounts(store: Store, { id, otherAmount }: StoredDocument) {
  const lines = await store
    .from('invoiceLines')
    .select('amount')
    .where('invoiceId', '=', id)
    .execute();
  return [...lines, { amount: otherAmount }].map(line =>
    fromHundredths(line.amount),
  );
}
