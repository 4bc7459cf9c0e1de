import { formatDate } from '../core';
import { type OpenBalance, takeShares } from '../reconciliation';

import { isIdentified, type Lead, leadTo, purposeDoubt } from './clues';
import type { PayerFacts } from './facts';
import { type Fit, fitsOf, isExact, oldestFirst } from './fits';
import { proposeNewPayment } from './proposals';
import { isLikely, rankFits } from './ranking';
import { documentNoun, entryNoun } from './words';
import type { Entry, Line, Work } from './work';

type TwinOf = (line: Line, partyId: string) => Entry | undefined;

const takenBy = ({ hundredths, withheld }: Fit['shares'][number]) =>
  hundredths + withheld;

const isNamedInFull = ({ rule, lead }: Fit) =>
  rule === 'NAMED' && lead.named.length > 0;

const isUntouched = (fit: Fit, before: Map<OpenBalance, number>) =>
  fit.shares.every(({ balance }) => balance.left === before.get(balance));

/** How much each document would be paid, if every line had any of its likely fits. */
function demandOf(ranked: { line: Line; fits: Fit[] }[]) {
  const demand = new Map<OpenBalance, number>();
  for (const { line, fits } of ranked) {
    const shares = fits
      .filter(fit => fit === fits[0] || isLikely(fit, line))
      .flatMap(fit => fit.shares);
    const most = new Map(shares.map(share => [share.balance, takenBy(share)]));
    for (const [balance, amount] of most) {
      demand.set(balance, (demand.get(balance) ?? 0) + amount);
    }
  }
  return demand;
}

const clearestFirst = (a: Lead, b: Lead) =>
  Number(b.name === 'FULL') - Number(a.name === 'FULL') || b.taught - a.taught;

/** The steps that make a line a new payment. No two lines are given the same money. */
export function newPaymentSteps(work: Work, twinOf: TwinOf) {
  const { books } = work;
  const outbid = new Set<Line>();
  const paidBy = new Set<PayerFacts>();
  const rankNow = (line: Line) =>
    line.alone.best && line.leads.some(({ party }) => paidBy.has(party))
      ? rankFits(line, books)
      : line.alone;

  function take(line: Line, fit: Fit, ownDoubt?: string | false) {
    const twin = twinOf(line, fit.lead.party.id);
    const doubt =
      (twin &&
        `It may be the ${entryNoun(twin)} recorded on ${formatDate(twin.date, line.line.date)}`) ||
      ownDoubt ||
      (!isNamedInFull(fit) && purposeDoubt(line, fit.lead.party)) ||
      (line.signs.returned && 'The text says that money came back') ||
      (line.setAside && 'Such text was set aside before');
    work.propose(line, proposeNewPayment(line.line, fit, doubt, books.region));
    takeShares(fit.shares);
    paidBy.add(fit.lead.party);
  }

  /** Lines whose best fit passes `isDue` take it. Those that want the same document are all in doubt. */
  function takeBest(isDue: (fit: Fit, line: Line) => boolean) {
    const ranked = [...work.waiting].flatMap(line => {
      const { fits, best, doubt } = rankNow(line);
      return best && isDue(best, line) ? { line, fits, best, doubt } : [];
    });
    const demand = demandOf(ranked);
    const before = new Map([...demand.keys()].map(one => [one, one.left]));
    for (const { line, best, doubt } of ranked) {
      const isContested = best.shares.some(
        ({ balance }) =>
          (demand.get(balance) ?? 0) > (before.get(balance) ?? 0),
      );
      if (isContested) outbid.add(line);
      const contest =
        outbid.has(line) &&
        `Another line fits the same ${documentNoun(best.lead.party)}`;
      const fit = isUntouched(best, before) ? best : rankFits(line, books).best;
      if (fit)
        take(line, fit, fit === best ? (doubt ?? contest) : contest || doubt);
    }
  }

  return {
    byNumber: () =>
      takeBest((fit, line) => fit.rule === 'NAMED' && isLikely(fit, line)),
    byParty: () => takeBest((fit, line) => isExact(fit) || isLikely(fit, line)),

    guessDocuments() {
      for (const line of work.waiting) {
        const [lead] = line.leads
          .filter(one => isIdentified(one) || one.named.length > 0)
          .sort(clearestFirst);
        if (!lead) continue;
        const noun = documentNoun(lead.party);
        const wasOutbid = line.alone.fits.some(isExact);
        take(
          line,
          oldestFirst(lead, line, books),
          wasOutbid && `Another line takes the ${noun} of this amount`,
        );
      }
    },

    guessParty() {
      for (const line of work.waiting) {
        const [document, other] = books.documentsOfAmount(line.line.amount);
        const party = books.partyById.get(document?.partyId ?? '');
        if (!party || other) continue;
        const [fit] = fitsOf(leadTo(party, line), line, books);
        if (fit?.shares[0]?.balance.document !== document || !fit) continue;
        take(
          line,
          fit,
          `Only the amount points to this ${documentNoun(party)}`,
        );
      }
    },
  };
}
