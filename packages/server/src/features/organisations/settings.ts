import { type Api, conflict, type RouteRequest } from '@haulbook/data';

import type { Store } from '../../db';
import { checkZoneChange } from '../books';
import { checkInvoiceNumbering } from '../invoices';

import { toOrganisation } from './queries';
import { checkNextNumber, SERIES_COUNTERS } from './series';

async function checkCurrencyIsFree(store: Store) {
  const money =
    (await store.from('documents').select('id').limit(1).executeTakeFirst()) ??
    (await store.from('payments').select('id').limit(1).executeTakeFirst());
  if (money) {
    throw conflict(
      'CURRENCY_IN_USE',
      `The currency can’t change, since the books already hold amounts in ${store.org.currency}`,
    );
  }
}

export async function updateOrganisation(
  store: Store,
  { body }: RouteRequest<Api['updateOrganisation']>,
) {
  const { org } = store;
  if (body.currency && body.currency !== org.currency) {
    await checkCurrencyIsFree(store);
  }
  const {
    invoicePrefix = org.invoicePrefix,
    nextInvoiceNo = org.nextInvoiceNo,
  } = body;
  if (
    invoicePrefix !== org.invoicePrefix ||
    nextInvoiceNo !== org.nextInvoiceNo
  ) {
    await checkInvoiceNumbering(store, invoicePrefix, nextInvoiceNo);
  }
  for (const counter of SERIES_COUNTERS) {
    const next = body[counter];
    if (next && counter !== 'nextInvoiceNo')
      await checkNextNumber(store, counter, next);
  }
  if (body.timeZone) await checkZoneChange(store, body.timeZone);
  await store.patchOrg({
    ...body,
    packageSizes: body.packageSizes && JSON.stringify(body.packageSizes),
  });
  return toOrganisation(org);
}
