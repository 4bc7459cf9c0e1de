import { defineRoutes, listQuery, pageOf } from '../core';

import {
  pickupChanges,
  pickupFilters,
  pickupInput,
  pickupOutcome,
  pickupSchema,
  pickupSummarySchema,
} from './schema';

export const pickupRoutes = defineRoutes({
  listPickups: {
    method: 'GET',
    path: '/pickups',
    summary:
      'List scheduled pickups, earliest first, then the others, latest first; q searches customers, drivers and addresses',
    permission: 'readOperations',
    scope: 'assigned',
    query: listQuery.extend(pickupFilters.shape),
    response: pageOf(pickupSummarySchema),
  },
  listComingPickups: {
    method: 'GET',
    path: '/pickups/coming',
    summary:
      'List the pickups scheduled up to tomorrow, latest first and each in full, for a phone to keep',
    permission: 'readOperations',
    scope: 'assigned',
    query: listQuery.omit({ q: true }),
    response: pageOf(pickupSchema),
  },
  getPickup: {
    method: 'GET',
    path: '/pickups/:id',
    summary: 'Read a pickup with its shipments',
    permission: 'readOperations',
    scope: 'assigned',
    response: pickupSchema,
  },
  createPickup: {
    method: 'POST',
    path: '/pickups',
    summary: 'Schedule a pickup of booked shipments',
    permission: 'operate',
    scope: 'branch',
    body: pickupInput,
    response: pickupSchema,
    creates: true,
  },
  updatePickup: {
    method: 'PATCH',
    path: '/pickups/:id',
    summary: 'Reschedule a pickup, or change its shipments',
    permission: 'operate',
    scope: 'branch',
    body: pickupChanges,
    response: pickupSchema,
  },
  completePickup: {
    method: 'POST',
    path: '/pickups/:id/complete',
    summary: 'Record that a pickup was completed, in whole or part, or failed',
    permission: 'operate',
    scope: 'assigned',
    body: pickupOutcome,
    queued: true,
    response: pickupSchema,
  },
  cancelPickup: {
    method: 'POST',
    path: '/pickups/:id/cancel',
    summary: 'Cancel a scheduled pickup, which frees its shipments',
    permission: 'operate',
    scope: 'branch',
    response: pickupSchema,
  },
});
