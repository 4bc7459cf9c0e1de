import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';

import {
  closeRunInput,
  deliveryRunChanges,
  deliveryRunInput,
  deliveryRunSchema,
  deliveryRunSummarySchema,
  driverSchema,
  runChecklistSchema,
  runScanAnswerSchema,
  runScanInput,
  runStartedInput,
  runTallySchema,
  runTickAnswerSchema,
  runTickInput,
} from './schema';
import { RUN_STATUSES } from './terms';

export const deliveryRoutes = defineRoutes({
  listDeliveryRuns: {
    method: 'GET',
    path: '/delivery-runs',
    summary:
      'List delivery runs, newest first; q searches numbers, drivers and vehicles',
    permission: 'readOperations',
    scope: 'assigned',
    query: listQuery.extend({
      status: field.oneOf(RUN_STATUSES).optional(),
      branchId: field.id.optional(),
      memberId: field.id.optional(),
      shipmentId: field.id.optional().describe('The runs that carried it'),
    }),
    response: pageOf(deliveryRunSummarySchema),
  },
  listCurrentRuns: {
    method: 'GET',
    path: '/delivery-runs/current',
    summary:
      'List unclosed runs with their stops: the caller’s own, then the newest',
    permission: 'readOperations',
    scope: 'assigned',
    query: listQuery.omit({ q: true }).extend({
      branchId: field.id.optional(),
    }),
    response: pageOf(deliveryRunSchema),
  },
  listDrivers: {
    method: 'GET',
    path: '/delivery-runs/drivers',
    summary:
      'List the drivers of recent runs with their last vehicles, then other staff who may drive',
    permission: 'operate',
    scope: 'firm',
    query: z.object({ branchId: field.id.optional() }),
    response: z.object({ items: z.array(driverSchema) }),
  },
  getDeliveryRun: {
    method: 'GET',
    path: '/delivery-runs/:id',
    summary: 'Read a run with its stops and receipts',
    permission: 'readOperations',
    scope: 'assigned',
    response: deliveryRunSchema,
  },
  getRunChecklist: {
    method: 'GET',
    path: '/delivery-runs/:id/checklist',
    summary: 'Read a run with all that is on it or could go on it',
    permission: 'readOperations',
    scope: 'branch',
    response: runChecklistSchema,
  },
  getDeliveryRunPdf: {
    method: 'GET',
    path: '/delivery-runs/:id/pdf',
    summary: 'Print a run sheet',
    permission: 'readOperations',
    scope: 'assigned',
    response: 'pdf',
  },
  createDeliveryRun: {
    method: 'POST',
    path: '/delivery-runs',
    summary: 'Open a delivery run, which may start empty',
    permission: 'operate',
    scope: 'branch',
    body: deliveryRunInput,
    response: deliveryRunSchema,
    creates: true,
  },
  updateDeliveryRun: {
    method: 'PATCH',
    path: '/delivery-runs/:id',
    summary: 'Change an unclosed run’s driver or vehicle',
    permission: 'operate',
    scope: 'branch',
    body: deliveryRunChanges,
    response: deliveryRunSchema,
  },
  deleteDeliveryRun: {
    method: 'DELETE',
    path: '/delivery-runs/:id',
    summary: 'Delete a run that hasn’t started, which frees its shipments',
    permission: 'operate',
    scope: 'branch',
  },
  tickDeliveryRun: {
    method: 'POST',
    path: '/delivery-runs/:id/tick',
    summary:
      'Add or remove shipments as far as that can be done; one added after the start goes out at once',
    permission: 'operate',
    scope: 'branch',
    body: runTickInput,
    response: runTickAnswerSchema,
    queued: true,
  },
  scanOntoDeliveryRun: {
    method: 'POST',
    path: '/delivery-runs/:id/scan',
    summary: 'Add the shipment that a scanned code means',
    permission: 'operate',
    scope: 'branch',
    body: runScanInput,
    response: runScanAnswerSchema,
    queued: true,
  },
  startDeliveryRun: {
    method: 'POST',
    path: '/delivery-runs/:id/start',
    summary: 'Start a run, which sends its shipments out for delivery',
    permission: 'operate',
    scope: 'assigned',
    response: deliveryRunSchema,
  },
  reportRunStarted: {
    method: 'POST',
    path: '/delivery-runs/:id/started',
    summary:
      'Report that the driver is making stops, which starts the run if nobody has',
    permission: 'operate',
    scope: 'assigned',
    body: runStartedInput,
    response: runTallySchema,
    queued: true,
  },
  closeDeliveryRun: {
    method: 'POST',
    path: '/delivery-runs/:id/close',
    summary:
      'Close a run with the cash handed in; what wasn’t delivered is back at the branch',
    permission: 'operate',
    scope: 'branch',
    body: closeRunInput,
    response: deliveryRunSchema,
  },
});
