import { fromGrams, fromHundredths, type InvoiceLine } from '@haulbook/data';

import type { InvoiceLineRow, ShipmentRow, Store } from '../../db';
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
  'chargeableGrams',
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
    chargeableGrams: shipment.chargeableGrams,
    amount: shipment.amount,
  });
}

// Sorting in SQL would tempt the planner to walk every shipment by serial.
export const inBookingOrder = <Row extends { serial: number }>(rows: Row[]) =>
  rows.sort((a, b) => a.serial - b.serial);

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
  const shipments = await store
    .from('shipments')
    .select(LINE_COLUMNS)
    .where('invoiceId', '=', id)
    .execute();
  return inBookingOrder(shipments).map(await loadLineMaker(store));
}

export const toInvoiceLine = (line: Line): InvoiceLine => ({
  shipmentId: line.shipmentId,
  waybill: line.waybill,
  bookedOn: line.bookedOn,
  route: line.route,
  chargeableWeightKg: fromGrams(line.chargeableGrams),
  amount: fromHundredths(line.amount),
});
