import { sumBy } from 'es-toolkit';

import {
  countOf,
  formatDate,
  formatMoney,
  fromHundredths,
  isPositive,
  type Region,
  subtractMoney,
  sumMoney,
} from '../core';
import type { PartyKind } from '../parties';
import type { PaymentMethod } from '../payments';
import { listNumbers } from '../reconciliation';

import type { EntryFacts } from './facts';

export const documentNoun = ({ kind }: { kind: PartyKind }) =>
  kind === 'CUSTOMER' ? 'invoice' : 'bill';

const METHOD_NOUNS: Record<PaymentMethod, string> = {
  CASH: 'cash payment',
  BANK_TRANSFER: 'transfer',
  CHEQUE: 'cheque',
  CARD: 'card payment',
  OTHER: 'payment',
};

export const entryNoun = ({
  kind,
  method,
}: Pick<EntryFacts, 'kind' | 'method'>) =>
  kind === 'PAYMENT' ? METHOD_NOUNS[method] : kind.toLowerCase();

export const feeOf = (entries: EntryFacts[], lineAmount: number) =>
  sumBy(entries, ({ amount }) => amount) - lineAmount;

/** "The cheque recorded on 2 Dec, Anchor Depot" */
export function describeRecorded(
  entries: EntryFacts[],
  line: { date: string; amount: number },
  region: Region,
) {
  const [first] = entries;
  if (!first) return '';
  const days = entries.map(({ date }) => date).sort();
  const [from, to] = [days[0], days.at(-1)].map(day =>
    formatDate(day ?? line.date, line.date),
  );
  const noun = entries.every(one => entryNoun(one) === entryNoun(first))
    ? entryNoun(first)
    : 'payment';
  const fee = feeOf(entries, line.amount);
  return [
    `${entries.length > 1 ? countOf(entries.length, noun) : `The ${noun}`} recorded ${from === to ? `on ${from}` : `from ${from} to ${to}`}`,
    entries.every(one => one.partyId === first.partyId) && first.partyName,
    fee > 0 && `less a fee of ${formatMoney(fromHundredths(fee), region)}`,
  ]
    .filter(Boolean)
    .join(', ');
}

export const describeReversal = (entry: EntryFacts, lineDate: string) =>
  `Reversal of the ${entryNoun(entry)} of ${formatDate(entry.date, lineDate)}, ${entry.partyName}`;

interface NewPayment {
  partyName: string;
  allocations: { number: string; amount: string }[];
  deductions: { amount: string }[];
}

/** "receipt from Orion Auto for INV-412, with ₹2,000.00 withheld" */
export function describePaid(
  { partyName, allocations, deductions }: NewPayment,
  lineAmount: number,
  region: Region,
) {
  const sumOf = (parts: { amount: string }[]) =>
    sumMoney(parts.map(({ amount }) => amount));
  const advance = subtractMoney(
    fromHundredths(Math.abs(lineAmount)),
    sumOf(allocations),
  );
  const who = `${lineAmount > 0 ? 'receipt from' : 'payment to'} ${partyName}`;
  if (allocations.length === 0) return `${who}, as an advance`;
  return [
    `${who} for ${listNumbers(allocations)}`,
    deductions.length > 0 &&
      `with ${formatMoney(sumOf(deductions), region)} withheld`,
    isPositive(advance) && `${formatMoney(advance, region)} left over`,
  ]
    .filter(Boolean)
    .join(', ');
}

/** "186 matched · 14 set aside" */
export const describeLineCounts = (
  { open, matched, setAside }: Record<'open' | 'matched' | 'setAside', number>,
  separator = ' · ',
) =>
  [
    matched > 0 && `${matched} matched`,
    setAside > 0 && `${setAside} set aside`,
    open > 0 && `${open} open`,
  ]
    .filter(Boolean)
    .join(separator);
