import { uniq, uniqBy } from 'es-toolkit';

import { formatDate, fromHundredths } from '../core';

import type { BankFacts } from './books';
import { chequesUndoneBy } from './bounces';
import { isIdentified, type Lead, leadTo } from './clues';
import { type Fit, fitsOf, oldestFirst } from './fits';
import {
  matchFor,
  proposeNewPayment,
  proposeRecorded,
  proposeReversal,
} from './proposals';
import type { BankChoices } from './schema';
import { BANK_LIMITS } from './terms';
import { documentNoun } from './words';
import { type Entry, isNear, type Line, nearestTo, startWork } from './work';

const MOST = { ofAKind: 4, choices: 12 };

function labelOf({ lead, rule, shares }: Fit) {
  const noun = documentNoun(lead.party);
  const date = shares[0]?.balance.document.date;
  return {
    NAMED: `The text names the ${noun}`,
    AMOUNT: `The ${noun} of ${date && formatDate(date)} has this amount`,
    SUM: 'They add up to the amount',
    PART: `The text names the ${noun}, but the amount differs`,
    OLDEST: shares.length > 0 ? 'Oldest first' : 'To allocate later',
  }[rule];
}

const mayBePartOf = (line: Line, entry: Entry) =>
  entry.amount * line.line.amount > 0 &&
  (entry.amount === line.line.amount ||
    entry.method !== 'CASH' ||
    (line.signs.cash && isNear(line, entry)));

/** Everything that the one line of `facts` may be, for a person to choose from. */
export function choicesFor(facts: BankFacts, partyId?: string): BankChoices {
  const work = startWork(facts);
  const { books } = work;
  const [line] = work.waiting;
  if (!line) return { choices: [], entries: [] };
  const { amount } = line.line;

  const leadsTo = (ids: string[]): Lead[] =>
    uniq(ids).flatMap(id => {
      const party = books.partyById.get(id);
      return party ? leadTo(party, line) : [];
    });
  const likely = partyId ? leadsTo([partyId]) : line.leads;
  const owing = partyId
    ? []
    : leadsTo(
        books
          .documentsOfAmount(amount)
          .slice(0, MOST.ofAKind)
          .map(document => document.partyId),
      );
  const fitsAmong = (leads: Lead[]) =>
    leads.flatMap(lead => fitsOf(lead, line, books));
  const fits: Fit[] = [
    ...(partyId ? fitsAmong(likely) : line.alone.fits),
    ...likely.map(lead => oldestFirst(lead, line, books)),
    ...(likely.some(isIdentified) ? [] : fitsAmong(owing)),
    ...(partyId ? likely : []).map(
      lead => ({ lead, rule: 'OLDEST', shares: [] }) satisfies Fit,
    ),
  ];

  const entries = work.entries
    .filter(entry => mayBePartOf(line, entry))
    .filter(entry => !partyId || entry.partyId === partyId)
    .sort(nearestTo(line));
  const isTheirs = (entry: Entry) =>
    Number(line.mentioned.some(({ party }) => party.id === entry.partyId));
  const choices = [
    ...entries
      .filter(entry => entry.amount === amount)
      .sort((a, b) => isTheirs(b) - isTheirs(a))
      .slice(0, MOST.ofAKind)
      .map(entry =>
        proposeRecorded(
          line.line,
          [entry],
          { doubt: `Same amount${entry.reference && ` · ${entry.reference}`}` },
          books.region,
        ),
      ),
    ...(partyId ? [] : chequesUndoneBy(line, work))
      .slice(0, MOST.ofAKind)
      .map(one => proposeReversal(line.line, one, { doubt: 'If it bounced' })),
    ...fits.map(fit =>
      proposeNewPayment(line.line, fit, labelOf(fit), books.region),
    ),
  ];

  return {
    choices: uniqBy(choices, one => JSON.stringify(matchFor(one))).slice(
      0,
      MOST.choices,
    ),
    entries: entries.slice(0, BANK_LIMITS.entriesShown).map(entry => ({
      entryNo: entry.entryNo,
      kind: entry.kind,
      partyName: entry.partyName,
      date: entry.date,
      amount: fromHundredths(entry.amount),
      method: entry.method,
      reference: entry.reference,
    })),
  };
}
