import {
  fromHundredths,
  type Payment,
  type PaymentDetail,
} from '@haulbook/data';

import type { Store } from '../../db';
import { adjustmentsWhere } from '../adjustments';
import { fromPayment, type StoredPayment } from '../books';
import { loadPartyNames } from '../parties';

import {
  type AllocationsOf,
  historyOf,
  loadAllocations,
  loadRecorders,
  standingAllocations,
} from './history';

async function loadPaymentMaker(
  store: Store,
  rows: StoredPayment[],
  allocationsOf: AllocationsOf,
) {
  const nameOf = await loadPartyNames(
    store,
    rows.map(row => row.partyId),
  );
  const shipments = await store.getAll(
    'shipments',
    rows.flatMap(row => row.shipmentId ?? []),
    'Shipment',
  );
  const recordedBy = await loadRecorders(store, rows);
  const waybills = new Map(shipments.map(row => [row.id, row.waybill]));
  return (row: StoredPayment): Payment => ({
    id: row.id,
    direction: row.direction,
    partyId: row.partyId,
    partyName: nameOf(row.partyId),
    date: row.date,
    amount: fromHundredths(row.amount),
    method: row.method,
    reference: row.reference,
    allocations: standingAllocations(allocationsOf(row.id)),
    refunded: fromHundredths(row.refunded),
    roundedOff: fromHundredths(row.roundedOff),
    unallocated: fromHundredths(row.unallocated),
    misfit: row.misfit,
    excess: fromHundredths(row.excess),
    shipmentId: row.shipmentId,
    waybill: waybills.get(row.shipmentId ?? '') ?? null,
    waiting: row.waiting === 1,
    reversedOn: row.reversedOn,
    reverseReason: row.reverseReason,
    reconciled: row.reconciliationId !== null,
    recordedBy: recordedBy(row),
    createdAt: row.createdAt,
  });
}

export async function describePayments(store: Store, rows: StoredPayment[]) {
  if (rows.length === 0) return [];
  const ids = rows.map(row => row.id);
  const allocationsOf = await loadAllocations(store, 'PAYMENT', ids);
  return rows.map(await loadPaymentMaker(store, rows, allocationsOf));
}

/** For a write that already holds the row. */
export async function describePayment(
  store: Store,
  row: StoredPayment,
): Promise<PaymentDetail> {
  const allocationsOf = await loadAllocations(store, 'PAYMENT', [row.id]);
  return {
    ...(await loadPaymentMaker(store, [row], allocationsOf))(row),
    history: await historyOf(store, fromPayment(row), allocationsOf(row.id)),
    adjustments: await adjustmentsWhere(store, 'paymentId', row.id),
  };
}

export const getPayment = async (store: Store, id: string) =>
  describePayment(store, await store.get('payments', id, 'Payment'));
