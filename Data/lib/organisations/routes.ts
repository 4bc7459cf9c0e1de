import { defineRoutes } from '../core';

import {
  organisationChanges,
  organisationInput,
  organisationSchema,
} from './schema';

export const foundingRoutes = defineRoutes({
  createOrganisation: {
    method: 'POST',
    path: '/orgs',
    summary: 'Create an organisation, with the caller as its admin',
    permission: 'signedIn',
    scope: 'everyone',
    body: organisationInput,
    response: organisationSchema,
    creates: true,
  },
});

export const organisationRoutes = defineRoutes({
  getOrganisation: {
    method: 'GET',
    path: '/orgs/:id',
    summary: 'Read the organisation’s settings',
    permission: 'readOperations',
    scope: 'everyone',
    response: organisationSchema,
  },
  updateOrganisation: {
    method: 'PATCH',
    path: '/orgs/:id',
    summary: 'Change the organisation’s settings',
    permission: 'administer',
    scope: 'firm',
    body: organisationChanges,
    response: organisationSchema,
  },
});
