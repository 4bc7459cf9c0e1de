import { defineRoutes, field, listQuery, pageOf } from '../core';

import { auditEntrySchema } from './schema';

export const auditRoutes = defineRoutes({
  listAuditEntries: {
    method: 'GET',
    path: '/audit',
    summary: 'List who changed what, newest first',
    permission: 'administer',
    scope: 'firm',
    query: listQuery
      .omit({ q: true })
      .extend({ recordId: field.id.optional() }),
    response: pageOf(auditEntrySchema),
  },
});
