import {
  compareMoney,
  type Day,
  formatMoney,
  invalid,
  isPositive,
  minMoney,
  type Money,
  type Region,
  subtractMoney,
} from '../core';
import type { OpenDocument } from '../documents';

import type { AllocateInput, Allocation } from './schema';

export type Allocatable = Pick<
  OpenDocument,
  'id' | 'docType' | 'number' | 'date' | 'dueDate' | 'seq' | 'balance'
>;

const compareDays = (a: Day, b: Day) => Number(a > b) - Number(a < b);

type Dated = Pick<Allocatable, 'dueDate' | 'date' | 'seq'>;

/** By due date, then document date, then the order of issue. */
export const oldestDocumentFirst = (a: Dated, b: Dated) =>
  compareDays(a.dueDate, b.dueDate) ||
  compareDays(a.date, b.date) ||
  a.seq - b.seq;

/** Fills each document in turn. What is left of the amount is an advance. */
export function allocateOldestFirst(
  amount: Money,
  documents: readonly Allocatable[],
): Allocation[] {
  const allocations: Allocation[] = [];
  let left = amount;
  for (const document of [...documents].sort(oldestDocumentFirst)) {
    const share = minMoney(left, document.balance);
    if (!isPositive(share)) continue;
    allocations.push({
      docType: document.docType,
      docId: document.id,
      amount: share,
    });
    left = subtractMoney(left, share);
  }
  return allocations;
}

/**
 * What a request allocates out of `available`. It refuses the first allocation
 * that is more than its document has open, or than the payment has left.
 */
export function planAllocations(
  available: Money,
  documents: readonly Allocatable[],
  { allocations, autoAllocate }: AllocateInput,
  region: Region,
  creditName = 'payment',
): Allocation[] {
  const byId = new Map(documents.map(document => [document.id, document]));
  const chosen = allocations ?? [];
  let left = available;
  chosen.forEach(({ docId, amount }, index) => {
    const refuse = (message: string) =>
      invalid(`allocations.${index}.amount`, message, 'OVER_ALLOCATION');
    const document = byId.get(docId);
    if (!document) throw refuse('This has nothing left to pay');
    if (compareMoney(amount, document.balance) > 0) {
      throw refuse(
        isPositive(document.balance)
          ? `${document.number} has only ${formatMoney(document.balance, region)} open`
          : `${document.number} is already paid`,
      );
    }
    if (compareMoney(amount, left) > 0) {
      throw refuse(
        `The ${creditName} has only ${formatMoney(left, region)} left to allocate`,
      );
    }
    left = subtractMoney(left, amount);
    byId.set(docId, {
      ...document,
      balance: subtractMoney(document.balance, amount),
    });
  });
  return autoAllocate
    ? [...chosen, ...allocateOldestFirst(left, [...byId.values()])]
    : chosen;
}
