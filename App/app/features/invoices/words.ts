import {
  bookedAfter,
  countOf,
  type Day,
  type Invoice,
  type InvoiceLine,
  type Party,
} from '@haulbook/data';

import type { Format } from '@app/components';

/** What the due date becomes when it is left empty. */
export const creditHint = (customer: Party | undefined) =>
  customer &&
  (customer.creditDays
    ? `${countOf(customer.creditDays, 'day')} after issue`
    : 'On the issue date');

/** An opening invoice or a debit note: an amount owed, with no shipments or tax. */
export const isPlainDebt = ({ opening, debitNote }: Invoice) =>
  opening || debitNote;

/** Said before an invoice bills a shipment on a day when it wasn't yet booked. */
export function datedEarlyWarning(
  lines: readonly InvoiceLine[],
  issueDate: Day | null | undefined,
  { date }: Format,
) {
  const [first, ...others] = bookedAfter(lines, issueDate);
  if (!first || !issueDate) return undefined;
  const more =
    others.length > 0 ? `, and before ${countOf(others.length, 'other')}` : '';
  return `It is dated ${date(issueDate)}, before ${first.waybill} was booked on ${date(first.bookedOn)}${more}.`;
}
