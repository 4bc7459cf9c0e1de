import { z } from 'zod';

import { ADJUSTMENT_KINDS } from '../adjustments';
import { field, LIMITS } from '../core';
import { DOC_TYPES, openDocumentSchema } from '../documents';
import { allocatePaymentInput, paymentSchema } from '../payments';

import { FLAG_KINDS, MATCH_RULES, PREVIEW_LIMITS } from './terms';

/** The tax that a party seems to have withheld. */
export const usualDeductionsSchema = z.array(
  z.object({
    docType: z.enum(DOC_TYPES),
    docId: z.string(),
    kind: z.literal('WITHHELD_TAX'),
    amount: z.string(),
  }),
);

const suggestionSchema = z.object({
  paymentId: z.string(),
  partyName: z.string(),
  rule: z.enum(MATCH_RULES),
  reason: z.string(),
  /** The sum of its allocations. */
  amount: z.string(),
  allocations: paymentSchema.shape.allocations,
  deductions: usualDeductionsSchema,
});

const flagText = z.object({
  id: z.string(),
  kind: z.enum(FLAG_KINDS),
  title: z.string(),
  detail: z.string(),
});

/** The rest names the records and the amount with which to mend it. */
const flagSchema = flagText.extend({
  partyId: z.string().nullable(),
  paymentId: z.string().nullable(),
  bankLineId: z.string().nullable(),
  docId: z.string().nullable(),
  docType: z.enum(DOC_TYPES).nullable(),
  amount: z.string().nullable(),
  /** The day of what a mend would correct, or the first open day if that is later. */
  date: z.string().nullable(),
  /** What a payment pays that its reference doesn't name. */
  wrongDocIds: z.array(z.string()),
  /** The adjustment that seems to explain the amount. */
  adjustmentKind: z.enum(ADJUSTMENT_KINDS).nullable(),
  /** Why it is accepted as it is. Null while it keeps the period from closing. */
  note: z.string().nullable(),
});

/** All that the first release stored. */
const paymentTotals = z.object({
  paymentCount: z.int(),
  /** This and `paidOut` are after refunds, reversals and their debit notes. */
  received: z.string(),
  paidOut: z.string(),
  unallocated: z.string(),
  /** This and `payable` are the balances at the end of its last day. */
  receivable: z.string(),
  payable: z.string(),
});

/** From the entries dated in the period, after voids and reversals. */
const movementTotals = z.object({
  openingReceivable: z.string(),
  invoiced: z.string(),
  invoiceCount: z.int(),
  credited: z.string(),
  adjusted: z.string(),
  openingPayable: z.string(),
  billed: z.string(),
  billCount: z.int(),
  adjustedPayable: z.string(),
});

const periodTotals = paymentTotals.extend(movementTotals.shape);

/** The statement lines dated in a period, as they stand now. Left out if there are none. */
const bankCountsSchema = z
  .object({ open: z.int(), matched: z.int(), setAside: z.int() })
  .optional();

export const previewSchema = z.object({
  periodEnd: z.string(),
  closedThrough: z.string().nullable(),
  /** False for days that are closed, with nothing added since. */
  closable: z.boolean(),
  totals: periodTotals,
  /** Those with money to match, oldest first. */
  payments: z.array(paymentSchema),
  documents: z.array(openDocumentSchema),
  suggestions: z.array(suggestionSchema),
  flags: z.array(flagSchema),
  /** How many there are in all, since a very long list is cut short. */
  counts: z.object({ payments: z.int(), documents: z.int() }),
  /** Draft invoices dated by the period's end, which its close would shut out. */
  draftCount: z.int(),
  bank: bankCountsSchema,
});

export const matchesInput = z.object({
  matches: z
    .array(allocatePaymentInput.extend({ paymentId: field.id }))
    .min(1, 'Choose at least one')
    .max(
      PREVIEW_LIMITS.payments,
      `Match at most ${PREVIEW_LIMITS.payments} at once`,
    ),
});

const flagId = field.text(200);

export const flagNotesInput = z.object({
  flagIds: z
    .array(flagId)
    .min(1, 'Choose at least one')
    .max(PREVIEW_LIMITS.flags, `Choose at most ${PREVIEW_LIMITS.flags}`),
  /** Null takes their notes away. */
  note: field.text(LIMITS.noteLength).nullable(),
});

export const closingInput = z.object({
  periodEnd: field.day,
  acceptedFlags: z
    .array(z.object({ id: flagId, note: field.text(LIMITS.noteLength) }))
    .max(PREVIEW_LIMITS.flags, `Accept at most ${PREVIEW_LIMITS.flags} at once`)
    .nullish(),
});

export const reconciliationItemSchema = z.object({
  id: z.string(),
  /** This and `previousEnd` are null for the first period. */
  periodStart: z.string().nullable(),
  previousEnd: z.string().nullable(),
  periodEnd: z.string(),
  closedAt: z.string(),
  closedBy: z.string(),
  reopenedAt: z.string().nullable(),
  reopenedBy: z.string().nullable(),
  /** The last one that is still closed, which an admin may reopen. */
  latest: z.boolean(),
  /** A period that the first release closed keeps only the totals that it stored. */
  totals: paymentTotals.extend(movementTotals.partial().shape),
});

export const reconciliationSchema = reconciliationItemSchema.extend({
  acceptedFlags: z.array(flagText.extend({ note: z.string() })),
  bank: bankCountsSchema,
});

export type Suggestion = z.output<typeof suggestionSchema>;
export type Flag = z.output<typeof flagSchema>;
export type ReconciliationPreview = z.output<typeof previewSchema>;
export type ReconciliationItem = z.output<typeof reconciliationItemSchema>;
export type Reconciliation = z.output<typeof reconciliationSchema>;
export type PeriodTotals = z.output<typeof periodTotals>;
