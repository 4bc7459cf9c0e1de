import type { Branch } from '../branches';
import {
  addMoney,
  type Instant,
  maxMoney,
  type Money,
  NO_MONEY,
  subtractMoney,
  todayIn,
} from '../core';
import type { Organisation } from '../organisations';
import { keepsItsReceipts } from '../payments';

import { toCollectOnBooking } from './charges';
import type { BookingInput } from './inputs';
import { moveNamesBranch } from './lifecycle';
import { weighPackages, withPieceWeight } from './packages';
import { priceBooking, requirePrice } from './price';
import type { ShipmentSummary } from './schema';
import type { ShipmentStatus } from './terms';

// What a write will make of a shipment, for a device that hasn't sent it yet.
// The server's effects.test.ts holds each of these to the server's own answer.

interface BookingContext {
  id: string;
  waybill: string;
  at: Instant;
  org: Organisation;
  customerName: string;
  branchOf: (id: string) => Branch | undefined;
}

export function shipmentFromBooking(
  booking: BookingInput,
  { id, waybill, at, org, customerName, branchOf }: BookingContext,
): ShipmentSummary {
  const origin = branchOf(booking.originBranchId);
  const destination = branchOf(booking.destBranchId);
  const { pieces, actualWeightKg, chargeableWeightKg } = weighPackages(
    booking.packages,
    org.volumetricDivisor,
  );
  const price = requirePrice(priceBooking(booking, booking.quote ?? null));
  return {
    ...price,
    id,
    orgId: org.id,
    waybill,
    customerId: booking.customerId,
    customerName,
    consignor: booking.consignor,
    consignee: booking.consignee,
    originBranchId: booking.originBranchId,
    originCode: origin?.code ?? '',
    originName: origin?.name ?? '',
    destBranchId: booking.destBranchId,
    destCode: destination?.code ?? '',
    destName: destination?.name ?? '',
    currentBranchId: booking.originBranchId,
    currentBranchName: origin?.name ?? null,
    serviceType: booking.serviceType,
    paymentMode: booking.paymentMode,
    declaredValue: booking.declaredValue,
    reference: booking.reference ?? '',
    packages: booking.packages.map(withPieceWeight),
    pieces,
    actualWeightKg,
    chargeableWeightKg,
    status: 'BOOKED',
    short: false,
    piecesMissing: 0,
    lost: false,
    damaged: false,
    runId: null,
    attempts: 0,
    toCollect: toCollectOnBooking({ ...booking, amount: price.amount }, org),
    collected: NO_MONEY,
    pickupId: null,
    sheetId: null,
    manifestId: null,
    invoiceId: null,
    invoice: null,
    returnOfId: booking.returnOfId ?? null,
    returnId: null,
    noReturn: false,
    bookedOn: todayIn(org.timeZone, at),
    movedAt: at,
    createdAt: at,
    updatedAt: at,
  };
}

/** A move of one shipment alone, recorded at `branch` if the event names one. */
export const shipmentAfterMove = <Shipment extends ShipmentSummary>(
  shipment: Shipment,
  {
    status,
    at,
    branch,
  }: { status: ShipmentStatus; at: Instant; branch?: Branch },
): Shipment => ({
  ...shipment,
  status,
  short: false,
  piecesMissing: 0,
  sheetId: null,
  movedAt: at,
  ...(shipment.status === 'BOOKED' && { pickupId: null }),
  // The server takes its manifest's destination, which a row doesn't hold. On a direct trip, that is this.
  ...(shipment.status === 'IN_TRANSIT' && {
    currentBranchId: shipment.destBranchId,
    currentBranchName: shipment.destName,
  }),
  ...(branch &&
    moveNamesBranch(shipment, status) && {
      currentBranchId: branch.id,
      currentBranchName: branch.name,
    }),
  ...(status === 'CANCELLED' && { invoiceId: null, invoice: null }),
  ...(!keepsItsReceipts(status) && {
    toCollect: shipment.toCollect && NO_MONEY,
  }),
});

export const shipmentAfterReceipt = <Shipment extends ShipmentSummary>(
  shipment: Shipment,
  amount: Money,
): Shipment => ({
  ...shipment,
  collected: addMoney(shipment.collected, amount),
  toCollect:
    shipment.toCollect &&
    maxMoney(NO_MONEY, subtractMoney(shipment.toCollect, amount)),
});
