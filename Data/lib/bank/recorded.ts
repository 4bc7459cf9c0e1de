import { range, uniq } from 'es-toolkit';

import { formatDate } from '../core';
import { listNumbers } from '../reconciliation';

import { isIdentified, purposeDoubt } from './clues';
import { indexBy, isRound } from './facts';
import { documentsOf, isExact } from './fits';
import { proposeRecorded } from './proposals';
import { isLikely } from './ranking';
import { isCommonKey } from './text';
import { entryNoun } from './words';
import {
  type Entry,
  isNear,
  isWithinReach,
  type Line,
  nearestTo,
  type Work,
} from './work';

/** Two are enough to know that a line isn't sure, and thousands of receipts may share an amount. */
const MOST_CANDIDATES = 20;

interface Rule {
  reason: string;
  find(line: Line): Entry[];
  doubt(line: Line, entry: Entry): string | false | undefined;
}

/** Each line gets the nearest entry that the rule finds. It is sure only if neither has a rival. */
function applyRule(work: Work, rule: Rule) {
  const found = [...work.waiting].map(line => ({
    line,
    entries: rule.find(line).sort(nearestTo(line)),
  }));
  const wanting = indexBy(found, ({ entries }) => entries);
  for (const { line, entries } of found) {
    const entry = entries.find(work.isFree);
    if (!entry) continue;
    const noun = entryNoun(entry);
    const doubt =
      (entries.length > 1 && `Another recorded payment fits as well`) ||
      (wanting(entry).length > 1 && `Another line fits this ${noun} too`) ||
      (entry.kind === 'PAYMENT' &&
        entry.reversed &&
        !work.hasLineOf(-entry.amount) &&
        `This ${noun} has been reversed since`) ||
      rule.doubt(line, entry);
    const grounds = { reason: rule.reason, doubt };
    work.propose(
      line,
      proposeRecorded(line.line, [entry], grounds, work.books.region),
      [entry],
    );
  }
}

const isMentioned = ({ mentioned }: Line, { partyId }: Entry) =>
  mentioned.some(({ party }) => party.id === partyId);

function strangerDoubt(line: Line, entry: Entry) {
  const other = line.mentioned.find(({ name }) => name === 'FULL');
  return (
    other && !isMentioned(line, entry) && `The text names ${other.party.name}`
  );
}

/** The line says that the money came another way, or by another cheque. */
function methodDoubt({ signs, references }: Line, entry: Entry) {
  const { kind, method } = entry;
  if (kind !== 'PAYMENT') return false;
  const isOtherCheque =
    method === 'CHEQUE' &&
    signs.cheque &&
    entry.references.length > 0 &&
    references.length > 0;
  if (isOtherCheque) return 'The cheque’s number differs';
  const differs = {
    CASH: !signs.cash,
    CHEQUE: signs.transfer || signs.cash,
    CARD: signs.transfer || signs.cheque || signs.cash,
    BANK_TRANSFER: signs.cheque || signs.cash,
    OTHER: false,
  }[method];
  return differs && `It was recorded as a ${entryNoun(entry)}`;
}

/** The line pays an open document that it names, and this payment has paid others. */
const paysAnother = ({ alone }: Line, entry: Entry) =>
  alone.best?.rule === 'NAMED' && entry.spent;

/** An advance or a refund that is in the books is what its line says. */
const otherPurposeDoubt = (line: Line, entry: Entry) =>
  entry.kind === 'PAYMENT' &&
  entry.spent &&
  purposeDoubt(line, { id: entry.partyId, name: entry.partyName });

