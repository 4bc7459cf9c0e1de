import { z } from 'zod';

import { defineRoutes, field, LIMITS, listQuery, pageOf } from '../core';
import { shipmentBriefSchema, shipmentSchema } from '../shipments';

import {
  damageInput,
  exceptionFilters,
  exceptionSchema,
  foundInput,
  settlingInput,
} from './schema';

const reasonInput = z.object({ reason: field.text(LIMITS.noteLength) });

const listedExceptionSchema = exceptionSchema.extend({
  shipment: shipmentBriefSchema,
});

export type ListedException = z.output<typeof listedExceptionSchema>;

export const exceptionRoutes = defineRoutes({
  listExceptions: {
    method: 'GET',
    path: '/exceptions',
    summary:
      'List the damage, losses and unlisted arrivals that aren’t settled, newest first',
    permission: 'readOperations',
    scope: 'firm',
    query: listQuery.omit({ q: true }).extend(exceptionFilters.shape),
    response: pageOf(listedExceptionSchema),
  },
  reportDamage: {
    method: 'POST',
    path: '/shipments/:id/damaged',
    summary: 'Mark a shipment damaged, at any step',
    permission: 'operate',
    scope: 'assigned',
    body: damageInput,
    response: shipmentSchema,
    queued: true,
  },
  markLost: {
    method: 'POST',
    path: '/shipments/:id/lost',
    summary:
      'Mark a shipment lost. It keeps its status, and leaves its sheet, run and draft',
    permission: 'operate',
    scope: 'branch',
    body: reasonInput,
    response: shipmentSchema,
  },
  markFound: {
    method: 'POST',
    path: '/shipments/:id/found',
    summary: 'Bring a lost shipment back into the day’s work',
    permission: 'operate',
    scope: 'branch',
    body: foundInput,
    response: shipmentSchema,
  },
  settleException: {
    method: 'POST',
    path: '/shipments/:id/settle',
    summary: 'Take one of a shipment’s exceptions off the dashboard',
    permission: ['operate', 'bill'],
    scope: 'branch',
    body: settlingInput,
    response: shipmentSchema,
  },
  closeReturned: {
    method: 'POST',
    path: '/shipments/:id/close',
    summary: 'Close a returned shipment that won’t be carried back',
    permission: ['operate', 'bill'],
    scope: 'branch',
    body: reasonInput,
    response: shipmentSchema,
  },
  getConsignmentNote: {
    method: 'GET',
    path: '/shipments/:id/pdf',
    summary:
      'Print the consignment note, which after delivery is the proof of it',
    permission: 'readOperations',
    scope: 'firm',
    response: 'pdf',
  },
});
