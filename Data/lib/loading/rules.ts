import { sumBy, union } from 'es-toolkit';

import type { Cargo } from '../dock';
import type { ShipmentStatus } from '../shipments';

import type { ChecklistItem, LoadingSheet } from './schema';

export const EMPTY_SHEET_MESSAGE =
  'An empty sheet can’t be finalised. Add at least one shipment';

/** LOADED counts when the shipment was taken off a final sheet. */
export const LOADABLE_STATUSES = ['PICKED_UP', 'AT_BRANCH', 'LOADED'] as const;

const NOT_LOADABLE: Partial<Record<ShipmentStatus, string>> = {
  BOOKED: 'is not picked up yet',
  IN_TRANSIT: 'is still in transit',
  OUT_FOR_DELIVERY: 'is out for delivery',
  DELIVERED: 'has been delivered',
  RETURNED: 'has been returned',
  CANCELLED: 'is cancelled',
} satisfies Record<
  Exclude<ShipmentStatus, (typeof LOADABLE_STATUSES)[number]>,
  string
>;

type SheetRoute = Pick<
  LoadingSheet,
  'id' | 'branchId' | 'branchCode' | 'destBranchId' | 'destCode'
>;

export const isLocalSheet = (
  sheet: Pick<LoadingSheet, 'branchId' | 'destBranchId'>,
) => sheet.branchId === sheet.destBranchId;

export const hasSheetLeft = ({
  manifestStatus,
}: Pick<LoadingSheet, 'manifestStatus'>) =>
  manifestStatus !== null && manifestStatus !== 'DRAFT';

function obstacle(shipment: ChecklistItem, sheet: SheetRoute, via: boolean) {
  if (shipment.lost) return 'is marked lost. Open it, and mark it found';
  if (shipment.short) {
    return shipment.piecesMissing < shipment.pieces
      ? 'is short, and goes on no sheet until its pieces are together. To join the others, send it to be scanned off the vehicle'
      : 'is marked short. Open it, and mark it found';
  }
  const wrongStatus = NOT_LOADABLE[shipment.status];
  if (wrongStatus) return wrongStatus;
  if (shipment.sheetId && shipment.sheetId !== sheet.id) {
    return `is already on sheet ${shipment.sheetNumber}`;
  }
  if (shipment.currentBranchId !== sheet.branchId) {
    return `is at ${shipment.currentBranchCode}, not ${sheet.branchCode}`;
  }
  if (
    shipment.status === 'AT_BRANCH' &&
    shipment.destBranchId === sheet.branchId
  ) {
    return `has reached ${sheet.branchCode} and is ready for delivery`;
  }
  const mayGoFurther = via && !isLocalSheet(sheet);
  if (shipment.destBranchId !== sheet.destBranchId && !mayGoFurther) {
    return `is bound for ${shipment.destCode}, not ${sheet.destCode}`;
  }
  return null;
}

/**
 * Why a shipment can't go on a sheet, or null when it can. `via` admits freight
 * bound beyond the sheet's destination, which is then a hub on its way.
 */
export function whyNotOnSheet(
  shipment: ChecklistItem,
  sheet: SheetRoute,
  { via }: { via: boolean },
) {
  const reason = obstacle(shipment, sheet, via);
  return reason && `${shipment.waybill} ${reason}`;
}

/**
 * The pieces on board after a scan of `piece`, or after a tick with none.
 * `before` is empty for a shipment that isn't on the sheet. Null means all of them.
 */
export function withPieceLoaded(
  before: number[] | null,
  piece: number | undefined,
  pieces: number,
) {
  if (!before || !piece) return null;
  const loaded = union(before, [piece]);
  return loaded.length < pieces ? loaded : null;
}

/** A shipment's pieces on a sheet, as `withPieceLoaded` takes them. */
export const piecesOnSheet = (isTicked: boolean, part: number[] | undefined) =>
  isTicked ? (part ?? null) : [];

/** The cargo less the pieces that part loads left behind. Their weights aren't known one by one. */
export const cargoOnBoard = (
  cargo: Cargo,
  { partLoaded }: Pick<LoadingSheet, 'partLoaded'>,
  shipments: { id: string; pieces: number }[],
): Cargo => ({
  ...cargo,
  totalPackages:
    cargo.totalPackages -
    sumBy(
      shipments,
      ({ id, pieces }) => pieces - (partLoaded[id]?.length ?? pieces),
    ),
});
