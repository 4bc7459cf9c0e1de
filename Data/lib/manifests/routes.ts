import { defineRoutes, field, listQuery, pageOf } from '../core';
import { vehicleNumber } from '../loading';
import { shipmentSchema } from '../shipments';

import {
  manifestChanges,
  manifestInput,
  manifestSchema,
  manifestSummarySchema,
  pieceCountInput,
  piecesFoundInput,
  pieceTallySchema,
  receiptInput,
  unlistedPieceInput,
} from './schema';
import { MANIFEST_STATUSES } from './terms';

export const manifestRoutes = defineRoutes({
  listManifests: {
    method: 'GET',
    path: '/manifests',
    summary:
      'List manifests, newest first; q searches numbers, vehicles and vendors',
    permission: 'readOperations',
    scope: 'firm',
    query: listQuery.extend({
      status: field.oneOf(MANIFEST_STATUSES).optional(),
      branchId: field.id.optional().describe('Leaving from it or coming to it'),
      originBranchId: field.id.optional(),
      destBranchId: field.id.optional(),
      vendorId: field.id.optional(),
      vehicleNo: vehicleNumber.optional(),
      unbilled: field.flag.optional().describe('On no live vendor bill'),
      number: field.text().toUpperCase().optional(),
      from: field.day.optional().describe('Dispatched on this day or later'),
      to: field.day.optional().describe('Dispatched on this day or earlier'),
    }),
    response: pageOf(manifestSummarySchema),
  },
  getManifest: {
    method: 'GET',
    path: '/manifests/:id',
    summary: 'Read a manifest with its sheets and shipments',
    permission: 'readOperations',
    scope: 'firm',
    response: manifestSchema,
  },
  getManifestPdf: {
    method: 'GET',
    path: '/manifests/:id/pdf',
    summary: 'Print a manifest',
    permission: 'readOperations',
    scope: 'firm',
    response: 'pdf',
  },
  createManifest: {
    method: 'POST',
    path: '/manifests',
    summary: 'Draft a manifest from final sheets of one route',
    permission: 'operate',
    scope: 'branch',
    body: manifestInput,
    response: manifestSchema,
    creates: true,
  },
  updateManifest: {
    method: 'PATCH',
    path: '/manifests/:id',
    summary:
      'Edit a draft; after dispatch, change only the vehicle until receipt, and the vendor and cost until billed',
    permission: 'operate',
    scope: 'branch',
    body: manifestChanges,
    response: manifestSchema,
  },
  deleteManifest: {
    method: 'DELETE',
    path: '/manifests/:id',
    summary: 'Delete a draft, which frees its sheets',
    permission: 'operate',
    scope: 'branch',
  },
  dispatchManifest: {
    method: 'POST',
    path: '/manifests/:id/dispatch',
    summary: 'Dispatch a manifest, which moves its shipments to IN_TRANSIT',
    permission: 'operate',
    scope: 'branch',
    response: manifestSchema,
  },
  receiveManifest: {
    method: 'POST',
    path: '/manifests/:id/receive',
    summary:
      'Receive a manifest: its shipments and any unlisted ones move to AT_BRANCH, apart from the short ones',
    permission: 'operate',
    scope: 'branch',
    body: receiptInput,
    response: manifestSchema,
  },
});

/** Each call adds or takes back pieces, so that people who unload together never overwrite each other. */
export const pieceCountRoutes = defineRoutes({
  countManifestPieces: {
    method: 'POST',
    path: '/manifests/:id/count',
    summary:
      'Add to the count of pieces off a vehicle; after receipt, a short shipment that this completes has arrived',
    permission: 'operate',
    scope: 'branch',
    body: pieceCountInput,
    queued: true,
    response: pieceTallySchema,
  },
  countUnlistedPiece: {
    method: 'POST',
    path: '/manifests/:id/unlisted',
    summary:
      'Count a piece that the manifest doesn’t list; it is received with the vehicle, or at once after that',
    permission: 'operate',
    scope: 'branch',
    body: unlistedPieceInput,
    queued: true,
    response: pieceTallySchema,
  },
  findPieces: {
    method: 'POST',
    path: '/shipments/:id/pieces-found',
    summary:
      'Say how many pieces of a short shipment are at a branch; it moves there once they all are',
    permission: 'operate',
    scope: 'branch',
    body: piecesFoundInput,
    queued: true,
    response: shipmentSchema,
  },
});
