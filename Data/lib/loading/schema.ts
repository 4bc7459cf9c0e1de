import { z } from 'zod';

import { field } from '../core';
import { cargoSchema, pieceNumber } from '../dock';
import { MANIFEST_STATUSES } from '../manifests/terms';
import { shipmentBriefSchema } from '../shipments';

import { SHEET_STATUSES } from './terms';

export const vehicleNumber = field.text(40);

export const sheetInput = z.object({
  branchId: field.id,
  destBranchId: field.id,
  vehicleNo: vehicleNumber,
  vendorId: field.id.nullish(),
  shipmentIds: field.ids().nullish(),
});

export const sheetChanges = sheetInput
  .extend({ status: field.oneOf(SHEET_STATUSES) })
  .partial();

export const sheetShipmentsInput = z.object({
  shipmentIds: field.ids().min(1, 'Choose at least one shipment'),
});

export const tickInput = sheetShipmentsInput
  .extend({
    on: z.boolean().describe('False takes them off'),
    piece: pieceNumber.optional().describe('Loads only this piece'),
  })
  .refine(
    ({ piece, on, shipmentIds }) => !piece || (on && shipmentIds.length === 1),
    {
      path: ['piece'],
      error: 'A piece goes with the tick of one shipment',
    },
  );

export const scanInput = z.object({
  code: field.text().describe('A piece’s code, a waybill, or its last digits'),
  via: z
    .boolean()
    .optional()
    .describe('Admit freight that is bound beyond the sheet’s destination'),
  receive: z
    .boolean()
    .optional()
    .describe('Receive a BOOKED parcel at the sheet’s branch first'),
});

export const loadingSheetSchema = cargoSchema.extend({
  id: z.string(),
  number: z.string(),
  branchId: z.string(),
  branchCode: z.string(),
  destBranchId: z.string(),
  destCode: z.string(),
  vehicleNo: z.string(),
  vendorId: z.string().nullable(),
  vendorName: z.string().nullable(),
  status: z.enum(SHEET_STATUSES),
  manifestId: z.string().nullable(),
  manifestNumber: z.string().nullable(),
  manifestStatus: z.enum(MANIFEST_STATUSES).nullable(),
  /** For each shipment with only some pieces on board, their numbers. */
  partLoaded: z.record(z.string(), z.array(z.int())),
  /** Each add or remove raises it by one, so a loader can tell when another has been at work. */
  revision: z.int(),
  createdAt: z.string(),
});

/** The answer to a scan, which stays this small however full the sheet is. */
export const sheetTallySchema = loadingSheetSchema
  .pick({
    id: true,
    number: true,
    revision: true,
    totalPackages: true,
    totalWeightKg: true,
  })
  .extend({ shipmentCount: z.int() });

/** A shipment with all that decides whether it can go on a sheet. */
export const checklistItemSchema = shipmentBriefSchema.extend({
  currentBranchId: z.string().nullable(),
  currentBranchCode: z.string().nullable(),
  sheetId: z.string().nullable(),
  sheetNumber: z.string().nullable(),
});

export const tickAnswerSchema = sheetTallySchema.extend({
  /** Those that couldn't go on the sheet, while the others did. */
  refused: z.array(
    z.object({
      shipmentId: z.string(),
      waybill: z.string(),
      reason: z.string(),
    }),
  ),
});

export const scanAnswerSchema = sheetTallySchema.extend({
  item: checklistItemSchema,
  /** The pieces on board, or null for all of them. */
  loadedPieces: z.array(z.int()).nullable(),
});

export const checklistSchema = z.object({
  sheet: loadingSheetSchema,
  /** Those on the sheet and, while it is open, those that could be. */
  items: z.array(checklistItemSchema),
});

export type LoadingSheet = z.output<typeof loadingSheetSchema>;
export type ChecklistItem = z.output<typeof checklistItemSchema>;
export type Checklist = z.output<typeof checklistSchema>;
