import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';

import {
  checklistItemSchema,
  checklistSchema,
  loadingSheetSchema,
  scanAnswerSchema,
  scanInput,
  sheetChanges,
  sheetInput,
  sheetShipmentsInput,
  sheetTallySchema,
  tickAnswerSchema,
  tickInput,
  vehicleNumber,
} from './schema';
import { SHEET_STATUSES } from './terms';

export const loadingRoutes = defineRoutes({
  listLoadingSheets: {
    method: 'GET',
    path: '/loading-sheets',
    summary:
      'List loading sheets, newest first; q searches numbers, vehicles and vendors',
    permission: 'readOperations',
    scope: 'firm',
    query: listQuery.extend({
      status: field.oneOf(SHEET_STATUSES).optional(),
      branchId: field.id.optional(),
      destBranchId: field.id.optional(),
      vendorId: field.id.optional(),
      vehicleNo: vehicleNumber.optional(),
      manifestId: field.id.optional(),
      awaitingManifest: field.flag
        .optional()
        .describe('Final, and on no manifest'),
    }),
    response: pageOf(loadingSheetSchema),
  },
  getLoadingSheet: {
    method: 'GET',
    path: '/loading-sheets/:id',
    summary: 'Read a loading sheet',
    permission: 'readOperations',
    scope: 'firm',
    response: loadingSheetSchema,
  },
  getSheetChecklist: {
    method: 'GET',
    path: '/loading-sheets/:id/checklist',
    summary:
      'Read a sheet with its shipments and, while it is open, all that could go on it',
    permission: 'readOperations',
    scope: 'firm',
    response: checklistSchema,
  },
  lookUpForSheet: {
    method: 'GET',
    path: '/loading-sheets/:id/lookup',
    summary: 'Find the shipments that a waybill, or its last digits, may mean',
    permission: 'readOperations',
    scope: 'firm',
    query: z.object({ waybill: field.text() }),
    response: z.object({ items: z.array(checklistItemSchema) }),
  },
  getLoadingSheetPdf: {
    method: 'GET',
    path: '/loading-sheets/:id/pdf',
    summary: 'Print a loading sheet',
    permission: 'readOperations',
    scope: 'firm',
    response: 'pdf',
  },
  createLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets',
    summary: 'Open a loading sheet, which may start empty',
    permission: 'operate',
    scope: 'branch',
    body: sheetInput,
    response: loadingSheetSchema,
    creates: true,
  },
  updateLoadingSheet: {
    method: 'PATCH',
    path: '/loading-sheets/:id',
    summary: 'Edit an open sheet; shipmentIds replaces what is on it',
    permission: 'operate',
    scope: 'branch',
    body: sheetChanges,
    response: loadingSheetSchema,
  },
  deleteLoadingSheet: {
    method: 'DELETE',
    path: '/loading-sheets/:id',
    summary: 'Delete an open sheet, which frees its shipments',
    permission: 'operate',
    scope: 'branch',
  },
  finaliseLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets/:id/finalise',
    summary: 'Finalise a sheet, which moves its shipments to LOADED',
    permission: 'operate',
    scope: 'branch',
    response: loadingSheetSchema,
  },
  reopenLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets/:id/reopen',
    summary:
      'Reopen a final sheet that is on no manifest; its shipments stay LOADED',
    permission: 'operate',
    scope: 'branch',
    response: loadingSheetSchema,
  },
  takeOffLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets/:id/take-off',
    summary:
      'Take shipments off a final sheet before dispatch; a sheet left empty opens again',
    permission: 'operate',
    scope: 'branch',
    body: sheetShipmentsInput,
    response: loadingSheetSchema,
  },
  transferLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets/:id/local-transfer',
    summary:
      'For a sheet within one branch: finalise it, then dispatch and receive a manifest of no cost',
    permission: 'operate',
    scope: 'branch',
    response: loadingSheetSchema,
  },
});

/** One call a scan, so that two loaders on one sheet never overwrite each other. */
export const sheetTickRoutes = defineRoutes({
  getSheetTally: {
    method: 'GET',
    path: '/loading-sheets/:id/tally',
    summary: 'Read only a sheet’s totals and revision',
    permission: 'readOperations',
    scope: 'firm',
    response: sheetTallySchema,
  },
  addToLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets/:id/add',
    summary: 'Add shipments to an open sheet, keeping those already on it',
    permission: 'operate',
    scope: 'branch',
    body: sheetShipmentsInput,
    response: sheetTallySchema,
  },
  removeFromLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets/:id/remove',
    summary: 'Remove shipments from an open sheet',
    permission: 'operate',
    scope: 'branch',
    body: sheetShipmentsInput,
    response: sheetTallySchema,
  },
  tickLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets/:id/tick',
    summary:
      'Tick or untick shipments as far as that can be done; refused only when none of it can',
    permission: 'operate',
    scope: 'branch',
    body: tickInput,
    queued: true,
    response: tickAnswerSchema,
  },
  scanOntoLoadingSheet: {
    method: 'POST',
    path: '/loading-sheets/:id/scan',
    summary: 'Add the shipment or the piece that a scanned code means',
    permission: 'operate',
    scope: 'branch',
    body: scanInput,
    queued: true,
    response: scanAnswerSchema,
  },
});
