import { compareMoney, type Money, NO_MONEY } from '../core';
import type { Organisation } from '../organisations';
import { amountWithTax, takesCollections } from '../payments';

import type { Shipment } from './detail-schema';
import { issuedInvoiceOf } from './editing';

/** What a new booking has to collect, before anything is paid or invoiced. */
export const toCollectOnBooking = (
  { paymentMode, amount }: Pick<Shipment, 'paymentMode' | 'amount'>,
  org: Pick<Organisation, 'taxRatePct' | 'currency'>,
) =>
  takesCollections({ paymentMode, status: 'BOOKED' })
    ? amountWithTax(amount, org)
    : null;

type Billed = Pick<Shipment, 'amount' | 'invoice'>;

/** What was never invoiced. A draft doesn't count, since it may yet be deleted. */
export const freightForReturn = (
  returned: Pick<Shipment, 'freight' | 'invoice'>,
) => (issuedInvoiceOf(returned) ? NO_MONEY : returned.freight);

/** A return takes all of an uninvoiced amount, with the money paid for it, or none. */
export const returnTakesOver = (returned: Billed, returnAmount: Money) =>
  !issuedInvoiceOf(returned) &&
  compareMoney(returnAmount, returned.amount) >= 0;

/** How a customer's bookings are usually paid. */
export const paymentModeFor = ({ creditDays }: { creditDays: number }) =>
  creditDays > 0 ? 'CREDIT' : 'PREPAID';
