import {
  addDays,
  type Api,
  checkNotFuture,
  conflict,
  type RouteRequest,
} from '@haulbook/data';

import type { Store } from '../../db';
import { enterDocument, getDocument, voidDocument } from '../documents';
import { requireActiveParty } from '../parties';
import { applyAdvances } from '../payments';

import { coverManifests, namedManifests, releaseManifests } from './manifests';
import { getVendorBill } from './queries';

export async function createVendorBill(
  store: Store,
  { body }: RouteRequest<Api['createVendorBill']>,
) {
  const { vendorId, billNo, date, amount, replacesId } = body;
  const vendor = await requireActiveParty(
    store,
    vendorId,
    'VENDOR',
    'vendorId',
  );
  checkNotFuture('date', date, store.today);
  const dueDate = addDays(date, vendor.creditDays);
  const row = await enterDocument(store, 'VENDOR_BILL', vendor, {
    number: billNo,
    date,
    dueDate,
    amount,
    replacesId,
  });
  const manifestIds = namedManifests(body);
  if (manifestIds?.length) await coverManifests(store, row, manifestIds);
  return getVendorBill(store, row.id);
}

export async function updateVendorBill(
  store: Store,
  { id, body }: RouteRequest<Api['updateVendorBill']>,
) {
  const row = await getDocument(store, 'VENDOR_BILL', id);
  if (row.status === 'VOID') {
    throw conflict('ALREADY_VOID', `${row.number} is void`);
  }
  const manifestIds = namedManifests(body);
  if (manifestIds) await coverManifests(store, row, manifestIds);
  return getVendorBill(store, id);
}

export async function voidVendorBill(
  store: Store,
  { id, body }: RouteRequest<Api['voidVendorBill']>,
) {
  const row = await getDocument(store, 'VENDOR_BILL', id);
  await voidDocument(store, row, body);
  await releaseManifests(store, id);
  return getVendorBill(store, id);
}

export async function applyAdvanceToVendorBill(
  store: Store,
  { id }: { id: string },
) {
  await applyAdvances(store, await getDocument(store, 'VENDOR_BILL', id));
  return getVendorBill(store, id);
}
