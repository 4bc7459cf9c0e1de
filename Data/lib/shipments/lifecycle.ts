import { type Instant, timeAfter } from '../core';

import type { ShipmentSummary } from './schema';
import { SHIPMENT_STATUS_LABELS, type ShipmentStatus } from './terms';

/** What decides where a shipment may go next. */
export type ShipmentPosition = Pick<
  ShipmentSummary,
  | 'waybill'
  | 'status'
  | 'short'
  | 'lost'
  | 'sheetId'
  | 'currentBranchId'
  | 'destBranchId'
>;

const NEXT_STATUSES: Record<ShipmentStatus, ShipmentStatus[]> = {
  BOOKED: ['PICKED_UP', 'CANCELLED'],
  PICKED_UP: ['LOADED', 'CANCELLED'],
  LOADED: ['IN_TRANSIT', 'RETURNED'],
  IN_TRANSIT: ['AT_BRANCH', 'RETURNED'],
  AT_BRANCH: ['LOADED', 'OUT_FOR_DELIVERY', 'RETURNED'],
  OUT_FOR_DELIVERY: ['DELIVERED', 'RETURNED'],
  DELIVERED: [],
  RETURNED: [],
  CANCELLED: [],
};

export const isFinalStatus = (status: ShipmentStatus) =>
  NEXT_STATUSES[status].length === 0;

/** For the middle of a sentence: "DEL000123 is in transit". */
export const statusInWords = (status: ShipmentStatus) =>
  status === 'AT_BRANCH'
    ? 'at a branch'
    : SHIPMENT_STATUS_LABELS[status].toLowerCase();

/** The reason that the lifecycle forbids this move, or undefined. */
export function whyShipmentCantMove(
  shipment: ShipmentPosition,
  to: ShipmentStatus,
) {
  const { waybill, status } = shipment;
  if (status === to) return `${waybill} is already ${statusInWords(to)}`;
  if (!NEXT_STATUSES[status].includes(to)) {
    return `${waybill} is ${statusInWords(status)}, so it can’t be marked “${SHIPMENT_STATUS_LABELS[to]}”`;
  }
  // Whoever receives or delivers it has it in hand, and so has found it.
  if (shipment.lost && to !== 'AT_BRANCH' && to !== 'DELIVERED') {
    return `${waybill} is marked lost. Mark it found first`;
  }
  if (to === 'RETURNED' && status === 'LOADED' && shipment.sheetId) {
    return `Take ${waybill} off its loading sheet before returning it`;
  }
  if (to === 'RETURNED' && status === 'IN_TRANSIT' && !shipment.short) {
    return `Receive the manifest that carries ${waybill} before returning it`;
  }
  if (
    to === 'OUT_FOR_DELIVERY' &&
    shipment.currentBranchId !== shipment.destBranchId
  ) {
    return `${waybill} hasn’t reached its destination branch`;
  }
  return undefined;
}

/** As above for one shipment alone, which can't make a sheet's or a manifest's moves. */
export function whyShipmentCantMoveAlone(
  shipment: ShipmentPosition,
  to: ShipmentStatus,
) {
  const reason = whyShipmentCantMove(shipment, to);
  if (reason) return reason;
  if (to === 'LOADED') return 'Finalise a loading sheet to load a shipment';
  if (to === 'IN_TRANSIT') return 'Dispatch a manifest to send a shipment';
  if (to === 'AT_BRANCH' && !shipment.short) {
    return `Receive the manifest that carries ${shipment.waybill}`;
  }
  return undefined;
}

/** On a vehicle or with a driver, as far as the records know. */
export const isOnTheRoad = ({
  status,
  short,
}: Pick<ShipmentPosition, 'status' | 'short'>) =>
  status === 'OUT_FOR_DELIVERY' || (status === 'IN_TRANSIT' && !short);

/** Only a parcel that the firm holds can be lost. */
export function whyShipmentCantBeLost({
  waybill,
  status,
  lost,
}: Pick<ShipmentPosition, 'waybill' | 'status' | 'lost'>) {
  if (lost) return `${waybill} is already marked lost`;
  if (status === 'BOOKED') return `${waybill} hasn’t been picked up`;
  return isFinalStatus(status)
    ? `${waybill} is ${statusInWords(status)}, so it can’t be marked lost`
    : undefined;
}

/** Only a drop-off and a short shipment turn up where the records don't expect them. */
export const moveNamesBranch = (
  { short }: Pick<ShipmentPosition, 'short'>,
  to: ShipmentStatus,
) => short || to === 'PICKED_UP';

/** A device whose clock was reset gives a time before this. */
const EARLIEST_BELIEVED = Date.parse('2020-01-01T00:00:00Z');

/**
 * When something happened: the time that the device gives, unless its clock is
 * plainly wrong, and never before the shipment's last move. A time that isn't
 * believed is kept as `claimedAt`.
 */
export function believedEventTime(
  claimed: string | null | undefined,
  now: Instant,
  lastMovedAt: Instant = '',
): { at: Instant; claimedAt: Instant | null } {
  const notBeforeLast = (time: Instant) =>
    time > lastMovedAt ? time : lastMovedAt;
  if (!claimed) return { at: notBeforeLast(now), claimedAt: null };
  const given = new Date(claimed);
  const isBelieved = +given >= EARLIEST_BELIEVED && +given <= Date.parse(now);
  const claimedAt = given.toISOString();
  const at = notBeforeLast(isBelieved ? claimedAt : now);
  return { at, claimedAt: at === claimedAt ? null : claimedAt };
}

/** An unfinished shipment that last moved by this time has stalled. */
export const stalledBefore = (now: Instant) => timeAfter(now, -3, 'day');
