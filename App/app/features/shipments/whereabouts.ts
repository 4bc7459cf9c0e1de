import {
  countOf,
  type Shipment,
  type ShipmentBrief,
  type ShipmentSummary,
} from '@haulbook/data';

import { dotted } from '@app/components';

/** A checklist's row lacks the rest, and so reads as its status alone. */
export type Placed = Pick<ShipmentBrief, 'status' | 'short' | 'lost'> &
  Partial<Pick<ShipmentSummary, 'sheetId' | 'runId' | 'attempts'>>;

/** Loaded, but since taken off its final sheet. */
export const isOffSheet = ({ status, sheetId }: Placed) =>
  status === 'LOADED' && sheetId === null;

/** What the status alone doesn't say of where a shipment is. */
export function whereaboutsOf(shipment: Shipment) {
  const { status, short, pieces, piecesMissing, attempts } = shipment;
  const branch = shipment.currentBranchName;
  if (shipment.lost) return undefined;
  if (short && pieces > 1) {
    return `${piecesMissing} of ${pieces} pieces missing`;
  }
  if (isOffSheet(shipment)) return `At ${branch}, on no sheet`;
  if (status === 'PICKED_UP' && !shipment.sheetId) {
    return 'Waiting for a loading sheet';
  }
  const isAtHub = shipment.currentBranchId !== shipment.destBranchId;
  if (status === 'AT_BRANCH' && isAtHub && !shipment.sheetId) {
    return `At ${branch}, waiting for a loading sheet`;
  }
  if (status === 'OUT_FOR_DELIVERY') {
    return (
      dotted(
        shipment.backAtBranch && !shipment.runId && 'Back at branch',
        attempts > 0 && countOf(attempts, 'failed attempt'),
      ) || undefined
    );
  }
  return shipment.noReturn ? 'Closed with no return' : undefined;
}
