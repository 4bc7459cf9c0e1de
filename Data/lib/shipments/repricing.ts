import type { Role } from '../core';
import type { Priceable } from '../rates';

import { bookingEditRefusal, issuedInvoiceOf } from './editing';
import type { Charge, Quote } from './inputs';
import { measureAlike } from './packages';
import {
  type BookingPrice,
  type BookingTerms,
  type CheckedQuote,
  FUEL_SURCHARGE,
  type GivenPrice,
  priceableOf,
  priceOf,
} from './price';
import type { ShipmentSummary } from './schema';

/** What is left out stays as it is. A null freight goes back to the rates. */
type PriceChanges = Partial<BookingTerms> & GivenPrice;

/** What it was last quoted, and what the rates gave then. */
export function keptQuote(price: BookingPrice): CheckedQuote | null {
  const { ratedFreight, ratedFuelSurcharge: fuelSurcharge } = price;
  if (!ratedFreight || !fuelSurcharge) return null;
  const freight = price.followsRate ? price.freight : ratedFreight;
  return { freight, fuelSurcharge, ratedFreight };
}

/** The reason that a person gave, which only a typed freight has. */
export const givenReason = (price: BookingPrice) =>
  price.followsRate ? '' : price.freightReason;

/** Without the fuel surcharge that came with the rate, and that changes with it. */
export const givenCharges = (
  price: BookingPrice,
  charges: Charge[] = price.charges,
) =>
  charges.filter(
    ({ name, amount }) =>
      !price.followsRate ||
      name !== FUEL_SURCHARGE ||
      amount !== price.ratedFuelSurcharge,
  );

const TERMS = [
  'customerId',
  'originBranchId',
  'destBranchId',
  'serviceType',
] as const;

/** What to ask the rates after an edit, or null if what they gave before stands. */
export function priceableAfterEdit(
  shipment: ShipmentSummary,
  changes: PriceChanges,
  org: { volumetricDivisor: number },
): Priceable | null {
  const { packages = shipment.packages } = changes;
  const isReweighed = !measureAlike(packages, shipment.packages);
  const hasNewTerms =
    isReweighed ||
    TERMS.some(name => changes[name] && changes[name] !== shipment[name]);
  const carriesAnother = shipment.returnOfId && !shipment.ratedFreight;
  const asksAgain =
    changes.freight === null || (hasNewTerms && !carriesAnother);
  if (!asksAgain || issuedInvoiceOf(shipment)) return null;

  const term = <Name extends (typeof TERMS)[number]>(name: Name) =>
    changes[name] ?? shipment[name];
  const booking = {
    customerId: term('customerId'),
    originBranchId: term('originBranchId'),
    destBranchId: term('destBranchId'),
    serviceType: term('serviceType'),
    packages,
  };
  return {
    ...priceableOf(booking, org, shipment.bookedOn),
    // The firm's divisor may have changed since it was weighed.
    ...(!isReweighed && { chargeableWeightKg: shipment.chargeableWeightKg }),
  };
}

function freightAfterEdit(
  shipment: ShipmentSummary,
  { freight }: PriceChanges,
  quote: Quote | null,
) {
  if (!shipment.followsRate) {
    return freight === undefined ? shipment.freight : freight;
  }
  const isSentBack = freight === shipment.freight && freight === quote?.freight;
  return isSentBack ? null : freight;
}

/** `quote` answers `priceableAfterEdit`, or is the kept one. Null if a freight has to be typed. */
export function priceAfterEdit(
  shipment: ShipmentSummary,
  changes: PriceChanges,
  quote: CheckedQuote | null,
  role: Role,
): BookingPrice | null {
  // Someone who can't type a freight must still be able to send a parcel where no rate reaches.
  if (bookingEditRefusal(shipment, 'freight', role)) {
    const followsRate = shipment.followsRate && quote;
    return priceOf(
      {
        freight: followsRate ? null : shipment.freight,
        charges: followsRate ? givenCharges(shipment) : shipment.charges,
        freightReason: givenReason(shipment),
      },
      quote,
    );
  }
  const freight = freightAfterEdit(shipment, changes, quote);
  return priceOf(
    {
      freight,
      charges:
        freight && changes.charges
          ? changes.charges
          : givenCharges(shipment, changes.charges),
      freightReason: changes.freightReason ?? givenReason(shipment),
    },
    quote,
  );
}
