import { compact } from 'es-toolkit';

import {
  believedEventTime,
  type BookingInput,
  conflict,
  NO_LINKS,
  NO_MONEY,
  type PackageLine,
  type Shipment,
  toCollectOnBooking,
  todayIn,
  toGrams,
  toHundredths,
  waybillOf,
  weighPackages,
  withPieceWeight,
} from '@haulbook/data';

import {
  type BranchRow,
  newId,
  type NewRow,
  type Store,
  together,
} from '../../db';
import { requireOpenBranches } from '../branches';
import { requireActiveParty, requireParty } from '../parties';
import { findRates } from '../rates';

import { toSummary } from './describe';
import { getShipment, toEvent } from './detail';
import { priceColumns, priceNewBooking } from './pricing';
import { linkReturn, requireReturnable } from './returns';
import { indexShipment } from './search-terms';

export function packageColumns(store: Store, packages: PackageLine[]) {
  const totals = weighPackages(packages, store.org.volumetricDivisor);
  return {
    packages: JSON.stringify(packages.map(withPieceWeight)),
    pieces: totals.pieces,
    actualGrams: toGrams(totals.actualWeightKg),
    chargeableGrams: toGrams(totals.chargeableWeightKg),
  };
}

async function checkIdIsFree(store: Store, { id }: BookingInput) {
  const taken = id && (await store.find('shipments', id));
  if (taken) {
    throw conflict('ID_TAKEN', `This is already booked as ${taken.waybill}`);
  }
}

async function shipmentToReturn(store: Store, body: BookingInput) {
  if (!body.returnOfId) return null;
  // Or a repeat would be told that its shipment has a return already.
  await checkIdIsFree(store, body);
  return requireReturnable(store, body.returnOfId);
}

export const readAheadOfBooking = (
  store: Store,
  { body }: { body: BookingInput },
) =>
  together(
    checkIdIsFree(store, body),
    store.find('parties', body.customerId),
    store.getAll(
      'branches',
      [body.originBranchId, body.destBranchId],
      'Branch',
    ),
    findRates(store, body),
  );

/** The busiest write, so its answer is built from what is in hand. */
export async function createShipment(
  store: Store,
  { body }: { body: BookingInput },
): Promise<Shipment> {
  const returned = await shipmentToReturn(store, body);
  const original = returned && (await getShipment(store, returned.id));
  // A parcel must be able to go back to a customer who has since been deactivated.
  const goesBack = returned?.customerId === body.customerId;
  const requireCustomer = goesBack ? requireParty : requireActiveParty;
  const { at, claimedAt } = believedEventTime(body.at, store.now);
  const bookedOn =
    at === store.now ? store.today : todayIn(store.org.timeZone, at);
  const [, customer, branches, { price, note }] = await together(
    checkIdIsFree(store, body),
    requireCustomer(store, body.customerId, 'CUSTOMER', 'customerId'),
    requireOpenBranches(store, {
      originBranchId: body.originBranchId,
      destBranchId: body.destBranchId,
    }),
    priceNewBooking(store, body, bookedOn, original),
  );
  const [origin, destination] = branches as [BranchRow, BranchRow];

  const serial = await store.takeSerial('nextWaybillNo');
  const row: NewRow<'shipments'> = {
    id: body.id ?? newId(),
    serial,
    waybill: waybillOf(origin.code, serial),
    customerId: customer.id,
    consignor: JSON.stringify(body.consignor),
    consignee: JSON.stringify(body.consignee),
    originBranchId: origin.id,
    destBranchId: destination.id,
    currentBranchId: origin.id,
    serviceType: body.serviceType,
    paymentMode: body.paymentMode,
    declaredValue: toHundredths(body.declaredValue),
    ...priceColumns(price),
    reference: body.reference ?? returned?.reference ?? '',
    ...packageColumns(store, body.packages),
    status: 'BOOKED',
    short: 0,
    piecesMissing: 0,
    lost: 0,
    damaged: 0,
    runId: null,
    attempts: 0,
    pickupId: null,
    sheetId: null,
    manifestId: null,
    invoiceId: null,
    returnOfId: returned && returned.id,
    returnId: null,
    noReturn: 0,
    eventCount: 1,
    bookedOn,
    movedAt: at,
    createdAt: at,
    updatedAt: store.now,
  };
  const event: NewRow<'shipmentEvents'> = {
    shipmentId: row.id,
    number: 1,
    status: 'BOOKED',
    branchId: origin.id,
    at,
    claimedAt,
    userId: store.user.id,
    note: compact([returned && `Return of ${returned.waybill}`, note]).join(
      '. ',
    ),
    receiverName: null,
  };
  await store.insert('shipments', row);
  await store.insert('shipmentEvents', event);
  await indexShipment(store, serial, {
    consignee: body.consignee,
    reference: row.reference,
  });
  if (returned) {
    await linkReturn(store, returned, row);
    return getShipment(store, row.id);
  }

  const names = {
    branch: (id: string) => (id === origin.id ? origin : destination),
    customerName: () => customer.name,
  };
  const toCollect = toCollectOnBooking(
    { paymentMode: body.paymentMode, amount: price.amount },
    store.org,
  );
  return {
    events: [toEvent({ userName: store.user.name, ...event }, names)],
    ...NO_LINKS,
    ...toSummary(store, row, names, {
      toCollect,
      collected: NO_MONEY,
      invoice: null,
    }),
  };
}
