import { z } from 'zod';

import { field } from '../core';

import { CASH_ENTRY_KINDS, CASH_HOLDER_KINDS } from './terms';

export const cashHandoverInput = z.object({
  holderId: field.id,
  amount: field.money.describe('What was counted'),
  note: field.optionalText().nullish().describe('Needed for any difference'),
});

export const cashHolderSchema = z.object({
  /** The run's id, or the member's `userId`. */
  id: z.string(),
  kind: z.enum(CASH_HOLDER_KINDS),
  /** The member's or the driver's. */
  name: z.string(),
  runNumber: z.string().nullable(),
  /** A member who is no longer on the staff. */
  hasLeft: z.boolean(),
  /** The run's branch, or where the member last took cash. */
  branchId: z.string().nullable(),
  branchCode: z.string().nullable(),
  /** Negative when a driver handed in more than has been recorded. */
  amount: z.string(),
  /** When they last went from holding nothing to holding cash. */
  since: z.string(),
});

export const cashHolderDetailSchema = cashHolderSchema.extend({
  /** Why the run's cash differed at its close. */
  closeNote: z.string(),
  /** How many there are since the last hand-over. */
  entryCount: z.int(),
  /** The latest 200 of them, latest first. */
  entries: z.array(
    z.object({
      number: z.int(),
      kind: z.enum(CASH_ENTRY_KINDS),
      at: z.string(),
      amount: z.string(),
      paymentId: z.string().nullable(),
      shipmentId: z.string().nullable(),
      waybill: z.string().nullable(),
      runId: z.string().nullable(),
      runNumber: z.string().nullable(),
    }),
  ),
});

export const cashHandoverSchema = z.object({
  id: z.string(),
  holderId: z.string(),
  holderName: z.string(),
  runNumber: z.string().nullable(),
  branchId: z.string().nullable(),
  branchCode: z.string().nullable(),
  /** What the holder should have had. */
  held: z.string(),
  amount: z.string(),
  /** The amount counted, less what was held. */
  difference: z.string(),
  note: z.string(),
  receivedBy: z.string(),
  createdAt: z.string(),
});

export type CashHolder = z.output<typeof cashHolderSchema>;
export type CashHolderDetail = z.output<typeof cashHolderDetailSchema>;
export type CashHandover = z.output<typeof cashHandoverSchema>;
