import { z } from 'zod';

import { field, LIMITS, listQuery, pageOf } from '../core';
import {
  allocatePaymentInput,
  PAYMENT_METHODS,
  standingAllocationsSchema,
} from '../payments';
import { usualDeductionsSchema } from '../reconciliation';

import {
  BANK_ENTRY_KINDS,
  BANK_LIMITS,
  BANK_LINE_STATES,
  BANK_VIEWS,
  PROPOSAL_KINDS,
} from './terms';

const proposalSchema = z.object({
  kind: z.enum(PROPOSAL_KINDS),
  /** Nothing else fits. */
  sure: z.boolean(),
  summary: z.string(),
  reason: z.string(),
  /** Null for a line to set aside, or for several parties' payments. */
  partyId: z.string().nullable(),
  /** The recorded payments that the line shows, or the one that it reverses. */
  paymentIds: z.array(z.string()),
  /** The same as ledger entries, which also tell a refund or a reversal from its payment. */
  entryNos: z.array(z.int()),
  /** What the bank kept of those. */
  fee: z.string(),
  /** These two are a new payment's. */
  allocations: standingAllocationsSchema,
  deductions: usualDeductionsSchema,
});

export const bankLineSchema = z.object({
  id: z.string(),
  account: z.string(),
  date: z.string(),
  /** Money in is positive. */
  amount: z.string(),
  description: z.string(),
  reference: z.string(),
  state: z.enum(BANK_LINE_STATES),
  /** How it was settled, and the same in words. */
  kind: z.enum(PROPOSAL_KINDS).nullable(),
  outcome: z.string().nullable(),
  /** The first of `paymentIds`. */
  paymentId: z.string().nullable(),
  paymentIds: z.array(z.string()),
  fee: z.string(),
  /** A payment of its own has been reversed since, and no line shows that. */
  reversed: z.boolean(),
  /** `key` changes with anything that accepting it would save. */
  proposal: proposalSchema.extend({ key: z.string() }).nullable(),
});

const bankFilters = z.object({
  account: field.optionalText(LIMITS.nameLength).optional(),
  from: field.day.optional(),
  to: field.day.optional(),
});

export const bankLinesQuery = listQuery.omit({ q: true }).extend({
  ...bankFilters.shape,
  state: field.oneOf(BANK_LINE_STATES).optional(),
  view: field.oneOf(BANK_VIEWS).optional(),
});

export const acceptanceSchema = z.object({
  status: z.enum(['WORKING', 'DONE']),
  progress: z.object({ done: z.int(), total: z.int() }),
});

/** All but `items` are for the account and days asked for, whatever the state and view. */
export const bankLinesSchema = pageOf(bankLineSchema).extend({
  counts: z.record(z.enum(BANK_VIEWS), z.int()),
  /** Stands for all the sure proposals. */
  sureKey: z.string(),
  /** Many proposals that are being saved. */
  accepting: acceptanceSchema.nullable(),
  accounts: z.array(z.string()),
  firstDay: z.string().nullable(),
  lastDay: z.string().nullable(),
  /** Null unless each statement has a running balance. */
  balanceAgrees: z.boolean().nullable(),
  /** The one that was imported last, while none of its lines is settled. */
  removable: z
    .object({
      id: z.string(),
      account: z.string(),
      firstDay: z.string(),
      lastDay: z.string(),
    })
    .nullable(),
});

export const bankChoicesSchema = z.object({
  /** What else the line may be, the likeliest first. */
  choices: z.array(proposalSchema),
  /** Recorded near its date, and on no line yet. */
  entries: z.array(
    z.object({
      entryNo: z.int(),
      kind: z.enum(BANK_ENTRY_KINDS),
      partyName: z.string(),
      date: z.string(),
      /** Signed as a line is. */
      amount: z.string(),
      method: z.enum(PAYMENT_METHODS),
      reference: z.string(),
    }),
  ),
});

export const acceptLinesInput = z.object({
  ids: field.ids().min(1, 'Choose at least one'),
  /** The `key` of each proposal that was shown. Any other is refused. */
  keys: z.array(field.text()).max(LIMITS.shipmentsAtOnce).nullish(),
});

export const acceptSureInput = bankFilters.extend({ sureKey: field.text() });

/** Recorded payments, or a payment to reverse, or the party of a new one. */
export const matchLineInput = allocatePaymentInput.extend({
  paymentIds: field.ids(BANK_LIMITS.entries).nullish(),
  entryNos: z
    .array(z.int('Use a whole number'))
    .max(BANK_LIMITS.entries, `Choose at most ${BANK_LIMITS.entries}`)
    .nullish(),
  reversePaymentId: field.id.nullish(),
  partyId: field.id.nullish(),
});

export type Proposal = z.output<typeof proposalSchema>;
export type BankLine = z.output<typeof bankLineSchema>;
export type BankFilters = z.output<typeof bankFilters>;
export type BankLinesQuery = z.output<typeof bankLinesQuery>;
export type BankLines = z.output<typeof bankLinesSchema>;
export type BankChoices = z.output<typeof bankChoicesSchema>;
export type Acceptance = z.output<typeof acceptanceSchema>;
export type MatchLineInput = z.output<typeof matchLineInput>;
