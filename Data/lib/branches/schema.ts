import { z } from 'zod';

import { field } from '../core';

export const branchInput = z.object({
  code: field
    .text()
    .toUpperCase()
    .regex(/^[A-Z0-9]{3,6}$/, 'Use 3 to 6 letters or digits'),
  name: field.text(),
  city: field.text(),
});

export const branchSchema = z.object({
  id: z.string(),
  orgId: z.string(),
  code: z.string(),
  name: z.string(),
  city: z.string(),
  /** It takes no new work. Its records stay. */
  closed: z.boolean(),
});

export type BranchInput = z.output<typeof branchInput>;
export type Branch = z.output<typeof branchSchema>;
