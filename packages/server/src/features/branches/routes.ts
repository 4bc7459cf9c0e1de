import { branchRoutes } from '@haulbook/data';

import { auditSubject, implement } from '../../http';

import { closeBranch, reopenBranch } from './closing';
import { getBranch, listBranches } from './queries';
import { createBranch, updateBranch } from './service';

export const branchEndpoints = implement(
  branchRoutes,
  {
    listBranches: (store, { query }) => listBranches(store, query),
    getBranch: (store, { id }) => getBranch(store, id),
    createBranch: (store, { body }) => createBranch(store, body),
    updateBranch: (store, { id, body }) => updateBranch(store, id, body),
    closeBranch,
    reopenBranch,
  },
  auditSubject({
    read: getBranch,
    label: branch => branch.code,
    fields: ['code', 'name', 'city', 'closed'],
  }),
);
