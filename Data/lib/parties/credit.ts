import { z } from 'zod';

import { Exact, type Money } from '../core';

export const CREDIT_STANDINGS = ['WITHIN', 'NEAR', 'REACHED'] as const;
export type CreditStanding = (typeof CREDIT_STANDINGS)[number];

const NEAR_SHARE = '0.9';

export function creditStanding(
  used: Money,
  limit: Money | null,
): CreditStanding {
  if (limit === null) return 'WITHIN';
  if (new Exact(used).gte(limit)) return 'REACHED';
  return new Exact(limit).times(NEAR_SHARE).lte(used) ? 'NEAR' : 'WITHIN';
}

export const customerCreditSchema = z.object({
  standing: z.enum(CREDIT_STANDINGS),
  /** Null for a role that doesn't read billing. */
  figures: z
    .object({
      /** Their ledger's balance. */
      owed: z.string(),
      /** Bookings that no issued invoice holds, with tax. */
      notInvoiced: z.string(),
      used: z.string(),
    })
    .nullable(),
});

export type CustomerCredit = z.output<typeof customerCreditSchema>;
