import { range, sumBy, uniqBy } from 'es-toolkit';

import type { PaymentMethod } from '../payments';

import { isIdentified } from './clues';
import { indexBy } from './facts';
import { isExact } from './fits';
import { proposeRecorded } from './proposals';
import { waysToAddUp } from './sums';
import { BANK_LIMITS } from './terms';
import { feeOf } from './words';
import { type Entry, isNear, type Line, nearestTo, type Work } from './work';

/** How long takings wait to be banked, and how many days' go in together. */
const [MOST_DAYS_LATE, MOST_DAYS_TOGETHER] = [7, 4];
/** What card companies keep, and what a bank takes off a transfer. */
const MOST_FEE_SHARE = 0.035;

const subsetsOf = (entries: Entry[], { line }: Line) =>
  waysToAddUp(entries, ({ amount }) => Math.abs(amount), Math.abs(line.amount));

const isOnePartys = ({ leads, signs }: Line) =>
  leads.some(
    lead =>
      lead.name === 'FULL' ||
      (isIdentified(lead) && !signs.card && !signs.cash),
  );

function isLessAFee(entries: Entry[], { line }: Line) {
  const fee = feeOf(entries, line.amount);
  return fee > 0 && fee <= Math.abs(line.amount + fee) * MOST_FEE_SHARE;
}

/** The steps that match one line to several payments, or to one less a fee. */
export function depositSteps(work: Work) {
  const takingsOf = indexBy(
    work.entries.filter(
      ({ kind, amount, reversed }) =>
        kind === 'PAYMENT' && amount > 0 && !reversed,
    ),
    ({ method, day }) => [`${method} ${day}`],
  );

  /** The latest day first. */
  const daysBefore = ({ day }: Line, method: PaymentMethod) =>
    range(MOST_DAYS_LATE + 1)
      .map(late => takingsOf(`${method} ${day - late}`).filter(work.isFree))
      .filter(entries => entries.length > 0);

  const runsOf = (days: Entry[][]) =>
    range(1, MOST_DAYS_TOGETHER + 1).flatMap(length =>
      days
        .map((_, start) => days.slice(start, start + length))
        .filter(run => run.length === length)
        .map(run => run.flat())
        .filter(entries => entries.length <= BANK_LIMITS.entries),
    );

  const ofItsParties = (line: Line) =>
    line.leads
      .filter(isIdentified)
      .map(({ party }) =>
        work
          .entriesOf(party.id)
          .filter(
            entry =>
              isNear(line, entry) &&
              work.isFree(entry) &&
              entry.kind === 'PAYMENT' &&
              entry.method !== 'CASH' &&
              !entry.reversed,
          ),
      );

  function exactly(line: Line) {
    if (isOnePartys(line)) {
      return ofItsParties(line).flatMap(entries => subsetsOf(entries, line));
    }
    const { cash, card, transfer } = line.signs;
    if (line.line.amount < 0 || (transfer && !card)) return [];
    const days = daysBefore(line, cash ? 'CASH' : card ? 'CARD' : 'CHEQUE');
    return [
      ...runsOf(days).filter(run => feeOf(run, line.line.amount) === 0),
      ...(cash || card ? [] : subsetsOf(days.flat(), line)),
    ];
  }

  function lessAFee(line: Line) {
    const ways = isOnePartys(line)
      ? ofItsParties(line)
          .flat()
          .sort(nearestTo(line))
          .map(entry => [entry])
      : runsOf(line.line.amount > 0 ? daysBefore(line, 'CARD') : []);
    return line.setAside ? [] : ways.filter(way => isLessAFee(way, line));
  }

  /** A payment that another line has only been guessed for could stand in for one of these, or belong with them. */
  function hasStandIn({ day, line }: Line, way: Entry[]) {
    const amounts = new Set(way.map(({ amount }) => amount));
    const days = new Set(way.map(entry => entry.day));
    const hasFee = feeOf(way, line.amount) > 0;
    return range(MOST_DAYS_LATE + 1)
      .flatMap(late => takingsOf(`${way[0]?.method} ${day - late}`))
      .filter(entry => !work.isFree(entry) && !work.isSettled(entry))
      .some(one => amounts.has(one.amount) || (hasFee && days.has(one.day)));
  }

  const step =
    (
      waysOf: (line: Line) => Entry[][],
      reason: string,
      doubtOf?: (line: Line, way: Entry[]) => string | false,
    ) =>
    () => {
      const found = [...work.waiting]
        .filter(line => !line.alone.fits.some(isExact))
        .map(line => ({
          line,
          ways: uniqBy(waysOf(line), way =>
            way
              .map(({ entryNo }) => entryNo)
              .sort()
              .join(),
          ),
        }));
      const wanting = indexBy(found, ({ ways }) => ways.flat());
      for (const { line, ways } of found) {
        const way = ways.find(entries => entries.every(work.isFree));
        if (!way) continue;
        const doubt =
          ((ways.length > 1 || hasStandIn(line, way)) &&
            'Other payments fit this amount too') ||
          (sumBy(way, entry => wanting(entry).length) > way.length &&
            'Another line fits some of these too') ||
          doubtOf?.(line, way);
        const { region } = work.books;
        work.propose(
          line,
          proposeRecorded(line.line, way, { reason, doubt }, region),
          way,
        );
      }
    };

  return {
    exactly: step(exactly, 'They add up to the amount'),
    lessAFee: step(
      lessAFee,
      'A card settlement of these days’ takings',
      ({ signs }, way) =>
        !(signs.card && way.every(({ method }) => method === 'CARD')) &&
        'The amount differs by what may be a fee',
    ),
  };
}
