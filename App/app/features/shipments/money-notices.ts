import {
  amountWithTax,
  compareMoney,
  formatMoney,
  isPositive,
  issuedInvoiceOf,
  type Money,
  type Organisation,
  returnTakesOver,
  type ShipmentSummary,
  subtractMoney,
} from '@haulbook/data';

import type { ShownShipment } from './unsent';

type Paid = ShipmentSummary & Pick<ShownShipment, 'unsentBooking'>;
type Terms = Pick<ShipmentSummary, 'customerId' | 'amount' | 'paymentMode'>;

/** The money that a return on these terms takes over, if it does. */
export const moneyTakenOver = (returned: ShipmentSummary, terms: Terms) =>
  terms.customerId === returned.customerId &&
  returnTakesOver(returned, terms.amount)
    ? returned.collected
    : undefined;

/** What each step would do with the money taken for a shipment. Undefined when there is none. */
export function moneyNotices(shipment: Paid, org: Organisation) {
  const { collected, customerName } = shipment;
  if (!isPositive(collected)) return undefined;
  const money = (amount: Money) => formatMoney(amount, org);
  const taken = `The ${money(collected)} collected`;
  const advance = `an advance for ${customerName}, which Accounts can refund or put towards an invoice`;
  const invoice = issuedInvoiceOf(shipment);
  const staysOnInvoice =
    invoice && `${taken} stays on invoice ${invoice.number}.`;

  function balanceOn({ amount, paymentMode }: Terms) {
    const due = amountWithTax(amount, org);
    const comparison = compareMoney(collected, due);
    if (comparison === 0) return 'There is nothing more to collect.';
    if (comparison > 0) {
      return `That is ${money(subtractMoney(collected, due))} too much. Once it is invoiced, the difference becomes ${advance}.`;
    }
    const rest = money(subtractMoney(due, collected));
    return paymentMode === 'CREDIT'
      ? `The other ${rest} is owed on its invoice.`
      : `Another ${rest} is to collect.`;
  }

  return {
    cancel: shipment.returnOfId
      ? `${taken} becomes ${advance}. Booking the return again takes it over.`
      : `${taken} becomes ${advance}.`,

    return:
      staysOnInvoice ??
      `${taken} goes with the return once that is booked. Until then it is ${advance}.`,

    /** Undefined for an edit that leaves the money as it is. */
    edit(terms: Terms) {
      if (terms.customerId !== shipment.customerId) {
        // Nothing has reached the books yet, so the receipt is corrected too.
        if (shipment.unsentBooking) {
          return `${taken} goes with the booking to the new customer. ${balanceOn(terms)}`;
        }
        const toCollect =
          terms.paymentMode === 'CREDIT'
            ? ''
            : ` ${money(amountWithTax(terms.amount, org))} is then to collect from the new customer.`;
        return `${taken} becomes ${advance}.${toCollect}`;
      }
      const goesOnCredit =
        terms.paymentMode === 'CREDIT' && shipment.paymentMode !== 'CREDIT';
      return terms.amount !== shipment.amount || goesOnCredit
        ? (staysOnInvoice ??
            `${taken} stays with this shipment. ${balanceOn(terms)}`)
        : undefined;
    },

    bookReturn(terms: Terms) {
      if (staysOnInvoice) return staysOnInvoice;
      return moneyTakenOver(shipment, terms)
        ? `${taken} goes with this return. ${balanceOn(terms)}`
        : `${taken} stays ${advance}. It goes with a return only for that customer, at ${money(shipment.amount)} or more before tax.`;
    },
  };
}

/** What to ask before an edit that touches the money taken. */
export function moneyQuestion(
  shipment: Paid,
  changes: Partial<Terms>,
  org: Organisation,
) {
  const {
    customerId = shipment.customerId,
    amount = shipment.amount,
    paymentMode = shipment.paymentMode,
  } = changes;
  const message = moneyNotices(shipment, org)?.edit({
    customerId,
    amount,
    paymentMode,
  });
  return (
    message && {
      title: 'Money was collected for this',
      message,
      confirmLabel: 'Save the change',
    }
  );
}
