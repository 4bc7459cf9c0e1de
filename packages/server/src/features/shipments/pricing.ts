import {
  type BookingChanges,
  type BookingInput,
  type BookingPrice,
  conflict,
  type Day,
  formatMoney,
  keptQuote,
  type Money,
  type Priceable,
  priceableAfterEdit,
  priceableOf,
  priceAfterEdit,
  priceBooking,
  priceShipment,
  type Quote,
  requirePrice,
  type ShipmentSummary,
  toHundredths,
} from '@haulbook/data';

import type { NewRow, Store } from '../../db';
import { findRates } from '../rates';

const hundredthsOrNull = (amount: Money | null) =>
  amount === null ? null : toHundredths(amount);

export const priceColumns = (
  price: BookingPrice,
): Pick<NewRow<'shipments'>, keyof BookingPrice> => ({
  freight: toHundredths(price.freight),
  charges: JSON.stringify(price.charges),
  amount: toHundredths(price.amount),
  followsRate: price.followsRate ? 1 : 0,
  ratedFreight: hundredthsOrNull(price.ratedFreight),
  ratedFuelSurcharge: hundredthsOrNull(price.ratedFuelSurcharge),
  freightReason: price.freightReason,
});

const quoteFromRates = async (store: Store, booking: Priceable) =>
  priceShipment(await findRates(store, booking), booking);

const isSameQuote = (a: Quote, b: Quote | null) =>
  a.freight === b?.freight && a.fuelSurcharge === b.fuelSurcharge;

function describeQuote({ org }: Store, { freight, fuelSurcharge }: Quote) {
  return `${formatMoney(freight, org)} with ${formatMoney(fuelSurcharge, org)} for fuel`;
}

/**
 * A price that the customer was quoted stands, since the money may be taken
 * already. It is held against the rates, and `note` says if they give another.
 */
export async function priceNewBooking(
  store: Store,
  body: BookingInput,
  bookedOn: Day,
  returned: ShipmentSummary | null,
) {
  const current = await quoteFromRates(
    store,
    priceableOf(body, store.org, bookedOn),
  );
  const quote =
    body.quote && !body.freight
      ? { ...body.quote, ratedFreight: current?.freight }
      : current;
  const price = requirePrice(priceBooking(body, quote, returned));
  const isOutdated = price.followsRate && quote && !isSameQuote(quote, current);
  const note = isOutdated
    ? `Saved as quoted, at ${describeQuote(store, quote)}. By then ${current ? `the rates gave ${describeQuote(store, current)}` : 'no rate fitted'}`
    : '';
  return { price, note };
}

/** Unlike a new booking, an edit can be asked again, so a price that wasn't shown is refused. */
export async function priceEdit(
  store: Store,
  shipment: ShipmentSummary,
  body: BookingChanges,
) {
  const priceable = priceableAfterEdit(shipment, body, store.org);
  const quote = priceable
    ? await quoteFromRates(store, priceable)
    : keptQuote(shipment);
  const price = requirePrice(
    priceAfterEdit(shipment, body, quote, store.user.role),
  );
  const { expectedQuote } = body;
  if (
    price.followsRate &&
    expectedQuote &&
    !isSameQuote(expectedQuote, quote)
  ) {
    throw conflict(
      'PRICE_CHANGED',
      `The rates now price ${shipment.waybill} at ${formatMoney(price.amount, store.org)} before tax. Check it, and save again`,
    );
  }
  return price;
}
