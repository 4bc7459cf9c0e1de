import { type Day, Exact, type Kilograms, type Money, toMoney } from '../core';
import type { ServiceType } from '../shipments/terms';

import type { RateTerms } from './schema';

/** All of a booking that its price depends on. */
export interface Priceable {
  /** Null asks for the firm's own rates. */
  customerId: string | null;
  originBranchId: string | null;
  destBranchId: string | null;
  serviceType: ServiceType;
  bookedOn: Day;
  chargeableWeightKg: Kilograms;
  pieces: number;
}

export interface Price<Row extends RateTerms = RateTerms> {
  rate: Row;
  freight: Money;
  fuelSurcharge: Money;
}

const NAMED = [
  'customerId',
  'originBranchId',
  'destBranchId',
  'serviceType',
] as const;

export const isValidOn = ({ validFrom, validTo }: RateTerms, day: Day) =>
  (validFrom ?? day) <= day && day <= (validTo ?? day);

const fits = (rate: RateTerms, booking: Priceable) =>
  NAMED.every(name => rate[name] === null || rate[name] === booking[name]) &&
  isValidOn(rate, booking.bookedOn) &&
  (rate.upToKg === null ||
    Number(booking.chargeableWeightKg) <= Number(rate.upToKg));

/** In this order, a row that names it beats one that doesn't. */
const PRECEDENCE = [
  'customerId',
  'destBranchId',
  'originBranchId',
  'serviceType',
] as const;

/** Negative if `a` decides before `b`, where both fit. */
export function compareRates(a: RateTerms, b: RateTerms) {
  for (const name of PRECEDENCE) {
    if (!a[name] !== !b[name]) return a[name] ? -1 : 1;
  }
  if (a.upToKg !== b.upToKg) {
    return Number(a.upToKg ?? Infinity) - Number(b.upToKg ?? Infinity);
  }
  return (b.validFrom ?? '').localeCompare(a.validFrom ?? '');
}

/** The one that decides comes first. */
export const ratesThatFit = <Row extends RateTerms>(
  rates: readonly Row[],
  booking: Priceable,
) => rates.filter(row => fits(row, booking)).sort(compareRates);

/** The one way in which a booking is priced, on a phone and on the server. Null if no rate fits. */
export function priceShipment<Row extends RateTerms>(
  rates: readonly Row[],
  booking: Priceable,
): Price<Row> | null {
  const [rate] = ratesThatFit(rates, booking);
  if (!rate) return null;
  const extraKg = Exact.max(
    0,
    Exact.sub(booking.chargeableWeightKg, rate.includedKg),
  );
  const freight = toMoney(
    Exact.max(
      rate.minimum,
      Exact.sum(
        rate.base,
        extraKg.times(rate.perKg),
        Exact.mul(rate.perPiece, booking.pieces),
      ),
    ),
  );
  const fuelSurcharge = toMoney(Exact.mul(freight, rate.fuelPct).div(100));
  return { rate, freight, fuelSurcharge };
}
