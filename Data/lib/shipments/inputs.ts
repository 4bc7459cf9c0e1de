import { z } from 'zod';

import { field, memoise, NO_MONEY, phoneIn } from '../core';

import { packageLinesInput } from './packages';
import { PAYMENT_MODES, SERVICE_TYPES, SHIPMENT_STATUSES } from './terms';

const consignorInput = memoise(country =>
  z.object(
    {
      name: field.text(),
      phone: phoneIn(country),
      address: field.optionalText(),
      city: field.optionalText(120),
    },
    'Required',
  ),
);

const consigneeInput = memoise(country =>
  consignorInput(country).extend({
    address: field.text(500),
    city: field.text(),
  }),
);

export const MOST_CHARGES = 20;
export const CHARGE_NAME_LENGTH = 60;

const chargeInput = z.object({
  name: field.text(CHARGE_NAME_LENGTH),
  amount: field.money,
});

export const chargesInput = z
  .array(chargeInput, 'Must be a list of charges')
  .max(MOST_CHARGES, `Use at most ${MOST_CHARGES} charges`);

const quoteInput = z.object({
  freight: field.money,
  fuelSurcharge: field.money,
});

const bookingDetails = (country: string) =>
  z.object({
    customerId: field.id,
    consignor: consignorInput(country),
    consignee: consigneeInput(country),
    originBranchId: field.id,
    destBranchId: field.id,
    serviceType: field.oneOf(SERVICE_TYPES),
    paymentMode: field.oneOf(PAYMENT_MODES),
    declaredValue: field.money,
    freight: field.money
      .nullish()
      .describe('Null, or left out of a new booking, takes it from the rates'),
    packages: packageLinesInput,
    charges: chargesInput.optional(),
    freightReason: field.optionalText().optional(),
    reference: field.optionalText(120).optional(),
  });

export const bookingInput = memoise(country =>
  bookingDetails(country).extend({
    declaredValue: field.money.default(NO_MONEY),
    id: field.id.nullish(),
    /** The returned shipment that this booking carries back. */
    returnOfId: field.id.nullish(),
    at: field.deviceTime,
    quote: quoteInput
      .nullish()
      .describe(
        'What the caller’s copy of the rates gave. With no freight it is saved, and listed if it is below the server’s rate',
      ),
  }),
);

export const bookingChanges = memoise(country =>
  bookingDetails(country)
    .extend({
      // What is left out of a contact stays as it is.
      consignor: consignorInput(country).partial(),
      consignee: consigneeInput(country).partial(),
      status: field.oneOf(SHIPMENT_STATUSES),
      expectedQuote: quoteInput.describe(
        'The edit is refused if the rates price it otherwise',
      ),
    })
    .partial(),
);

export type Charge = z.output<typeof chargeInput>;
/** What a rate gives for a booking. */
export type Quote = z.output<typeof quoteInput>;
export type BookingInput = z.output<ReturnType<typeof bookingInput>>;
export type BookingChanges = z.output<ReturnType<typeof bookingChanges>>;