function partyDoubt(line: Line, entry: Entry) {
  const lead = line.mentioned.find(({ party }) => party.id === entry.partyId);
  const rival = line.alone.fits.find(
    fit => fit.lead !== lead && isExact(fit) && isLikely(fit, line),
  );
  if (rival) return `It also fits ${rival.lead.party.name}`;
  if (lead && !isIdentified(lead) && lead.named.length === 0) {
    return 'The name is only partly theirs';
  }
  const clearer = line.mentioned.find(({ name }) => name === 'FULL');
  if (clearer && lead?.name !== 'FULL' && !lead?.taught) {
    return `The text names ${clearer.party.name}`;
  }
  // The payment's own line may be on another statement, or part of a deposit.
  const unpaid =
    entry.spent &&
    line.alone.fits.find(fit => fit.lead === lead && isExact(fit));
  return unpaid
    ? `It may also be a new payment, for ${listNumbers(documentsOf(unpaid))}`
    : methodDoubt(line, entry) || otherPurposeDoubt(line, entry);
}

/** The steps that match one line to one payment, refund or reversal of the same amount. */
export function recordedSteps(work: Work) {
  const { entries, books } = work;
  const withKey = indexBy(entries, ({ amount, partyId, day, references }) =>
    [partyId, `day ${day}`, ...references].map(key => `${amount} ${key}`),
  );
  const unsettled = (
    line: Line,
    keys: string[],
    fits?: (entry: Entry) => boolean,
  ) => {
    const found = [];
    for (const key of keys) {
      for (const entry of withKey(`${line.line.amount} ${key}`)) {
        if (found.length === MOST_CANDIDATES) break;
        if (
          !work.isSettled(entry) &&
          isWithinReach(line, entry) &&
          (fits?.(entry) ?? true)
        )
          found.push(entry);
      }
    }
    return uniq(found);
  };
  const ofItsParties = (line: Line, fits: (entry: Entry) => boolean) =>
    unsettled(
      line,
      line.mentioned.map(({ party }) => party.id),
      entry => !paysAnother(line, entry) && fits(entry),
    );
  const hasFit = (line: Line) => line.alone.fits.some(isExact);
  const step = (rule: Rule) => () => applyRule(work, rule);

  return {
    byReference: step({
      reason: 'Same amount and number',
      find: line => unsettled(line, line.references),
      doubt: strangerDoubt,
    }),
    byParty: step({
      reason: 'Same amount and party, and a near date',
      find: line =>
        ofItsParties(
          line,
          entry =>
            isNear(line, entry) && !(hasFit(line) && methodDoubt(line, entry)),
        ),
      doubt: partyDoubt,
    }),
    byAmount: step({
      reason: 'The only payment of this amount near the date',
      find: line =>
        line.mentioned.some(isIdentified) || hasFit(line)
          ? []
          : unsettled(
              line,
              range(3, -15, -1).map(days => `day ${line.day + days}`),
              entry =>
                isNear(line, entry) &&
                (entry.method !== 'CASH' || line.signs.cash) &&
                (entry.method !== 'CARD' || !methodDoubt(line, entry)),
            ),
      doubt: (line, entry) =>
        methodDoubt(line, entry) ||
        otherPurposeDoubt(line, entry) ||
        (line.setAside && 'Such text was set aside before') ||
        ((books.documentsOfAmount(entry.amount).length > 0 ||
          (isRound(entry.amount) && !isCommonKey(line.line.textKey))) &&
          'Only the amount and the date agree'),
    }),
    byPartyOnAnotherDay: step({
      reason: '',
      find: line =>
        hasFit(line)
          ? []
          : ofItsParties(line, ({ method }) => method !== 'CASH'),
      doubt: (line, entry) =>
        `Same amount and party, but dated ${formatDate(entry.date, line.line.date)}`,
    }),
    /** A payment that a new one for this party would repeat. */
    twinOf: (line: Line, partyId: string) =>
      withKey(`${line.line.amount} ${partyId}`).find(
        entry =>
          !work.isSettled(entry) &&
          !entry.reversed &&
          isWithinReach(line, entry) &&
          (isNear(line, entry) ||
            (entry.method !== 'CASH' && !paysAnother(line, entry))),
      ),
  };
}
