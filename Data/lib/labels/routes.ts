import { z } from 'zod';

import { defineRoutes, field, LIMITS } from '../core';

const labelsQuery = z.object({
  shipmentIds: z
    .string()
    .transform(text => text.split(','))
    .pipe(field.ids(LIMITS.pageSize))
    .optional()
    .describe(`Up to ${LIMITS.pageSize}, separated by commas`),
  importId: field.id.optional().describe('The bookings that an import saved'),
});

export const labelRoutes = defineRoutes({
  listLabelParts: {
    method: 'GET',
    path: '/labels',
    summary:
      'List the PDFs that hold the labels of many shipments; cancelled ones are left out',
    permission: 'readOperations',
    scope: 'firm',
    query: labelsQuery,
    response: z.object({
      parts: z.array(
        z.object({
          part: z.int(),
          firstWaybill: z.string(),
          lastWaybill: z.string(),
          pages: z.int(),
        }),
      ),
    }),
  },
  getLabelsPdf: {
    method: 'GET',
    path: '/labels/pdf',
    summary: 'Print the labels of many shipments, one page for each piece',
    permission: 'readOperations',
    scope: 'firm',
    query: labelsQuery.extend({
      part: z.coerce
        .number<number | string>()
        .pipe(field.wholeNumber(1, 1e6))
        .optional()
        .describe('Needed when they fill more than one PDF'),
    }),
    response: 'pdf',
  },
});
