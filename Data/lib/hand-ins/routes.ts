import { defineRoutes, field, listQuery, pageOf } from '../core';

import {
  handInDetailSchema,
  handInInput,
  handInSchema,
  rejectionInput,
} from './schema';

export const handInRoutes = defineRoutes({
  listHandIns: {
    method: 'GET',
    path: '/hand-ins',
    summary: 'List handed-in work, newest first; or what waits, oldest first',
    permission: 'administer',
    scope: 'firm',
    query: listQuery.extend({ waiting: field.flag.optional() }),
    response: pageOf(handInSchema),
  },
  getHandIn: {
    method: 'GET',
    path: '/hand-ins/:id',
    summary: 'Read a handed-in item',
    permission: 'administer',
    scope: 'firm',
    response: handInDetailSchema,
  },
  acceptHandIn: {
    method: 'POST',
    path: '/hand-ins/:id/accept',
    summary: 'Save a handed-in item, in the name of whoever queued it',
    permission: 'administer',
    scope: 'firm',
    response: handInDetailSchema,
  },
  rejectHandIn: {
    method: 'POST',
    path: '/hand-ins/:id/reject',
    summary: 'Reject a handed-in item',
    permission: 'administer',
    scope: 'firm',
    body: rejectionInput,
    response: handInDetailSchema,
  },
});

export const handingInRoutes = defineRoutes({
  handInWork: {
    method: 'POST',
    path: '/hand-ins',
    summary:
      'Hand queued work to an admin, as a member or a former one; a repeat adds nothing',
    permission: 'signedIn',
    scope: 'everyone',
    takesEndedSession: true,
    body: handInInput,
  },
});
