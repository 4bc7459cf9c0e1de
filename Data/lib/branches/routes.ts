import { defineRoutes, listQuery, pageOf } from '../core';

import { branchInput, branchSchema } from './schema';

export const branchRoutes = defineRoutes({
  listBranches: {
    method: 'GET',
    path: '/branches',
    summary: 'List branches by code',
    permission: 'readOperations',
    scope: 'firm',
    query: listQuery,
    response: pageOf(branchSchema),
  },
  getBranch: {
    method: 'GET',
    path: '/branches/:id',
    summary: 'Read a branch',
    permission: 'readOperations',
    scope: 'firm',
    response: branchSchema,
  },
  createBranch: {
    method: 'POST',
    path: '/branches',
    summary: 'Add a branch',
    permission: 'administer',
    scope: 'firm',
    body: branchInput,
    response: branchSchema,
    creates: true,
  },
  updateBranch: {
    method: 'PATCH',
    path: '/branches/:id',
    summary: 'Edit a branch',
    permission: 'administer',
    scope: 'firm',
    body: branchInput.partial(),
    response: branchSchema,
  },
  closeBranch: {
    method: 'POST',
    path: '/branches/:id/close',
    summary: 'Close a branch that has no open work',
    permission: 'administer',
    scope: 'firm',
    response: branchSchema,
  },
  reopenBranch: {
    method: 'POST',
    path: '/branches/:id/reopen',
    summary: 'Reopen a closed branch',
    permission: 'administer',
    scope: 'firm',
    response: branchSchema,
  },
});
