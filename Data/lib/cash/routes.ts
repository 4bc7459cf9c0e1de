import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';

import {
  cashHandoverInput,
  cashHandoverSchema,
  cashHolderDetailSchema,
  cashHolderSchema,
} from './schema';

const ofBranch = listQuery
  .omit({ q: true })
  .extend({ branchId: field.id.optional() });

export const cashRoutes = defineRoutes({
  listCashHolders: {
    method: 'GET',
    path: '/cash-holders',
    summary:
      'List who holds cash: runs that are out, members, then the drivers of closed runs',
    permission: 'readOperations',
    scope: 'assigned',
    query: ofBranch,
    response: pageOf(cashHolderSchema).extend({ total: z.string() }),
  },
  getCashHolder: {
    method: 'GET',
    path: '/cash-holders/:id',
    summary: 'Read what a holder has taken since their last hand-over',
    permission: 'readOperations',
    scope: 'assigned',
    response: cashHolderDetailSchema,
  },
  listCashHandovers: {
    method: 'GET',
    path: '/cash-handovers',
    summary: 'List hand-overs of cash, newest first',
    permission: 'readOperations',
    scope: 'branch',
    query: ofBranch.extend({ holderId: field.id.optional() }),
    response: pageOf(cashHandoverSchema),
  },
  createCashHandover: {
    method: 'POST',
    path: '/cash-handovers',
    summary: 'Take over a holder’s cash, which clears them',
    permission: 'bill',
    scope: 'firm',
    body: cashHandoverInput,
    response: cashHandoverSchema,
    creates: true,
  },
});
