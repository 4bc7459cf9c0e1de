import { sql } from 'kysely';

import {
  type Api,
  fromHundredths,
  INVOICEABLE_STATUSES,
  isPositive,
  LIMITS,
  NO_MONEY,
  type RouteRequest,
} from '@haulbook/data';

import {
  exactSum,
  hasEveryWord,
  mapPage,
  page,
  type ShipmentRow,
  type Store,
} from '../../db';
import { inBatches } from '../books';
import { requireParty } from '../parties';
import { loadShipmentMoney } from '../payments';

import { LINE_COLUMNS, loadLineMaker, toInvoiceLine } from './lines';

/** The literals repeat the condition of the index `shipments_not_invoiced`. */
export const billable = (store: Store) =>
  store
    .from('shipments')
    .where('invoiceId', 'is', null)
    .where(
      'status',
      'in',
      INVOICEABLE_STATUSES.map(status => sql.lit(status)),
    )
    .where('lost', '=', sql.lit(0));

/** The ids of the to-pay shipments among these whose consignee has yet to pay in full. */
export async function findUncollected(
  store: Store,
  shipments: Pick<ShipmentRow, 'id' | 'paymentMode'>[],
) {
  const toPay = shipments.filter(row => row.paymentMode === 'TO_PAY');
  const uncollected = await inBatches(toPay, async batch => {
    const ids = batch.map(({ id }) => id);
    const rows = await store
      .from('shipments')
      .select(['id', 'customerId', 'invoiceId', 'amount'])
      .select(['paymentMode', 'status', 'lost'])
      .where('id', 'in', ids)
      .execute();
    const moneyOf = await loadShipmentMoney(store, rows);
    return rows.filter(row => isPositive(moneyOf(row).toCollect ?? NO_MONEY));
  });
  return new Set(uncollected.map(({ id }) => id));
}

export async function listBillableCustomers(
  store: Store,
  { query }: RouteRequest<Api['listBillableCustomers']>,
) {
  const theirs = billable(store).where(
    'customerId',
    '=',
    sql.ref<string>('parties.id'),
  );
  const customers = store
    .from('parties')
    .select([
      'id',
      'name',
      'searchName',
      theirs.select(({ fn }) => fn.countAll().as('count')).as('count'),
      theirs.select(exactSum('amount').as('freight')).as('freight'),
    ])
    .where(hasEveryWord('searchName', query.q ?? ''))
    .where(({ exists }) => exists(theirs.select('serial')));
  return mapPage(
    await page(customers, { searchName: 'text', id: 'text' }, 'asc', query),
    ({ id, name, count, freight }) => ({
      id,
      name,
      shipmentCount: Number(count),
      freight: fromHundredths(freight ?? 0),
    }),
  );
}

export async function listBillableShipments(
  store: Store,
  { query: { customerId } }: RouteRequest<Api['listBillableShipments']>,
) {
  await requireParty(store, customerId, 'CUSTOMER', 'customerId');
  const { items, nextCursor } = await page(
    billable(store)
      .select([...LINE_COLUMNS, 'status'])
      .where('customerId', '=', customerId),
    { serial: 'number' },
    'asc',
    { limit: LIMITS.shipmentsAtOnce },
  );
  const toLine = await loadLineMaker(store);
  const uncollected = await findUncollected(store, items);
  return {
    items: items.map(row => ({
      ...toInvoiceLine(toLine(row)),
      status: row.status,
      uncollected: uncollected.has(row.id),
    })),
    more: nextCursor !== null,
  };
}
