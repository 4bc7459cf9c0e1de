import { uniqBy } from 'es-toolkit';

import {
  foldForSearch,
  type Instant,
  isInRange,
  isPositive,
  matchesExactly,
  NO_MONEY,
  timeAfter,
} from '../core';

import { isFinalStatus, stalledBefore } from './lifecycle';
import type { ShipmentFilters } from './list-query';
import { isBelowRate } from './price';
import type { ShipmentSummary } from './schema';

export const BELOW_RATE_DAYS = 30;

/** The first booking day on which a price below the rate is still listed. */
export const belowRateSince = (now: Instant) =>
  timeAfter(now, -BELOW_RATE_DAYS, 'day').slice(0, 10);

/**
 * The twin of the server's filters, for shipments that are already in hand. It
 * can't see the hubs that a shipment in transit is passing between.
 */
export function matchesShipmentFilters(
  shipment: ShipmentSummary,
  { view, branchId, from, to, ...exact }: ShipmentFilters,
  now: Instant,
) {
  const { status, bookedOn } = shipment;
  const branchIds = [
    shipment.originBranchId,
    status === 'IN_TRANSIT' ? shipment.destBranchId : shipment.currentBranchId,
  ];
  const facts: Record<keyof typeof exact, unknown> = {
    ...shipment,
    short: shipment.short && !shipment.lost,
    uncollected:
      status === 'DELIVERED' && isPositive(shipment.toCollect ?? NO_MONEY),
    belowRate:
      status !== 'CANCELLED' &&
      isBelowRate(shipment) &&
      bookedOn >= belowRateSince(now),
    stalled:
      !isFinalStatus(status) &&
      !shipment.lost &&
      shipment.movedAt <= stalledBefore(now),
    uninvoiced:
      (status === 'DELIVERED' || status === 'RETURNED') &&
      !shipment.invoiceId &&
      !shipment.returnId &&
      !shipment.noReturn,
    awaitingPickup: status === 'BOOKED' && !shipment.pickupId,
  };
  return (
    (view !== 'movement' || status !== 'BOOKED') &&
    (!branchId || branchIds.includes(branchId)) &&
    isInRange(bookedOn, { from, to }) &&
    matchesExactly(facts, exact)
  );
}

/** The latest shipment to each consignee. A return goes to the sender, so it isn't one. */
export const latestToEachConsignee = (newestFirst: ShipmentSummary[]) =>
  uniqBy(
    newestFirst.filter(({ returnOfId }) => !returnOfId),
    ({ consignee: { name, address, city } }) =>
      foldForSearch([name, address, city].join('|')),
  );
