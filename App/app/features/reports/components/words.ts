import {
  countOf,
  type Money,
  type OperationsFigures,
  percentOf,
  REVENUE_CUTS,
  type RevenueCut,
} from '@haulbook/data';

export const isNegative = (amount: Money) => amount.startsWith('-');

export const lossTone = (amount: Money) =>
  isNegative(amount) ? ('danger' as const) : undefined;

/** An address may hold anything. */
export const cutOf = (by?: string): RevenueCut =>
  REVENUE_CUTS.find(cut => cut === by) ?? 'branch';

export function shipmentsText(count: number) {
  if (count === 0) return '';
  const shipments = countOf(Math.abs(count), 'shipment');
  return count < 0 ? `${shipments} taken off` : shipments;
}

export const percentText = (...share: Parameters<typeof percentOf>) => {
  const percent = percentOf(...share);
  return percent === null ? '' : `${percent}%`.replace('-', '−');
};

export const firstAttemptText = (figures: OperationsFigures) =>
  percentText(figures.firstAttempt, figures.delivered);

export const tripsText = (totals: { trips: number; losses: number }) =>
  countOf(totals.trips, 'trip') +
  (totals.losses > 0 ? ` · ${totals.losses} made a loss` : '');

export const OTHER_PERIOD = 'Choose another period above.';

export const taxIdText = ({ taxId }: { taxId: string }) => taxId || 'No tax ID';
