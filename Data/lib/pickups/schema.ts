import { z } from 'zod';

import { field } from '../core';
import { cargoSchema } from '../dock';
import { shipmentBriefSchema, shipmentSummarySchema } from '../shipments';

import { isWindowInOrder, WINDOW_ORDER_MESSAGE } from './rules';
import { PICKUP_STATUSES } from './terms';

const pickupFields = z.object({
  shipmentIds: field.ids().min(1, 'Choose at least one shipment'),
  date: field.day,
  windowFrom: field.timeOfDay,
  windowTo: field.timeOfDay,
  address: field.text(700),
  assignee: field.text(),
  memberId: field.id.nullish().describe('The driver, if they use the app'),
  vendorId: field.id.nullish(),
});

export const pickupInput = pickupFields.refine(isWindowInOrder, {
  path: ['windowTo'],
  error: WINDOW_ORDER_MESSAGE,
});

export const pickupChanges = pickupFields
  .extend({ status: field.oneOf(PICKUP_STATUSES) })
  .partial();

export const pickupOutcome = z
  .object({
    outcome: field.oneOf(['COMPLETED', 'FAILED']),
    failReason: field.optionalText().nullish(),
    missedShipmentIds: field.ids().nullish(),
    seenShipmentIds: field
      .ids()
      .nullish()
      .describe(
        'All that the driver’s list held. Only these are picked up, even if the pickup has changed or been closed since',
      ),
    at: field.instant.nullish().describe('When it happened; now by default'),
    seenStart: field
      .text()
      .nullish()
      .describe(
        'The start that the driver’s list showed, such as “2027-01-06 10:00”. A failure leaves a pickup that has been rescheduled since as it is',
      ),
  })
  .refine(({ outcome, failReason }) => outcome !== 'FAILED' || failReason, {
    path: ['failReason'],
    error: 'Say why the pickup failed',
  });

export const pickupFilters = z.object({
  status: field.oneOf(PICKUP_STATUSES).optional(),
  branchId: field.id.optional(),
  vendorId: field.id.optional(),
  assignee: field.text().optional(),
  date: field.day.optional(),
  due: field.flag.optional().describe('Scheduled for today or earlier'),
  late: field.flag.optional().describe('Scheduled for a day that has passed'),
});

export const pickupSummarySchema = cargoSchema.extend({
  id: z.string(),
  branchId: z.string(),
  branchCode: z.string(),
  customerNames: z.array(z.string()),
  date: z.string(),
  windowFrom: z.string(),
  windowTo: z.string(),
  address: z.string(),
  assignee: z.string(),
  memberId: z.string().nullable(),
  memberName: z.string().nullable(),
  vendorId: z.string().nullable(),
  vendorName: z.string().nullable(),
  status: z.enum(PICKUP_STATUSES),
  failReason: z.string().nullable(),
  missedShipmentIds: z.array(z.string()),
});

const contactSchema = shipmentSummarySchema.shape.consignor;

export const pickupSchema = pickupSummarySchema.extend({
  shipments: z.array(shipmentBriefSchema),
  /** The consignor at its address, or else that of its first shipment. */
  contact: contactSchema.nullable(),
  /** Each consignor to call on, as the bookings now name them. */
  stops: z.array(
    z.object({ contact: contactSchema, shipmentIds: z.array(z.string()) }),
  ),
  /** What senders have yet to pay for its prepaid shipments. */
  toCollect: z.array(
    z.object({
      shipmentId: z.string(),
      customerId: z.string(),
      amount: z.string(),
    }),
  ),
  /** Its shipments that are still booked, and on no pickup. */
  unscheduledShipmentIds: z.array(z.string()),
  /** The pickups that its shipments have gone on since. */
  laterPickups: z.array(
    pickupSummarySchema.pick({ id: true, date: true, assignee: true }),
  ),
});

export type PickupFilters = z.output<typeof pickupFilters>;
export type PickupSummary = z.output<typeof pickupSummarySchema>;
export type Pickup = z.output<typeof pickupSchema>;
