import { z } from 'zod';

import { field, listQuery } from '../core';

import { PAYMENT_MODES, SERVICE_TYPES, SHIPMENT_STATUSES } from './terms';

export const shipmentFilters = z.object({
  /** `movement` holds those past BOOKED, by their last movement. */
  view: field.oneOf(['bookings', 'movement']).optional(),
  status: field.oneOf(SHIPMENT_STATUSES).optional(),
  waybill: field.text().toUpperCase().optional(),
  serviceType: field.oneOf(SERVICE_TYPES).optional(),
  paymentMode: field.oneOf(PAYMENT_MODES).optional(),
  customerId: field.id.optional(),
  /** Booked there, there now, or in transit from or to there. */
  branchId: field.id.optional(),
  originBranchId: field.id.optional(),
  destBranchId: field.id.optional(),
  currentBranchId: field.id.optional(),
  pickupId: field.id.optional(),
  sheetId: field.id.optional(),
  manifestId: field.id.optional(),
  invoiceId: field.id.optional(),
  bookedOn: field.day.optional(),
  from: field.day.optional(),
  to: field.day.optional(),
  short: field.flag.optional(),
  /** False leaves lost shipments out of a count of open work. */
  lost: field.flag.optional(),
  /** Delivered, with money still to collect. */
  uncollected: field.flag.optional(),
  /** Booked lately at less than the rate, and not cancelled. */
  belowRate: field.flag.optional(),
  /** Unfinished, not lost, and not moved for three days. */
  stalled: field.flag.optional(),
  /** Delivered or returned, with freight that nothing will bill. */
  uninvoiced: field.flag.optional(),
  /** BOOKED, and on no scheduled pickup. */
  awaitingPickup: field.flag.optional(),
});

export const shipmentListQuery = listQuery.extend(shipmentFilters.shape);

export type ShipmentFilters = z.output<typeof shipmentFilters>;
export type ShipmentListQuery = z.output<typeof shipmentListQuery>;
