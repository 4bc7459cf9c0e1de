import { z } from 'zod';

import { Exact, field, LIMITS, listQuery, NO_MONEY } from '../core';
import { SERVICE_TYPES } from '../shipments/terms';

const weight = field.decimal(3, '50000');

/** Finer than money, as a price for one kilogram may be. */
const unitPrice = field
  .decimal(3, LIMITS.amount)
  .overwrite(price =>
    new Exact(price).toFixed(Math.max(2, new Exact(price).dp())),
  );

const conditions = z.object({
  customerId: field.id.nullish(),
  originBranchId: field.id.nullish(),
  destBranchId: field.id.nullish(),
  serviceType: field.oneOf(SERVICE_TYPES).nullish(),
  upToKg: weight
    .refine(kg => new Exact(kg).gt(0), 'Must be above zero')
    .nullish(),
  validFrom: field.day.nullish(),
  validTo: field.day.nullish(),
});

/** An empty condition fits everything, and an empty figure is zero. */
export const rateInput = conditions.extend({
  base: field.money.nullish(),
  includedKg: weight.nullish(),
  perKg: unitPrice.nullish(),
  perPiece: unitPrice.nullish(),
  minimum: field.money.nullish(),
  fuelPct: field.decimal(3, '100').nullish(),
});

export const rateSchema = z.object({
  id: z.string(),
  customerId: z.string().nullable(),
  originBranchId: z.string().nullable(),
  destBranchId: z.string().nullable(),
  serviceType: z.enum(SERVICE_TYPES).nullable(),
  upToKg: z.string().nullable(),
  validFrom: z.string().nullable(),
  validTo: z.string().nullable(),
  base: z.string(),
  includedKg: z.string(),
  perKg: z.string(),
  perPiece: z.string(),
  minimum: z.string(),
  fuelPct: z.string(),
});

export const namedRateSchema = rateSchema.extend({
  customerName: z.string().nullable(),
  originCode: z.string().nullable(),
  destCode: z.string().nullable(),
});

/** With neither, it is every rate. */
const rateSet = z.object({
  customerId: field.id.optional(),
  standard: field.flag
    .optional()
    .describe('Only the firm’s own rates, which name no customer'),
});

export const rateListQuery = listQuery.extend(rateSet.shape);

export const rateCopyInput = z.object({
  /** Left out, the firm's own. */
  fromCustomerId: field.id.nullish(),
  toCustomerId: field.id,
  replaces: z
    .int()
    .optional()
    .describe('How many rates the customer has now. The copies replace them'),
});

export const rateRaiseInput = rateSet.extend({
  percent: field
    .decimal(3, '1000')
    .refine(percent => new Exact(percent).gt(0), 'Must be above zero'),
  from: field.day,
  checksum: field
    .text()
    .optional()
    .describe(
      'Of the rates as they were shown. If they have changed, nothing is raised',
    ),
});

export type RateSet = z.output<typeof rateSet>;
export type NamedRate = z.output<typeof namedRateSchema>;
export type RateInput = z.output<typeof rateInput>;
export type Rate = z.output<typeof rateSchema>;
/** All that pricing needs of a rate. */
export type RateTerms = Omit<Rate, 'id'>;

/** Fills in what is empty. */
export const termsOfRate = (input: RateInput): RateTerms => ({
  customerId: input.customerId ?? null,
  originBranchId: input.originBranchId ?? null,
  destBranchId: input.destBranchId ?? null,
  serviceType: input.serviceType ?? null,
  upToKg: input.upToKg ?? null,
  validFrom: input.validFrom ?? null,
  validTo: input.validTo ?? null,
  base: input.base ?? NO_MONEY,
  includedKg: input.includedKg ?? '0',
  perKg: input.perKg ?? NO_MONEY,
  perPiece: input.perPiece ?? NO_MONEY,
  minimum: input.minimum ?? NO_MONEY,
  fuelPct: input.fuelPct ?? '0',
});
