import { z } from 'zod';

import { field, memoise, phoneIn } from '../core';

export const PARTY_KINDS = ['CUSTOMER', 'VENDOR'] as const;
export type PartyKind = (typeof PARTY_KINDS)[number];

export const partyInput = memoise(country =>
  z.object({
    kind: field.oneOf(PARTY_KINDS),
    name: field.text(),
    phone: phoneIn(country),
    email: field.email.nullish(),
    address: field.optionalText(),
    city: field.optionalText(120).optional(),
    taxId: field.optionalText(40).nullish(),
    creditDays: field.wholeNumber(0, 365).optional(),
    /** For a customer. Going over it warns at booking, and stops nothing. */
    creditLimit: field.money.nullish(),
    /** The tax that is usually withheld, of the amount before tax. */
    withholdingPct: field.decimal(3, '100').nullish(),
    id: field.id.nullish(),
  }),
);

export const partyChanges = memoise(country =>
  partyInput(country)
    .omit({ kind: true, id: true })
    .extend({ active: z.boolean() })
    .partial(),
);

export const partySchema = z.object({
  id: z.string(),
  orgId: z.string(),
  kind: z.enum(PARTY_KINDS),
  name: z.string(),
  phone: z.string(),
  email: z.string().nullable(),
  address: z.string(),
  city: z.string(),
  taxId: z.string().nullable(),
  creditDays: z.int(),
  creditLimit: z.string().nullable(),
  withholdingPct: z.string().nullable(),
  active: z.boolean(),
});

export type PartyInput = z.output<ReturnType<typeof partyInput>>;
export type Party = z.output<typeof partySchema>;
