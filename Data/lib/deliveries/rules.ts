import {
  compareMoney,
  formatMoney,
  isPositive,
  type Money,
  NO_MONEY,
  type Region,
  subtractMoney,
  sumMoney,
} from '../core';
import { statusInWords } from '../shipments';

import type { DeliveryRunSummary, RunReceipt, RunStop } from './schema';

export const EMPTY_RUN_MESSAGE =
  'An empty run can’t be started. Add at least one shipment';

type Parcel = Pick<
  RunStop,
  'waybill' | 'status' | 'lost' | 'destBranchId' | 'destCode'
> & {
  short: boolean;
  currentBranchId: string | null;
  /** The number of another unclosed run that holds it. */
  otherRun?: string | null;
};

type RunBranch = Pick<DeliveryRunSummary, 'branchId' | 'branchCode'>;

function obstacle(parcel: Parcel, run: RunBranch) {
  const { status } = parcel;
  if (parcel.lost) return 'is marked lost';
  if (parcel.short) return 'is marked short. Open it, and mark it found';
  if (status !== 'AT_BRANCH' && status !== 'OUT_FOR_DELIVERY') {
    return `is ${statusInWords(status)}`;
  }
  if (parcel.destBranchId !== run.branchId) {
    return `is bound for ${parcel.destCode}, not ${run.branchCode}`;
  }
  if (parcel.currentBranchId !== run.branchId) {
    return `hasn’t reached ${run.branchCode}`;
  }
  return parcel.otherRun ? `is already on run ${parcel.otherRun}` : null;
}

/** Why a shipment can't go on a run, or null when it can. */
export function whyNotOnRun(parcel: Parcel, run: RunBranch) {
  const reason = obstacle(parcel, run);
  return reason && `${parcel.waybill} ${reason}`;
}

type Standing = Pick<RunStop, 'outcome' | 'takenOff'>;

/** One that was taken off before its visit is kept only to tell the driver so. */
export const countsAsStop = ({ outcome, takenOff }: Standing) =>
  outcome !== null || takenOff === null;

/** `failedCount` includes refusals. */
export function countStops(stops: Standing[]) {
  const ended = stops.filter(stop => stop.outcome);
  const deliveredCount = ended.filter(
    stop => stop.outcome === 'DELIVERED',
  ).length;
  return {
    stopCount: stops.filter(countsAsStop).length,
    deliveredCount,
    failedCount: ended.length - deliveredCount,
  };
}

/** What the driver should ask for. A prepaid shipment's debt is its sender's. */
export const dueAtDoor = ({
  paymentMode,
  toCollect,
}: Pick<RunStop, 'paymentMode' | 'toCollect'>): Money =>
  (paymentMode === 'TO_PAY' && toCollect) || NO_MONEY;

export const cashOf = (receipts: Pick<RunReceipt, 'amount' | 'method'>[]) =>
  sumMoney(
    receipts.filter(({ method }) => method === 'CASH').map(one => one.amount),
  );

/** "₹10.00 short" or "₹10.00 over", and null when the count is right. */
export function cashDifferenceInWords(
  counted: Money,
  expected: Money,
  region: Pick<Region, 'country' | 'currency'>,
) {
  if (compareMoney(counted, expected) === 0) return null;
  const over = subtractMoney(counted, expected);
  return isPositive(over)
    ? `${formatMoney(over, region)} over`
    : `${formatMoney(subtractMoney(expected, counted), region)} short`;
}
