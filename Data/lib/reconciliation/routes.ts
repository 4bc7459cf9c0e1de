import { z } from 'zod';

import { defineRoutes, field, LIMITS, listQuery, pageOf } from '../core';

import {
  closingInput,
  flagNotesInput,
  matchesInput,
  previewSchema,
  reconciliationItemSchema,
  reconciliationSchema,
} from './schema';

export const reconciliationRoutes = defineRoutes({
  previewReconciliation: {
    method: 'GET',
    path: '/reconciliations/preview',
    summary: 'See what is left to match and mend before a period closes',
    permission: 'readBilling',
    scope: 'firm',
    query: z.object({ periodEnd: field.day.optional() }),
    response: previewSchema,
  },
  listReconciliations: {
    method: 'GET',
    path: '/reconciliations',
    summary: 'List closed periods, the latest first',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery.omit({ q: true }),
    response: pageOf(reconciliationItemSchema),
  },
  getReconciliation: {
    method: 'GET',
    path: '/reconciliations/:id',
    summary: 'Read a closed period, with the flags that were accepted',
    permission: 'readBilling',
    scope: 'firm',
    response: reconciliationSchema,
  },
  getReconciliationPdf: {
    method: 'GET',
    path: '/reconciliations/:id/pdf',
    summary: 'Print a closed period’s roll-forward and accepted flags',
    permission: 'readBilling',
    scope: 'firm',
    response: 'pdf',
  },
  exportReconciliation: {
    method: 'GET',
    path: '/reconciliations/:id/csv',
    summary: 'Export the entries behind a closed period’s roll-forward',
    permission: 'readBilling',
    scope: 'firm',
    response: 'csv',
  },
  createReconciliation: {
    method: 'POST',
    path: '/reconciliations',
    summary: 'Close a period, once each flag is fixed or accepted',
    permission: 'bill',
    scope: 'firm',
    body: closingInput,
    // Every flag's id and longest note, with each character escaped.
    bodyBytes: 4 * LIMITS.bodyBytes,
    response: reconciliationSchema,
    creates: true,
  },
  reopenReconciliation: {
    method: 'POST',
    path: '/reconciliations/:id/reopen',
    summary: 'Reopen the last closed period',
    permission: 'administer',
    scope: 'firm',
    response: reconciliationSchema,
  },
});

export const matchingRoutes = defineRoutes({
  matchPayments: {
    method: 'POST',
    path: '/reconciliations/matches',
    summary: 'Allocate several payments, all or none, as suggestions propose',
    permission: 'bill',
    scope: 'firm',
    body: matchesInput,
    response: z.object({ id: z.string(), paymentIds: z.array(z.string()) }),
  },
});

export const flagNoteRoutes = defineRoutes({
  saveFlagNotes: {
    method: 'POST',
    path: '/reconciliations/notes',
    summary: 'Accept flags with a note, or take the note away',
    permission: 'bill',
    scope: 'firm',
    body: flagNotesInput,
    response: z.object({
      id: z.string(),
      flagCount: z.int(),
      note: z.string().nullable(),
    }),
  },
});
