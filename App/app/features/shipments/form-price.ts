import { pick } from 'es-toolkit';

import {
  bookingEditRefusal,
  type BookingPrice,
  type BookingTerms,
  type CheckedQuote,
  type Day,
  givenCharges,
  givenReason,
  isBelowRate,
  issuedInvoiceOf,
  keptQuote,
  NO_MONEY,
  type Organisation,
  priceableAfterEdit,
  priceableOf,
  priceAfterEdit,
  priceBooking,
  priceShipment,
  type RateTerms,
  type Role,
  type ShipmentSummary,
} from '@haulbook/data';

import type { BookingValues, PriceValues } from './booking-values';
import { linesSoFar } from './line-values';

/** A correction of the freight holds no terms. */
export type PricedValues = PriceValues & Partial<BookingValues>;

export interface PriceContext {
  /** Undefined until this device has read them. */
  rates: RateTerms[] | undefined;
  org: Organisation;
  role: Role;
  today: Day;
  edited?: ShipmentSummary;
  returned?: ShipmentSummary;
}

export interface FormPrice {
  /** Null until there is a rate or a typed freight. */
  price: BookingPrice | null;
  quote: CheckedQuote | null;
  /** The row that gave the quote, unless an edited booking keeps an earlier one. */
  rate?: RateTerms;
  /** Why there is no quote. */
  lacks?: 'terms' | 'rates' | 'fit';
}

/** With no freight typed, such a return takes the original's price, and not the rate. */
export const carriesUnbilled = ({ returned }: PriceContext) =>
  Boolean(returned && !issuedInvoiceOf(returned));

const hasTerms = (values: PricedValues) =>
  ![
    values.customerId,
    values.originBranchId,
    values.destBranchId,
    ...(values.packages ?? []).flatMap(line => [line.count, line.weightKg]),
  ].includes('');

function quoteFor(
  values: PricedValues,
  { rates, org, today, edited }: PriceContext,
): Omit<FormPrice, 'price'> {
  const terms = {
    ...values,
    freight:
      edited && !edited.followsRate && !values.freight ? null : undefined,
    packages: values.packages && linesSoFar(values.packages),
  };
  const priceable = edited
    ? priceableAfterEdit(edited, terms, org)
    : priceableOf(terms as BookingTerms, org, today);
  if (!priceable) return { quote: edited ? keptQuote(edited) : null };
  if (!hasTerms(values)) return { quote: null, lacks: 'terms' };
  if (!rates) return { quote: null, lacks: 'rates' };
  const found = priceShipment(rates, priceable);
  if (!found) return { quote: null, lacks: 'fit' };
  const { rate, ...quote } = found;
  return { quote, rate };
}

/** The price of a form as it stands, by the rules that the server will apply to it. */
export function priceForm(
  values: PricedValues,
  context: PriceContext,
): FormPrice {
  const { returned, role } = context;
  // A return that is edited in the queue still reaches the server as a new one.
  const edited = carriesUnbilled(context) ? undefined : context.edited;
  const quoted = quoteFor(values, { ...context, edited });
  const given = {
    freight: values.freight || null,
    charges: values.charges.map(({ name, amount }) => ({
      name,
      amount: amount || NO_MONEY,
    })),
    freightReason: values.freightReason.trim(),
  };
  if (!given.freight && quoted.lacks === 'rates' && !returned) {
    return { ...quoted, price: null };
  }
  const price = edited
    ? priceAfterEdit(edited, given, quoted.quote, role)
    : priceBooking(given, quoted.quote, returned);
  return { ...quoted, price };
}

export const isTypedBelowRate = (price: BookingPrice) =>
  !price.followsRate && isBelowRate(price);

/** An earlier freight needs none, as long as neither it nor its rate changes. */
export function needsReason(
  price: BookingPrice,
  { edited, role }: PriceContext,
) {
  if (!isTypedBelowRate(price)) return false;
  if (!edited) return true;
  const isAsBefore =
    price.freight === edited.freight &&
    price.ratedFreight === edited.ratedFreight &&
    !edited.freightReason;
  return !isAsBefore && !bookingEditRefusal(edited, 'freight', role);
}

/** The part of a new booking's body that has it saved at this price, whenever it is sent. */
export function priceToBook(price: BookingPrice) {
  const quote = keptQuote(price);
  return {
    freight: price.followsRate ? undefined : price.freight,
    charges: givenCharges(price),
    freightReason: givenReason(price),
    quote: quote ? pick(quote, ['freight', 'fuelSurcharge']) : undefined,
  };
}

/** The part of an edit's body that has it refused if it would be saved at another rate than was shown. */
export const priceToEdit = (
  { freight }: { freight?: string | null },
  { rate, quote }: FormPrice,
) => ({
  freight: freight ?? null,
  ...(rate && quote && { expectedQuote: quote }),
});
