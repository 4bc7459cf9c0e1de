import { z } from 'zod';

import { defineRoutes, LIMITS, listQuery, pageOf } from '../core';
import { correctionInput } from '../documents';

import { adjustmentFilters, adjustmentInput, adjustmentSchema } from './schema';

export const adjustmentRoutes = defineRoutes({
  listAdjustments: {
    method: 'GET',
    path: '/adjustments',
    summary: 'List adjustments, latest first',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery.omit({ q: true }).extend(adjustmentFilters.shape),
    response: pageOf(adjustmentSchema),
  },
  getAdjustment: {
    method: 'GET',
    path: '/adjustments/:id',
    summary: 'Read an adjustment',
    permission: 'readBilling',
    scope: 'firm',
    response: adjustmentSchema,
  },
  createAdjustment: {
    method: 'POST',
    path: '/adjustments',
    summary: 'Settle part of a document with no cash, or round an overpayment',
    permission: 'bill',
    scope: 'firm',
    body: adjustmentInput,
    response: adjustmentSchema,
    creates: true,
  },
  createAdjustments: {
    method: 'POST',
    path: '/adjustments/batch',
    summary: 'Make several adjustments, all or none',
    permission: 'bill',
    scope: 'firm',
    body: z.object({
      adjustments: z
        .array(adjustmentInput)
        .min(1, 'Choose what to adjust')
        .max(
          LIMITS.allocationsAtOnce,
          `Make at most ${LIMITS.allocationsAtOnce} at once`,
        ),
    }),
    response: z.object({ items: z.array(adjustmentSchema) }),
    creates: true,
  },
  reverseAdjustment: {
    method: 'POST',
    path: '/adjustments/:id/reverse',
    summary: 'Reverse an adjustment, which reopens what it settled',
    permission: 'bill',
    scope: 'firm',
    body: correctionInput,
    response: adjustmentSchema,
  },
});
