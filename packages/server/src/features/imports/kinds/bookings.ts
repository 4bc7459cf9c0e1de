import { memoize } from 'es-toolkit';
import { z } from 'zod';

import {
  type BookingInput,
  bookingInput,
  identityKey,
  paymentModeFor,
  type Priceable,
  priceableOf,
  priceBooking,
  priceShipment,
  requirePrice,
  worksAt,
} from '@haulbook/data';

import type { Store } from '../../../db';
import { findRates } from '../../rates';
import { flag, hasCell, hasProblem, type Row, valueOf } from '../rows';

import { bookingDuplicates } from './booking-duplicates';
import { groupBookings, packageOf, sourceOfPath } from './booking-lines';
import {
  applyRule,
  dataOrFlag,
  type Draft,
  type Kind,
  type Reading,
  saveThrough,
} from './kind';

/** A file has many rows, but few lanes and consignors, so each preview remembers those. */
const memoryOf = memoize(
  (store: Store) => {
    const { consignor, ...rest } = bookingInput(store.org.country).shape;
    const onlyConsignor = z.object({ consignor });
    return {
      withoutConsignor: z.object(rest),
      parseConsignor: memoize((json: string) =>
        onlyConsignor.safeParse(JSON.parse(json)),
      ),
      ratesFor: memoize((lane: Priceable) => findRates(store, lane), {
        getCacheKey: lane =>
          `${lane.customerId}${lane.originBranchId}${lane.destBranchId}`,
      }),
    };
  },
  { cache: new WeakMap() as Map<Store, never> },
);

/** With no destination, a booking goes to the branch in the consignee's city, as on the form. */
function routeByCity(row: Row, { directory }: Reading) {
  const city = valueOf(row, 'city');
  if (hasCell(row, 'destination') || !city) return;
  const [only, another] = directory.branches.values();
  const read = directory.readBranch(only && !another ? only.id : city);
  row.cells.destination =
    'error' in read
      ? { text: '', problem: `No one branch is in ${city}. Choose one` }
      : { text: read.value, ...read };
}

function bodyOf(rows: Draft['rows'], reading: Reading) {
  const [first] = rows;
  routeByCity(first, reading);
  const get = (field: string) => valueOf(first, field);
  const customer = reading.directory.customers.get(get('customer') ?? '');
  if (customer && !customer.active)
    flag(first, 'customer', `${customer.name} is deactivated`);
  const origin = reading.directory.branches.get(get('origin') ?? '');
  if (origin && !worksAt(reading.store.user.limits, origin.id))
    flag(first, 'origin', `You can’t book at ${origin.code}`);
  // Another sender's name mustn't stand over the customer's own address.
  const isOwn =
    !get('consignor') ||
    identityKey(get('consignor') ?? '') === customer?.nameKey;
  return {
    customerId: customer?.id,
    consignor: {
      name: get('consignor') ?? customer?.name,
      phone: get('consignorPhone') ?? customer?.phone,
      address: get('consignorAddress') ?? (isOwn ? customer?.address : ''),
      city: get('consignorCity') ?? (isOwn ? customer?.city : ''),
    },
    consignee: {
      name: get('consignee'),
      phone: get('phone'),
      address: get('address'),
      city:
        get('city') ??
        reading.directory.branches.get(get('destination') ?? '')?.city,
    },
    originBranchId: get('origin'),
    destBranchId: get('destination'),
    serviceType: get('service') ?? 'STANDARD',
    paymentMode:
      get('paymentMode') ?? (customer ? paymentModeFor(customer) : 'PREPAID'),
    declaredValue: get('declaredValue'),
    freight: get('freight'),
    packages: rows.map(row => packageOf(row, reading)),
    reference: get('reference'),
  };
}

async function draft(rows: Draft['rows'], reading: Reading) {
  const { store } = reading;
  const locate = (path: string) => sourceOfPath(rows, path);
  const { withoutConsignor, parseConsignor, ratesFor } = memoryOf(store);
  const { consignor, ...input } = bodyOf(rows, reading);
  const sender = dataOrFlag(
    parseConsignor(JSON.stringify({ consignor })),
    locate,
  );
  const rest = dataOrFlag(withoutConsignor.safeParse(input), locate);
  if (!sender || !rest || rows.some(hasProblem)) return { values: null };
  const body = Object.assign(rest, sender);

  const priceable = priceableOf(body, store.org, store.today);
  const quote = priceShipment(await ratesFor(priceable), priceable);
  const price = applyRule(
    () => requirePrice(priceBooking(body, quote)),
    locate,
  );
  if (!price) return { values: null };
  // The price that the preview shows is the one that is saved.
  if (quote && !body.freight)
    body.quote = { freight: quote.freight, fuelSurcharge: quote.fuelSurcharge };
  return { values: body, amount: price.amount };
}

export const bookings: Kind<BookingInput, null> = {
  group: groupBookings,
  draft,
  ...bookingDuplicates,
  save: saveThrough('createShipment', 'waybill'),
};
