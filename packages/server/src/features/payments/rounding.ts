import { sumBy } from 'es-toolkit';

import {
  fromHundredths,
  hasMinorUnit,
  isPositive,
  latestDay,
  leftToCollect,
  LIMITS,
  roundingDifference,
  toHundredths,
} from '@haulbook/data';

import type { Store } from '../../db';
import {
  fromPayment,
  inBatches,
  loadSpending,
  openDays,
  saveAdjustments,
  settlingOf,
  type Spendable,
  type StoredDocument,
  type StoredPayment,
} from '../books';

import { heldFor, receiptsFor } from './invoice-receipts';
import { loadCollections } from './shipment-money';

const ROUNDING = {
  kind: 'ROUNDING',
  automatic: true,
  reason: 'Each shipment was paid for separately',
} as const;

/** By how much the shipments asked more than their invoice. Zero until they are all paid. */
async function differenceOncePaid(store: Store, invoice: StoredDocument) {
  const shipments = await store
    .from('shipments')
    .select([
      'lost',
      'id',
      'customerId',
      'amount',
      'invoiceId',
      'paymentMode',
      'status',
    ])
    .where('invoiceId', '=', invoice.id)
    .execute();
  const lines = [...shipments.map(row => row.amount), invoice.otherAmount]
    .filter(Boolean)
    .map(amount => fromHundredths(amount));
  if (lines.length < 2) return 0;
  const stateOf = await loadCollections(store, shipments);
  const terms = {
    taxRatePct: invoice.taxRatePct,
    currency: store.org.currency,
  };
  const isUnpaid = shipments.some(row =>
    isPositive(
      leftToCollect({ ...stateOf(row), ...terms, invoiceBalance: null }),
    ),
  );
  if (isUnpaid) return 0;
  return toHundredths(roundingDifference(lines, terms));
}

/**
 * A customer who paid what Collect asked for each shipment owes nothing and is
 * owed nothing. Call it once a shipment's receipt or credit note has settled some
 * of the invoice. It may change `receipts`, the rows that the caller holds.
 */
export async function settleRounding(
  store: Store,
  invoice: StoredDocument,
  receipts: StoredPayment[],
) {
  const inHand = new Map(receipts.map(row => [row.id, row]));
  const overpaid = (invoice.open ? [] : await receiptsFor(store, invoice)).map(
    row => inHand.get(row.id) ?? row,
  );
  const gap = invoice.open || sumBy(overpaid, heldFor);
  const smallestUnit = hasMinorUnit(store.org.currency) ? 1 : 100;
  const couldBeRounding = gap <= LIMITS.shipmentsAtOnce * smallestUnit;
  if (gap === 0 || !couldBeRounding) return;
  const difference = await differenceOncePaid(store, invoice);
  if (gap > (invoice.open > 0 ? -difference : difference)) return;

  const spending = await loadSpending(store, overpaid.map(fromPayment));
  const date = [
    ...(await settlingOf(store, invoice.id)),
    ...overpaid,
    ...Object.values(spending).flat(),
  ].reduce(
    (day, change) => latestDay(day, change.date),
    latestDay('', invoice.postedOn, openDays(store).firstOpen),
  );
  const adjustment = { ...ROUNDING, date, document: invoice };
  await saveAdjustments(
    store,
    invoice.open > 0
      ? [{ ...adjustment, amount: gap }]
      : overpaid.map(payment => ({
          ...adjustment,
          amount: -heldFor(payment),
          payment,
        })),
  );
}

/** After `credits` have settled `documents`, for each that bills a shipment which one of them names. */
export async function roundOffIfOwn(
  store: Store,
  credits: Spendable[],
  documents: StoredDocument[],
) {
  const named = await inBatches(
    credits.flatMap(({ row }) => row.shipmentId ?? []),
    ids =>
      store
        .from('shipments')
        .select('invoiceId')
        .where('id', 'in', ids)
        .execute(),
  );
  const own = new Set(named.map(({ invoiceId }) => invoiceId));
  const receipts = credits.flatMap(({ kind, row }) =>
    kind === 'PAYMENT' ? row : [],
  );
  for (const invoice of documents.filter(({ id }) => own.has(id))) {
    await settleRounding(store, invoice, receipts);
  }
}
