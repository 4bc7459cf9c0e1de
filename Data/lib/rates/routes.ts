import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';

import { rateCardSchema } from './cards';
import {
  namedRateSchema,
  rateCopyInput,
  rateInput,
  rateListQuery,
  rateRaiseInput,
} from './schema';

export const singleRateRoutes = defineRoutes({
  listRates: {
    method: 'GET',
    path: '/rates',
    summary: 'List rates',
    permission: 'readOperations',
    scope: 'firm',
    query: rateListQuery,
    response: pageOf(namedRateSchema),
  },
  getRate: {
    method: 'GET',
    path: '/rates/:id',
    summary: 'Read a rate',
    permission: 'readOperations',
    scope: 'firm',
    response: namedRateSchema,
  },
  createRate: {
    method: 'POST',
    path: '/rates',
    summary: 'Add a rate',
    permission: 'bill',
    scope: 'firm',
    body: rateInput,
    response: namedRateSchema,
    creates: true,
  },
  updateRate: {
    method: 'PATCH',
    path: '/rates/:id',
    summary: 'Edit a rate; null empties a field. Bookings keep their prices',
    permission: 'bill',
    scope: 'firm',
    body: rateInput,
    response: namedRateSchema,
  },
  deleteRate: {
    method: 'DELETE',
    path: '/rates/:id',
    summary: 'Delete a rate. Bookings keep their prices',
    permission: 'bill',
    scope: 'firm',
  },
});

const countSchema = z.object({ count: z.int() });

export const rateSetRoutes = defineRoutes({
  listRateCards: {
    method: 'GET',
    path: '/rate-cards',
    summary:
      'List the firm’s rates and then each customer’s, packed for a phone to keep',
    permission: 'readOperations',
    scope: 'firm',
    query: listQuery.extend({ customerId: field.id.optional() }),
    response: pageOf(rateCardSchema),
  },
  copyRates: {
    method: 'POST',
    path: '/rates/copy',
    summary: 'Give a customer a copy of another’s rates, or of the firm’s',
    permission: 'bill',
    scope: 'firm',
    body: rateCopyInput,
    response: countSchema,
  },
  raiseRates: {
    method: 'POST',
    path: '/rates/raise',
    summary: 'Raise a set of rates by a percentage, from a day',
    permission: 'bill',
    scope: 'firm',
    body: rateRaiseInput,
    response: countSchema,
  },
});

export const rateRoutes = { ...singleRateRoutes, ...rateSetRoutes };
