import { z } from 'zod';

import { field, memoise, NO_MONEY, phoneIn } from '../core';

import { packageLinesInput } from './packages';
import { PAYMENT_MODES, SERVICE_TYPES, SHIPMENT_STATUSES } from './terms';

export const consignorInput = memoise(country =>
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

export const consigneeInput = memoise(country =>
  consignorInput(country).extend({
    address: field.text(500),
    city: field.text(),
  }),
);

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
    freight: field.money,
    packages: packageLinesInput,
  });

export const bookingInput = memoise(country =>
  bookingDetails(country).extend({
    declaredValue: field.money.default(NO_MONEY),
    id: field.id.nullish(),
    /** The returned shipment that this booking carries back. */
    returnOfId: field.id.nullish(),
    at: field.deviceTime,
  }),
);

export const bookingChanges = memoise(country =>
  bookingDetails(country)
    .extend({
      // What is left out of a contact stays as it is.
      consignor: consignorInput(country).partial(),
      consignee: consigneeInput(country).partial(),
      status: field.oneOf(SHIPMENT_STATUSES),
    })
    .partial(),
);

export type BookingInput = z.output<ReturnType<typeof bookingInput>>;
export type BookingChanges = z.output<ReturnType<typeof bookingChanges>>;
