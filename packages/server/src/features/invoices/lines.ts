import { sumBy } from 'es-toolkit';

import {
  fromGrams,
  fromHundredths,
  type InvoiceLine,
  invoiceTotals,
  type OtherLine,
  subtractMoney,
  sumMoney,
  toHundredths,
} from '@haulbook/data';

import {
  type Hundredths,
  type InvoiceLineRow,
  precompile,
  type ShipmentRow,
  type Store,
  toBit,
} from '../../db';
import type { StoredDocument } from '../books';
import { loadBranches } from '../branches';

export type Line = Omit<
  InvoiceLineRow,
  'org' | 'invoiceId' | 'position' | 'live'
>;

export const LINE_COLUMNS = [
  'id',
  'serial',
  'waybill',
  'bookedOn',
  'originBranchId',
  'destBranchId',
  'serviceType',
  'chargeableGrams',
  'reference',
  'consignee',
  'paymentMode',
  'charges',
  'amount',
] as const;

export async function loadLineMaker(store: Store) {
  const branchOf = await loadBranches(store);
  return (
    shipment: Pick<ShipmentRow, (typeof LINE_COLUMNS)[number]>,
  ): Line => ({
    shipmentId: shipment.id,
    waybill: shipment.waybill,
    bookedOn: shipment.bookedOn,
    route: `${branchOf(shipment.originBranchId).city} to ${branchOf(shipment.destBranchId).city}`,
    originBranchId: shipment.originBranchId,
    destBranchId: shipment.destBranchId,
    serviceType: shipment.serviceType,
    chargeableGrams: shipment.chargeableGrams,
    reference: shipment.reference,
    consignee: JSON.parse(shipment.consignee).name,
    toPay: toBit(shipment.paymentMode === 'TO_PAY'),
    charges: shipment.charges,
    amount: shipment.amount,
  });
}

// Sorting in SQL would tempt the planner to walk every shipment by serial.
export const inBookingOrder = <Row extends { serial: number }>(rows: Row[]) =>
  rows.sort((a, b) => a.serial - b.serial);

const shipmentsOn = precompile((store, id: string) =>
  store.from('shipments').select(LINE_COLUMNS).where('invoiceId', '=', id),
);

/** A draft's lines follow its shipments. An issued invoice's are its own. */
export async function linesOf(
  store: Store,
  { id, status }: StoredDocument,
): Promise<Line[]> {
  if (status !== 'DRAFT') {
    return store
      .from('invoiceLines')
      .selectAll()
      .where('invoiceId', '=', id)
      .orderBy('position')
      .execute();
  }
  const shipments = await shipmentsOn(store, id);
  return inBookingOrder(shipments).map(await loadLineMaker(store));
}

export function toInvoiceLine(line: Line): InvoiceLine {
  const charges: InvoiceLine['charges'] = JSON.parse(line.charges);
  const amount = fromHundredths(line.amount);
  return {
    shipmentId: line.shipmentId,
    waybill: line.waybill,
    bookedOn: line.bookedOn,
    route: line.route,
    chargeableWeightKg: fromGrams(line.chargeableGrams),
    reference: line.reference,
    consignee: line.consignee,
    toPay: line.toPay === 1,
    freight: charges.reduce(
      (rest, charge) => subtractMoney(rest, charge.amount),
      amount,
    ),
    charges,
    amount,
  };
}

export const otherLinesOf = (row: StoredDocument): OtherLine[] =>
  JSON.parse(row.otherLines);

export const otherLineColumns = (lines: OtherLine[]) => ({
  otherLines: JSON.stringify(lines),
  otherAmount: toHundredths(sumMoney(lines.map(line => line.amount))),
});

/** What a draft comes to at today's tax rate. An invoice's most lines stay below 2^53. */
export const draftTotals = (
  { org }: Store,
  { otherAmount }: Pick<StoredDocument, 'otherAmount'>,
  lines: { amount: Hundredths }[],
) =>
  invoiceTotals(
    [fromHundredths(otherAmount + sumBy(lines, line => line.amount))],
    org.taxRatePct,
    org.currency,
  );
