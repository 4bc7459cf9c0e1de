import {
  compareMoney,
  type Day,
  foldForSearch,
  invalid,
  isPositive,
  LIMITS,
  type Money,
  NO_MONEY,
  sumMoney,
} from '../core';
import type { Priceable } from '../rates';

import { returnTakesOver } from './charges';
import { issuedInvoiceOf } from './editing';
import type { BookingInput, Charge, Quote } from './inputs';
import { weighPackages } from './packages';
import type { ShipmentSummary } from './schema';

export const FUEL_SURCHARGE = 'Fuel surcharge';

export type BookingPrice = Pick<
  ShipmentSummary,
  | 'freight'
  | 'charges'
  | 'amount'
  | 'followsRate'
  | 'ratedFreight'
  | 'ratedFuelSurcharge'
  | 'freightReason'
>;

/** What a person says of the price. With no freight, the rate decides. */
export type GivenPrice = Pick<
  BookingInput,
  'freight' | 'charges' | 'freightReason'
>;

/** A quote from a copy of the rates is charged as it is, and held against the rates themselves. */
export interface CheckedQuote extends Quote {
  /** Left out, it is the quoted freight. */
  ratedFreight?: Money;
}

const AS_QUOTED = 'Quoted at a price that the rates didn’t give';

/** All of a booking that its rate depends on. */
export type BookingTerms = Pick<
  BookingInput,
  'customerId' | 'originBranchId' | 'destBranchId' | 'serviceType' | 'packages'
>;

export function priceableOf(
  booking: BookingTerms,
  { volumetricDivisor }: { volumetricDivisor: number },
  bookedOn: Day,
): Priceable {
  const { customerId, originBranchId, destBranchId, serviceType } = booking;
  const { pieces, chargeableWeightKg } = weighPackages(
    booking.packages,
    volumetricDivisor,
  );
  return {
    customerId,
    originBranchId,
    destBranchId,
    serviceType,
    bookedOn,
    chargeableWeightKg,
    pieces,
  };
}

export const hasCharge = (charges: Pick<Charge, 'name'>[], name: string) =>
  charges.some(charge => foldForSearch(charge.name) === foldForSearch(name));

/** A given charge takes the place of an automatic one of its name, so none is charged twice. */
const joinCharges = (automatic: Charge[], given: Charge[]) => [
  ...automatic.filter(({ name }) => !hasCharge(given, name)),
  ...given,
];

export const isBelowRate = ({
  freight,
  ratedFreight,
}: Pick<BookingPrice, 'freight' | 'ratedFreight'>) =>
  ratedFreight !== null && compareMoney(freight, ratedFreight) < 0;

/** Null with neither a freight nor a rate. */
export function priceOf(
  given: GivenPrice,
  quote: CheckedQuote | null,
): BookingPrice | null {
  const freight = given.freight ?? quote?.freight;
  if (!freight) return null;
  const followsRate = !given.freight;
  const fuel = (followsRate && quote?.fuelSurcharge) || NO_MONEY;
  const charges = joinCharges(
    isPositive(fuel) ? [{ name: FUEL_SURCHARGE, amount: fuel }] : [],
    given.charges ?? [],
  );
  const ratedFreight = quote?.ratedFreight ?? quote?.freight ?? null;
  const reason = followsRate ? AS_QUOTED : given.freightReason;
  return {
    freight,
    charges,
    amount: sumMoney([freight, ...charges.map(({ amount }) => amount)]),
    followsRate,
    ratedFreight,
    ratedFuelSurcharge: quote?.fuelSurcharge ?? null,
    freightReason: (isBelowRate({ freight, ratedFreight }) && reason) || '',
  };
}

type Returned = Pick<
  ShipmentSummary,
  'freight' | 'charges' | 'amount' | 'invoice'
>;

/**
 * A new booking's price. A return that takes over what `returned` never billed
 * takes its charges too, and isn't held against the rates.
 */
export function priceBooking(
  given: GivenPrice,
  quote: CheckedQuote | null,
  returned?: Returned | null,
) {
  if (!returned || issuedInvoiceOf(returned)) return priceOf(given, quote);
  const takesCharges =
    !given.freight || (given.freight === returned.freight && !given.charges);
  const carried = priceOf(
    {
      freight: given.freight ?? returned.freight,
      charges: joinCharges(
        takesCharges ? returned.charges : [],
        given.charges ?? [],
      ),
    },
    null,
  );
  return carried && (takesCharges || returnTakesOver(returned, carried.amount))
    ? carried
    : priceOf(given, quote);
}

const isTooLarge = (amount: Money) => compareMoney(amount, LIMITS.amount) > 0;

/** The price, if a shipment can be saved with it. */
export function requirePrice(price: BookingPrice | null) {
  if (!price) {
    throw invalid(
      'freight',
      'No rate fits this booking, so enter its freight',
      'NO_RATE',
    );
  }
  if (isTooLarge(price.amount) || isTooLarge(price.ratedFreight ?? NO_MONEY)) {
    throw invalid(
      'freight',
      `Neither the rate nor the freight with its charges can be above ${LIMITS.amount}`,
    );
  }
  return price;
}
