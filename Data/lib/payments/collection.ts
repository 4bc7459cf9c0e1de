import {
  addMoney,
  isPositive,
  maxMoney,
  minMoney,
  type Money,
  NO_MONEY,
  subtractMoney,
  sumMoney,
  taxOn,
  toPayable,
} from '../core';

/** Receipts for a cancelled or returned shipment are ordinary advances. */
export const keepsItsReceipts = (status: string) =>
  status !== 'CANCELLED' && status !== 'RETURNED';

export const takesCollections = (shipment: {
  paymentMode: string;
  status: string;
  lost?: boolean | number;
}) =>
  shipment.paymentMode !== 'CREDIT' &&
  !shipment.lost &&
  keepsItsReceipts(shipment.status);

interface TaxTerms {
  /** The invoice's once it is issued, and the organisation's until then. */
  taxRatePct: string;
  currency: string;
}

/** What Collect asks for a shipment on which nothing is paid. */
export const amountWithTax = (
  amount: Money,
  { taxRatePct, currency }: TaxTerms,
) => toPayable(addMoney(amount, taxOn(amount, taxRatePct)), currency);

export interface CollectionState extends TaxTerms {
  amount: Money;
  /** Receipts that name it, apart from what was refunded or went elsewhere. */
  collected: Money;
  /** Credit notes that name it, with their tax. */
  credited?: Money;
  /** Null until it is on an issued invoice, which others may have paid. */
  invoiceBalance: Money | null;
}

export function leftToCollect(state: CollectionState): Money {
  const { amount, collected, credited = NO_MONEY, invoiceBalance } = state;
  const unpaid = maxMoney(
    NO_MONEY,
    subtractMoney(amountWithTax(amount, state), addMoney(collected, credited)),
  );
  return minMoney(unpaid, invoiceBalance ?? unpaid);
}

/** Shipments round one by one and an invoice rounds once. This is by how much they ask more than it does. */
export const roundingDifference = (lines: Money[], terms: TaxTerms) =>
  subtractMoney(
    sumMoney(lines.map(amount => amountWithTax(amount, terms))),
    amountWithTax(sumMoney(lines), terms),
  );

/** Whoever pays the figure on the label must not be refused for the invoice's rounding. */
export function mostToCollect(state: CollectionState, invoiceLines: Money[]) {
  const { invoiceBalance } = state;
  if (!invoiceBalance || !isPositive(invoiceBalance)) {
    return leftToCollect(state);
  }
  const roundedUp = maxMoney(NO_MONEY, roundingDifference(invoiceLines, state));
  return leftToCollect({
    ...state,
    invoiceBalance: addMoney(invoiceBalance, roundedUp),
  });
}

/** One sum, as a receipt for each debt. Each takes what is due on it, and the last any excess. */
export function payInTurn<Debt>(
  taken: Money,
  debts: Debt[],
  dueOn: (debt: Debt) => Money,
) {
  let left = taken;
  return debts.flatMap((debt, index) => {
    const amount =
      index === debts.length - 1 ? left : minMoney(left, dueOn(debt));
    left = subtractMoney(left, amount);
    return isPositive(amount) ? { debt, amount } : [];
  });
}
