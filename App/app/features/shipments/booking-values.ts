import { compact } from 'es-toolkit';
import type { z } from 'zod';

import {
  type BookingField,
  type BookingInput,
  bookingInput,
  type BookingPrice,
  type Charge,
  formatPhone,
  freightForReturn,
  FUEL_SURCHARGE,
  givenCharges,
  givenReason,
  hasCharge,
  isPositive,
  issuedInvoiceOf,
  memoise,
  type Party,
  paymentModeFor,
  type ShipmentContact,
  type ShipmentSummary,
} from '@haulbook/data';

import type { SchemaForm } from '@app/components';

import { BLANK_LINE, linesInput, valuesOfLines } from './line-values';

export const bookingFormInput = memoise(country =>
  bookingInput(country).extend({ packages: linesInput }),
);

export interface PriceValues {
  /** Empty while it comes from the rates. */
  freight: string;
  /** Without the fuel surcharge that comes with a rate. */
  charges: Charge[];
  freightReason: string;
}
export type PriceForm = SchemaForm<PriceValues, unknown>;

export type BookingValues = PriceValues &
  Omit<z.input<ReturnType<typeof bookingFormInput>>, keyof PriceValues> & {
    /** The paths of the fields that the user has typed, which nothing may fill in. */
    typed: string[];
  };
export type BookingForm = SchemaForm<BookingValues, BookingInput>;

/** For the parts that Correct Freight has too. A form's type can't be narrowed to some of its fields. */
export const asPriceForm = (form: BookingForm) => form as unknown as PriceForm;

export interface BookingFields {
  control: BookingForm['control'];
  isLocked: (name: BookingField) => boolean;
}

/** Gives the props that bind a field to the form. */
export const bindWith =
  ({ control, isLocked }: BookingFields) =>
  <Name extends BookingField>(name: Name) => ({
    control,
    name,
    disabled: isLocked(name),
  });

export const priceValuesOf = (price: BookingPrice): PriceValues => ({
  freight: price.followsRate ? '' : price.freight,
  charges: givenCharges(price),
  freightReason: givenReason(price),
});

export const contactOf = ({
  name = '',
  phone = '',
  address = '',
  city = '',
}: Partial<ShipmentContact> = {}) => ({
  name,
  phone: formatPhone(phone),
  address,
  city,
});

export const newBooking = (
  customer: Party | undefined,
  originBranchId = '',
  destBranchId = '',
): BookingValues => ({
  customerId: customer?.id ?? '',
  consignor: contactOf(customer),
  consignee: contactOf(),
  originBranchId,
  destBranchId,
  serviceType: 'STANDARD',
  paymentMode: customer ? paymentModeFor(customer) : 'PREPAID',
  declaredValue: '',
  freight: '',
  charges: [],
  freightReason: '',
  reference: '',
  packages: [BLANK_LINE],
  typed: [],
});

export const copyOfBooking = (shipment: ShipmentSummary): BookingValues => ({
  customerId: shipment.customerId,
  consignor: contactOf(shipment.consignor),
  consignee: contactOf(shipment.consignee),
  originBranchId: shipment.originBranchId,
  destBranchId: shipment.destBranchId,
  serviceType: shipment.serviceType,
  paymentMode: shipment.paymentMode,
  declaredValue: isPositive(shipment.declaredValue)
    ? shipment.declaredValue
    : '',
  ...priceValuesOf(shipment),
  reference: shipment.reference,
  packages: valuesOfLines(shipment.packages),
  // What its customer can't have filled in, someone typed.
  typed: compact([
    shipment.consignor.name !== shipment.customerName && 'consignor',
    shipment.paymentMode === 'TO_PAY' && 'paymentMode',
  ]),
});

/** Where a rate fits, it prices the new booking: a special price isn't repeated by itself. */
export function repeatOfBooking(
  shipment: ShipmentSummary,
  hasRate: boolean,
): BookingValues {
  const copy = { ...copyOfBooking(shipment), reference: '' };
  if (!hasRate) return copy;
  const charges = copy.charges.filter(
    charge => !hasCharge([charge], FUEL_SURCHARGE),
  );
  return { ...copy, freight: '', freightReason: '', charges };
}

/** A returned shipment can't be invoiced, so its return starts with all that is still unbilled. */
function priceOfReturn(shipment: ShipmentSummary): PriceValues {
  const invoice = issuedInvoiceOf(shipment);
  return {
    freight: freightForReturn(shipment),
    charges: invoice ? [] : shipment.charges,
    freightReason: invoice
      ? `Return of ${shipment.waybill}, billed on ${invoice.number}`
      : '',
  };
}

export const returnOfBooking = (shipment: ShipmentSummary): BookingValues => ({
  ...copyOfBooking(shipment),
  consignor: contactOf(shipment.consignee),
  consignee: contactOf(shipment.consignor),
  originBranchId: shipment.currentBranchId ?? shipment.destBranchId,
  destBranchId: shipment.originBranchId,
  ...priceOfReturn(shipment),
  typed: ['consignor'],
});
