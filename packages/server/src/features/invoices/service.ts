import {
  type Api,
  conflict,
  openingInvoiceDates,
  type RouteRequest,
  seriesWillReach,
} from '@haulbook/data';

import type { Store } from '../../db';
import { enterDocument, getDocument, voidDocument } from '../documents';
import { requireParty } from '../parties';
import { applyAdvances, holdReceiptsAgain } from '../payments';

import { freeShipments } from './drafts';
import { letterheads } from './letterheads';
import { getInvoice } from './queries';

export async function createOpeningInvoice(
  store: Store,
  { body }: RouteRequest<Api['createOpeningInvoice']>,
) {
  const { customerId, number, amount, replacesId } = body;
  const customer = await requireParty(
    store,
    customerId,
    'CUSTOMER',
    'customerId',
  );
  const { issueDate: date, dueDate } = openingInvoiceDates(
    body,
    customer.creditDays,
    store.today,
  );
  if (seriesWillReach(number, store.org)) {
    throw conflict(
      'NUMBER_WOULD_REPEAT',
      `A new invoice would also get ${number}. In Settings, first set the next invoice number past your old ones, or change the prefix`,
    );
  }
  const row = await enterDocument(
    store,
    'INVOICE',
    customer,
    { number, date, dueDate, amount, replacesId },
    { opening: 1, frozen: JSON.stringify(letterheads(store, customer)) },
  );
  return getInvoice(store, row.id);
}

export async function voidInvoice(
  store: Store,
  { id, body }: RouteRequest<Api['voidInvoice']>,
) {
  const invoice = await getDocument(store, 'INVOICE', id);
  await voidDocument(store, invoice, body);
  await holdReceiptsAgain(store, invoice);
  await freeShipments(store, [id]);
  await store
    .update('invoiceLines')
    .set({ live: 0 })
    .where('invoiceId', '=', id)
    .execute();
  return getInvoice(store, id);
}

export async function applyAdvanceToInvoice(
  store: Store,
  { id }: { id: string },
) {
  await applyAdvances(store, await getDocument(store, 'INVOICE', id));
  return getInvoice(store, id);
}
