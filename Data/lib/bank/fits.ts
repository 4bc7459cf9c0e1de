import { maxBy, partition, sumBy, uniqBy } from 'es-toolkit';

import { LIMITS } from '../core';
import {
  type Candidate,
  type OpenBalance,
  readingsOf,
  sharesOf,
} from '../reconciliation';

import type { Books } from './books';
import type { Clues, Lead } from './clues';
import { waysToAddUp } from './sums';
import { withoutLeadingZeros } from './text';

/**
 * How a party's open documents explain an amount. The first three do so to the cent.
 * PART pays those named, though the amount differs. OLDEST is a guess.
 */
export type FitRule = 'NAMED' | 'AMOUNT' | 'SUM' | 'PART' | 'OLDEST';

export interface Fit {
  lead: Lead;
  rule: FitRule;
  shares: Candidate[];
}

export const isExact = ({ rule }: Fit) => rule !== 'PART' && rule !== 'OLDEST';

const MOST_FITS = 5;

export const documentsOf = ({ shares }: Fit) =>
  shares.map(({ balance }) => balance.document);

export const totalOf = (shares: Candidate[]) =>
  sumBy(shares, ({ hundredths }) => hundredths);

const knownSerials = new WeakMap<OpenBalance, string>();

/** A number's longest run of digits: 412 of INV/0412/26-27. */
function serialOf(balance: OpenBalance) {
  let serial = knownSerials.get(balance);
  if (serial === undefined) {
    const runs = balance.document.number.match(/\d+/g)?.reverse() ?? [];
    serial = withoutLeadingZeros(maxBy(runs, run => run.length) ?? '');
    knownSerials.set(balance, serial);
  }
  return serial;
}

function namingOf({ named }: Lead, { serials, calledSerials }: Clues) {
  const isNamed = ({ balance }: Candidate) =>
    named.some(({ id }) => id === balance.document.id) ||
    calledSerials.has(serialOf(balance));
  const isHinted = (one: Candidate) =>
    isNamed(one) || serials.has(serialOf(one.balance));
  return { isNamed, isHinted };
}

/** The oldest documents, if they add up to the amount, and up to two other ways. */
function sumsOf(open: Candidate[], amount: number) {
  let left = amount;
  const last = open.findIndex(({ hundredths }) => (left -= hundredths) <= 0);
  const isOldest = left === 0 && last > 0 && last < LIMITS.allocationsAtOnce;
  return [
    ...(isOldest ? [open.slice(0, last + 1)] : []),
    ...waysToAddUp(open, ({ hundredths }) => hundredths, amount),
  ];
}

/** Every way in which the party's documents explain the line, as their balances stand now. */
export function fitsOf(lead: Lead, clues: Clues, books: Books): Fit[] {
  const amount = Math.abs(clues.line.amount);
  const readings = readingsOf(books.balancesOf(lead.party));
  const distinct = (rule: FitRule, ways: Candidate[][]) =>
    uniqBy(ways, shares =>
      shares.map(({ balance }) => balance.document.id).join(),
    )
      .slice(0, MOST_FITS)
      .map(shares => ({ lead, rule, shares }));
  const { isNamed, isHinted } = namingOf(lead, clues);
  const singly = (open: Candidate[]) =>
    open.filter(({ hundredths }) => hundredths === amount).map(one => [one]);

  const named = readings.flatMap(open => {
    const hinted = open.filter(isHinted);
    const all = [hinted.filter(isNamed), hinted];
    const whole = all.find(shares => totalOf(shares) === amount);
    if (whole) return [whole];
    return hinted.some(isNamed) ? [] : singly(hinted);
  });
  if (named.length > 0) return distinct('NAMED', named);

  const part = sharesOf(amount, (readings[0] ?? []).filter(isNamed));
  return [
    ...distinct('AMOUNT', readings.flatMap(singly)),
    ...distinct(
      'SUM',
      readings.flatMap(open => sumsOf(open, amount)),
    ),
    ...distinct('PART', part.length > 0 ? [part] : []),
  ];
}

/** Any that the text may name come first. What is left over is an advance. */
export function oldestFirst(lead: Lead, clues: Clues, books: Books): Fit {
  const [open = []] = readingsOf(books.balancesOf(lead.party));
  const chosen = partition(open, namingOf(lead, clues).isHinted)
    .flat()
    .slice(0, LIMITS.allocationsAtOnce);
  const shares = sharesOf(Math.abs(clues.line.amount), chosen);
  return { lead, rule: 'OLDEST', shares };
}
