import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';

import { auditEntrySchema } from './schema';
import { RECORD_KINDS } from './terms';

export const auditRoutes = defineRoutes({
  listAuditEntries: {
    method: 'GET',
    path: '/audit',
    summary:
      'List who changed what, newest first; q is a record’s whole number, or a name',
    permission: 'administer',
    scope: 'firm',
    query: listQuery.extend({
      recordId: field.id.optional(),
      /** A record's own entries, and those of other records that affected it. */
      historyOf: field.id.optional(),
      userId: field.id.optional(),
      kind: field.oneOf(RECORD_KINDS).optional(),
      /** Days in the organisation's time zone, both included. */
      from: field.day.optional(),
      to: field.day.optional(),
    }),
    response: pageOf(auditEntrySchema).extend({
      /** The kind of the record in `historyOf`, while it exists. */
      historyKind: z.enum(RECORD_KINDS).nullable(),
    }),
  },
});
