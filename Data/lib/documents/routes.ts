import { correctionDatesQuery, correctionDatesSchema } from '../books';
import { defineRoutes, field, listQuery, pageOf } from '../core';

import { DOC_TYPES, openDocumentSchema } from './schema';

export const documentRoutes = defineRoutes({
  listOpenDocuments: {
    method: 'GET',
    path: '/open-documents',
    summary: 'List invoices and bills with something to pay, oldest first',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery.omit({ q: true }).extend({
      partyId: field.id.optional(),
      docType: field.oneOf(DOC_TYPES).optional(),
    }),
    response: pageOf(openDocumentSchema),
  },
  getCorrectionDates: {
    method: 'GET',
    path: '/correction-dates',
    summary: 'Read the days that a correction may be dated',
    permission: 'readBilling',
    scope: 'firm',
    query: correctionDatesQuery,
    response: correctionDatesSchema,
  },
});
