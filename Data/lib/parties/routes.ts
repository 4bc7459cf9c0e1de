import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';

import { customerCreditSchema } from './credit';
import { duplicatesQuery } from './duplicates';
import { PARTY_KINDS, partyChanges, partyInput, partySchema } from './schema';

export const partyRoutes = defineRoutes({
  listParties: {
    method: 'GET',
    path: '/parties',
    summary: 'List parties by name; q searches names, phones and tax IDs',
    permission: 'readOperations',
    scope: 'firm',
    query: listQuery.extend({
      kind: field.oneOf(PARTY_KINDS).optional(),
      active: field.flag.optional(),
    }),
    response: pageOf(partySchema),
  },
  findDuplicateParties: {
    method: 'GET',
    path: '/parties/duplicates',
    summary:
      'Find the parties of a kind that already have this name, phone or tax ID, closest first',
    permission: 'readOperations',
    scope: 'firm',
    query: duplicatesQuery,
    response: z.object({ items: z.array(partySchema) }),
  },
  getParty: {
    method: 'GET',
    path: '/parties/:id',
    summary: 'Read a party',
    permission: 'readOperations',
    scope: 'firm',
    response: partySchema,
  },
  getCustomerCredit: {
    method: 'GET',
    path: '/parties/:id/credit',
    summary: 'Say how a customer stands against their credit limit',
    permission: 'readOperations',
    scope: 'firm',
    response: customerCreditSchema,
  },
  createParty: {
    method: 'POST',
    path: '/parties',
    summary: 'Add a customer or a vendor',
    permission: 'addCustomer',
    scope: 'firm',
    body: partyInput,
    response: partySchema,
    creates: true,
    queued: true,
  },
  updateParty: {
    method: 'PATCH',
    path: '/parties/:id',
    summary: 'Edit, deactivate or reactivate a party',
    permission: 'manageParties',
    scope: 'firm',
    body: partyChanges,
    response: partySchema,
  },
  deleteParty: {
    method: 'DELETE',
    path: '/parties/:id',
    summary: 'Delete a party that has no records',
    permission: 'manageParties',
    scope: 'firm',
  },
});
