import { z } from 'zod';

import { RECORD_KINDS } from './terms';

export const auditEntrySchema = z.object({
  id: z.string(),
  at: z.string(),
  userId: z.string(),
  userName: z.string(),
  /** The name of the route that was called, such as `voidInvoice`. */
  action: z.string(),
  recordId: z.string(),
  recordKind: z.enum(RECORD_KINDS),
  /** False once it is deleted, and for an entry about no one record of its kind. */
  recordExists: z.boolean(),
  /** What people call the record, such as its waybill. */
  label: z.string(),
  changes: z.array(
    z.object({ field: z.string(), from: z.unknown(), to: z.unknown() }),
  ),
});

export type AuditEntry = z.output<typeof auditEntrySchema>;
