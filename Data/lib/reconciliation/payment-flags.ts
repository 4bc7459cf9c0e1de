import { MOST_ROUNDING } from '../adjustments';
import {
  compareMoney,
  formatDate,
  formatMoney,
  latestDay,
  type Region,
} from '../core';

import { findDuplicates } from './duplicates';
import type { DocumentFacts, PaymentFacts, PeriodPayment } from './facts';
import { listNumbers, newFlag } from './flags';
import { documentsNamedBy, type Numbered } from './references';

const linksTo = ({ id, partyId }: PaymentFacts) => ({ paymentId: id, partyId });

const summaryOf = (payment: PaymentFacts, region: Region) =>
  `${payment.partyName} · ${formatMoney(payment.amount, region)} on ${formatDate(payment.date)}`;

/** Takes a period's payments, and reconciled ones that they may repeat. */
export const flagDuplicates = (payments: PaymentFacts[], region: Region) =>
  findDuplicates(payments)
    .filter(pair => !pair.payment.reconciled || !pair.original.reconciled)
    .map(({ payment, original }) =>
      newFlag('DUPLICATE', [payment.id, original.id], {
        ...linksTo(payment),
        title: `Possible duplicate ${payment.direction === 'IN' ? 'receipt' : 'payment'}`,
        detail:
          payment.date === original.date
            ? `${summaryOf(payment, region)}, twice`
            : `${summaryOf(payment, region)} and on ${formatDate(original.date)}, both with reference “${payment.reference}”`,
        amount: payment.amount,
        date: payment.date,
      }),
    );

/** Its reference names a document that it doesn't pay, and leaves out one that it does. */
export function flagWrongReference(
  payment: PeriodPayment,
  numbered: Numbered,
  region: Region,
) {
  const allNamed = documentsNamedBy(payment, numbered);
  const namedIds = new Set(allNamed.map(({ id }) => id));
  const paidIds = new Set(payment.paid.map(({ id }) => id));
  const unpaid = allNamed.filter(({ id }) => !paidIds.has(id));
  const wrong = payment.paid.filter(({ id }) => !namedIds.has(id));

  const isOwn = ({ partyId }: DocumentFacts) => partyId === payment.partyId;
  // It may be on the wrong account. Bare digits, though, could be any cheque.
  const isTelling = ({ number }: DocumentFacts) => /\p{L}/u.test(number);
  const named = unpaid.find(isOwn) ?? unpaid.find(isTelling);
  const [firstPaid] = payment.paid;
  if (!named || !firstPaid || wrong.length === 0) return [];
  const whose = isOwn(named) ? '' : ' (another customer’s)';
  return [
    newFlag('WRONG_REFERENCE', [payment.id, named.id, firstPaid.id], {
      ...linksTo(payment),
      title: `Reference names another ${named.docType === 'INVOICE' ? 'invoice' : 'bill'}`,
      detail: `${summaryOf(payment, region)} names ${named.number}${whose}, but pays ${listNumbers(wrong)}`,
      docId: named.id,
      docType: named.docType,
      date: latestDay(payment.date, ...wrong.map(({ paidOn }) => paidOn)),
      wrongDocIds: wrong.map(({ id }) => id),
    }),
  ];
}

/**
 * For a receipt that was queued on a phone, and saved though it no longer fitted.
 * Like any accepted advance, it comes up again once it could pay something.
 */
export function flagExcess(
  payment: PaymentFacts,
  hasOpenDocuments: boolean,
  region: Region,
) {
  if (payment.reconciled && !hasOpenDocuments) return [];
  return [
    newFlag('EXCESS', [payment.id, payment.excess, `${hasOpenDocuments}`], {
      ...linksTo(payment),
      title: 'Receipt no longer fitted',
      detail: `${summaryOf(payment, region)}: ${formatMoney(payment.excess, region)} is kept as an advance. ${payment.misfit}`,
      amount: payment.excess,
      date: payment.date,
    }),
  ];
}

/** For a payment with money that is free to allocate. */
export function flagLeftOver(
  payment: PaymentFacts,
  hasOpenDocuments: boolean,
  region: Region,
) {
  const { id, amount, unallocated } = payment;
  const isWhole = unallocated === amount;
  const summary = summaryOf(payment, region);
  const left = isWhole
    ? `${summary} is unallocated`
    : `${summary} has ${formatMoney(unallocated, region)} left`;
  const documents = payment.direction === 'IN' ? 'invoices' : 'bills';
  const links = {
    amount: unallocated,
    date: payment.date,
    ...linksTo(payment),
  };
  if (hasOpenDocuments) {
    return [
      newFlag('UNALLOCATED', [id, unallocated], {
        title: 'Money not allocated',
        detail: `${left}, while ${documents} are open`,
        ...links,
      }),
    ];
  }
  if (payment.reconciled) return [];
  return [
    newFlag('ADVANCE', [id, unallocated], {
      title: isWhole ? 'Advance' : 'Overpayment',
      adjustmentKind:
        !isWhole && compareMoney(unallocated, MOST_ROUNDING) <= 0
          ? 'ROUNDING'
          : null,
      detail: `${left}, and no ${documents} are open`,
      ...links,
    }),
  ];
}
