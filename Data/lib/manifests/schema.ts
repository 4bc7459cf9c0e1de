import { z } from 'zod';

import { field, LIMITS } from '../core';
import { cargoSchema, pieceNumber } from '../dock';
import { loadingSheetSchema, vehicleNumber } from '../loading';
import { shipmentBriefSchema } from '../shipments';

import { NO_SHEETS_MESSAGE } from './rules';
import { MANIFEST_STATUSES } from './terms';

export const manifestInput = z.object({
  originBranchId: field.id,
  destBranchId: field.id,
  loadingSheetIds: field.ids(LIMITS.pageSize).min(1, NO_SHEETS_MESSAGE),
  departAt: field.instant,
  vehicleNo: vehicleNumber
    .nullish()
    .describe('The first sheet’s, when left out'),
  vendorId: field.id.nullish(),
  vendorCost: field.money,
});

export const manifestChanges = manifestInput
  .extend({ status: field.oneOf(MANIFEST_STATUSES) })
  .partial();

export const receiptInput = z.object({
  shortShipmentIds: field.ids().nullish(),
  partlyArrived: z
    .array(
      z.object({ shipmentId: field.id, pieces: field.wholeNumber(1, 1e7) }),
    )
    .max(LIMITS.shipmentsAtOnce)
    .nullish()
    .describe('The pieces that did arrive, for short shipments that had some'),
  unlistedShipmentIds: field
    .ids()
    .nullish()
    .describe('Parcels that came on the vehicle, though it doesn’t list them'),
});

const pieceChanges = z
  .array(
    z
      .object({
        shipmentId: field.id,
        pieces: field
          .wholeNumber(-1e7, 1e7)
          .describe('Added to its count; a negative number takes some back'),
        piece: pieceNumber
          .optional()
          .describe('The piece that was scanned, which counts only once'),
      })
      .refine(({ piece, pieces }) => !piece || pieces === 1, {
        path: ['pieces'],
        error: 'A scanned piece counts as 1',
      }),
  )
  .min(1, 'Count at least one shipment')
  .max(LIMITS.shipmentsAtOnce);

export const pieceCountInput = z.object({
  changes: pieceChanges,
  at: field.deviceTime.describe('When it was counted; now by default'),
  id: field.id.nullish().describe('The caller’s own id for this count'),
  earlier: z
    .array(z.object({ id: field.id, changes: pieceChanges }))
    .max(LIMITS.shipmentsAtOnce)
    .nullish()
    .describe(
      'Unanswered counts to apply first, oldest first, each under its Idempotency-Key. Those up to the last that had arrived are skipped',
    ),
});

export const unlistedPieceInput = z.object({
  code: field.text().describe('A piece’s code, or a whole waybill'),
  at: field.deviceTime,
});

export const piecesFoundInput = z.object({
  branchId: field.id,
  pieces: pieceNumber.describe('All of its pieces that are now at that branch'),
  at: field.deviceTime,
});

/** The answer to a count, which stays this small however full the vehicle is. */
export const pieceTallySchema = z.object({
  id: z.string(),
  number: z.string(),
  countedPieces: z.int(),
});

export const manifestSummarySchema = cargoSchema.extend({
  id: z.string(),
  number: z.string(),
  originBranchId: z.string(),
  originCode: z.string(),
  destBranchId: z.string(),
  destCode: z.string(),
  loadingSheetIds: z.array(z.string()),
  departAt: z.string(),
  vehicleNo: z.string(),
  vendorId: z.string().nullable(),
  vendorName: z.string().nullable(),
  vendorCost: z.string(),
  /** The freight of all that it carries. */
  freight: z.string(),
  status: z.enum(MANIFEST_STATUSES),
  dispatchedAt: z.string().nullable(),
  receivedAt: z.string().nullable(),
  createdAt: z.string(),
  /** Short on receipt, even if found since. */
  shortShipmentIds: z.array(z.string()),
  /** Those of them that are not found, returned or given up as lost. */
  missingShipmentIds: z.array(z.string()),
});

export const manifestSchema = manifestSummarySchema.extend({
  sheets: z.array(loadingSheetSchema),
  shipments: z.array(shipmentBriefSchema),
  /** Counted off the vehicle, though its sheets don't list them. */
  unlisted: z.array(shipmentBriefSchema),
  /** The pieces counted off the vehicle by everyone, for each shipment that has any. */
  pieceCounts: z.record(z.string(), z.int()),
  /** The numbers of those that were scanned. */
  scannedPieces: z.record(z.string(), z.array(z.int())),
  /** Each person's last count, by which a phone knows one whose answer it never heard. */
  lastCountIds: z.array(z.string()),
  /** Its shipments' amounts, with an equal share of each that travels on several legs. */
  revenue: z.string(),
  /** That, less the vendor's cost. */
  margin: z.string(),
  /** A vendor's bill covers it, so its cost is settled. */
  billed: z.boolean(),
});

export type ManifestSummary = z.output<typeof manifestSummarySchema>;
export type Manifest = z.output<typeof manifestSchema>;
