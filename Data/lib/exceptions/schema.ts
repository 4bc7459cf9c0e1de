import { z } from 'zod';

import { field, LIMITS } from '../core';

import { EXCEPTION_KINDS } from './terms';

/** Something that went wrong with a shipment, and that nobody has settled yet. */
export const exceptionSchema = z.object({
  id: z.string(),
  kind: z.enum(EXCEPTION_KINDS),
  note: z.string(),
  branchId: z.string(),
  branchName: z.string(),
  at: z.string(),
  userName: z.string(),
});

export const damageInput = z.object({
  note: field.text(LIMITS.noteLength),
  branchId: field.id
    .nullish()
    .describe('Where it was seen; by default, where the shipment is'),
  at: field.deviceTime,
});

export const foundInput = z.object({
  branchId: field.id
    .nullish()
    .describe('Where it turned up; by default, where it should have been'),
});

export const settlingInput = z.object({
  exceptionId: field.id,
  note: field.optionalText().nullish(),
});

export const exceptionFilters = z.object({
  kind: field.oneOf(EXCEPTION_KINDS).optional(),
  branchId: field.id.optional().describe('Where it was recorded'),
});

export type ShipmentException = z.output<typeof exceptionSchema>;
export type ExceptionFilters = z.output<typeof exceptionFilters>;
