import { z } from 'zod';

import { defineRoutes, field } from '../core';
import { shipmentSummarySchema } from '../shipments';

const countAndSum = z.object({ count: z.int(), amount: z.string() });

/** The optional figures are for roles that read billing. */
const dashboardSchema = z.object({
  bookingsToday: z.int(),
  pickupsDue: z.int(),
  inTransit: z.int(),
  invoicesOverdue: z.int().optional(),
  receivable: z.string().optional(),
  payable: z.string().optional(),
  /** The day that the figures are for, in the organisation's zone. */
  today: z.string(),
  attention: z.object({
    short: z.int(),
    latePickups: z.int(),
    stalled: z.int(),
    /** Exceptions that nobody has settled. */
    damaged: z.int(),
    lost: z.int(),
    unlisted: z.int(),
    /** Delivered shipments, and what is left to collect for them. */
    uncollected: countAndSum,
    /** Runs and members that hold cash, and how much. */
    cashHeld: countAndSum,
    /** Recent bookings, and by how much their freight is below the rate. */
    belowRate: countAndSum.optional(),
    uninvoiced: countAndSum.optional(),
    unallocated: countAndSum.optional(),
    /** Receipts that no longer fitted when they arrived, and their excess. */
    flagged: countAndSum.optional(),
    /** Credit notes with something left to allocate or refund. */
    creditLeft: countAndSum.optional(),
  }),
  recent: z.array(shipmentSummarySchema),
});

export type Dashboard = z.output<typeof dashboardSchema>;

export const dashboardRoutes = defineRoutes({
  getDashboard: {
    method: 'GET',
    path: '/dashboard',
    summary:
      'Read the day’s figures, what needs attention, and recent movement',
    permission: 'readOperations',
    scope: 'firm',
    query: z.object({ branchId: field.id.optional() }),
    response: dashboardSchema,
  },
});
