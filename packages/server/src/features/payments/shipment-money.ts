import { groupBy, sumBy } from 'es-toolkit';
import { sql } from 'kysely';

import {
  type CollectionState,
  fromHundredths,
  leftToCollect,
  type Money,
  NO_MONEY,
  type ShipmentReceipt,
  takesCollections,
} from '@haulbook/data';

import { type NewRow, type Store, withoutIndex } from '../../db';
import { loadPartyNames } from '../parties';

type Shipment = Pick<
  NewRow<'shipments'>,
  | 'id'
  | 'customerId'
  | 'amount'
  | 'invoiceId'
  | 'paymentMode'
  | 'status'
  | 'lost'
>;

/** What each shipment's customer paid for it, less what was refunded or went elsewhere. */
async function loadCollected(store: Store, shipmentIds: string[]) {
  const receipts = await store
    .from('payments')
    .innerJoin('shipments', join =>
      join
        .onRef('shipments.org', '=', 'payments.org')
        .onRef('shipments.id', '=', 'payments.shipmentId')
        .onRef('shipments.customerId', '=', 'payments.partyId'),
    )
    .select([
      'shipments.id',
      sql<number>`payments.unallocated + payments."roundedOff" + (
        select cast(coalesce(sum(allocations.amount), 0) as bigint)
        from allocations
        where allocations.org = payments.org
          and allocations."paymentId" = payments.id
          and ${withoutIndex(sql`allocations."docId" = shipments."invoiceId"`)}
      )`.as('amount'),
    ])
    .where('payments.shipmentId', 'in', shipmentIds)
    .execute();
  return sumsById(receipts);
}

async function loadCredited(store: Store, shipmentIds: string[]) {
  const notes = shipmentIds.length
    ? await store
        .from('creditNotes')
        .select(['shipmentId as id', 'total as amount'])
        .where('shipmentId', 'in', shipmentIds)
        .where('voidedOn', 'is', null)
        .execute()
    : [];
  return sumsById(notes);
}

function sumsById(rows: { id: string | null; amount: number }[]) {
  const groups = groupBy(rows, row => row.id ?? '');
  return (id: string) =>
    fromHundredths(sumBy(groups[id] ?? [], row => row.amount));
}

/** At most three queries, however many shipments there are. */
export async function loadCollections(store: Store, shipments: Shipment[]) {
  const collectable = shipments.filter(takesCollections);
  const invoiceIds = collectable.flatMap(({ invoiceId }) => invoiceId ?? []);
  const invoices = invoiceIds.length
    ? await store
        .from('documents')
        .select(['id', 'status', 'taxRatePct', 'open', 'credited'])
        .where('id', 'in', [...new Set(invoiceIds)])
        .execute()
    : [];
  const issued = new Map(
    invoices.filter(row => row.status !== 'DRAFT').map(row => [row.id, row]),
  );
  const invoiceOf = ({ invoiceId }: Shipment) => issued.get(invoiceId ?? '');
  const idsOf = (rows: Shipment[]) => rows.map(({ id }) => id);
  const collectedFor = shipments.length
    ? await loadCollected(store, idsOf(shipments))
    : () => NO_MONEY;
  const creditedFor = await loadCredited(
    store,
    idsOf(collectable.filter(row => invoiceOf(row)?.credited)),
  );
  return (shipment: Shipment): CollectionState => {
    const invoice = invoiceOf(shipment);
    return {
      amount: fromHundredths(shipment.amount),
      taxRatePct: (invoice ?? store.org).taxRatePct,
      currency: store.org.currency,
      collected: collectedFor(shipment.id),
      credited: creditedFor(shipment.id),
      invoiceBalance: invoice ? fromHundredths(invoice.open) : null,
    };
  };
}

/** `toCollect` is null for a shipment on credit, and zero once it is cancelled or returned. */
export async function loadShipmentMoney(store: Store, rows: Shipment[]) {
  const stateOf = await loadCollections(store, rows);
  return (row: Shipment): { toCollect: Money | null; collected: Money } => {
    const state = stateOf(row);
    const left = takesCollections(row) ? leftToCollect(state) : NO_MONEY;
    return {
      toCollect: row.paymentMode === 'CREDIT' ? null : left,
      collected: state.collected,
    };
  };
}

/** Oldest first, with reversed ones and those of a former customer. */
export async function receiptsOfShipment(
  store: Store,
  shipmentId: string,
): Promise<ShipmentReceipt[]> {
  const rows = await store
    .from('payments')
    .innerJoin('users', 'users.id', 'payments.userId')
    .selectAll('payments')
    .select('users.name as recordedBy')
    .where('shipmentId', '=', shipmentId)
    .orderBy('date')
    .orderBy('seq')
    .execute();
  const nameOf = await loadPartyNames(
    store,
    rows.map(row => row.partyId),
  );
  return rows.map(row => ({
    id: row.id,
    date: row.date,
    createdAt: row.createdAt,
    amount: fromHundredths(row.amount),
    method: row.method,
    reference: row.reference,
    recordedBy: row.recordedBy,
    partyId: row.partyId,
    partyName: nameOf(row.partyId),
    reversedOn: row.reversedOn,
    refunded: fromHundredths(row.refunded),
    waiting: row.waiting === 1,
    unallocated: fromHundredths(row.unallocated),
  }));
}
