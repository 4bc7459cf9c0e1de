import { numberKey } from '../documents';
import type { DocumentFacts } from '../reconciliation';

import type { Books } from './books';
import { type Clues, isIdentified, type Lead } from './clues';
import { isRound } from './facts';
import { documentsOf, type Fit, fitsOf, totalOf } from './fits';
import { documentNoun } from './words';

/** How well a fit is borne out. From LIKELY up, one with no rival can be sure. */
const [POSSIBLE, LIKELY, NUMBERED, CERTAIN] = [1, 2, 3, 4];

const isClearly = ({ name, taught }: Lead) => name === 'FULL' || taught > 0;

function strengthOf({ lead, rule }: Fit, { leads }: Clues) {
  if (rule !== 'NAMED') return isIdentified(lead) ? LIKELY : POSSIBLE;
  if (lead.name || lead.taught > 0) return CERTAIN;
  return leads.some(isIdentified) ? LIKELY : NUMBERED;
}

export const isLikely = (fit: Fit, clues: Clues) =>
  strengthOf(fit, clues) >= LIKELY;

/** One may be the other cut short, or with a digit wrong or two swapped. */
function isMistakenFor(written: DocumentFacts, meant: DocumentFacts) {
  const [a, b] = [numberKey(written.number), numberKey(meant.number)];
  if (a.length !== b.length) return b.startsWith(a);
  const sorted = (key: string) => [...key].sort().join('');
  const wrong = [...a].filter((character, at) => character !== b[at]).length;
  return wrong === 1 || (wrong === 2 && sorted(a) === sorted(b));
}

function rivalDoubt(best: Fit, rivals: Fit[]) {
  const [rival] = rivals;
  if (!rival) return undefined;
  const stranger = rivals.find(({ lead }) => lead !== best.lead);
  if (stranger) return `It also fits ${stranger.lead.party.name}`;
  const noun = documentNoun(best.lead.party);
  const twins = rivals.filter(({ rule }) => rule === 'AMOUNT').length;
  if (best.rule === 'AMOUNT' && twins > 0) {
    return `${twins > 1 ? 'Several' : 'Two'} ${noun}s have this amount`;
  }
  const [named] = documentsOf(rival);
  return rival.rule === 'PART'
    ? `The amount fits, but the text names ${named?.number}`
    : `Other ${noun}s add up to this amount too`;
}

/** For a number with no name beside it, which a bank may have cut short or a payer mistyped. */
function numberDoubt(best: Fit, { line }: Clues, books: Books) {
  const [named] = documentsOf(best);
  const other = books
    .documentsOfAmount(line.amount)
    .find(one => named && one.id !== named.id && isMistakenFor(named, one));
  return other && `${other.number} has the same amount and a similar number`;
}

function partyDoubt(best: Fit, { line, leads }: Clues, books: Books) {
  const { lead } = best;
  const others = leads.filter(other => other !== lead && isIdentified(other));
  const clearer = !isClearly(lead) && others.find(isClearly);
  if (clearer) return `The text may mean ${clearer.party.name}`;
  const [other] = others;
  const isAsClear = !isClearly(lead) || others.some(isClearly);
  if (other && isAsClear && (isRound(line.amount) || !isIdentified(lead))) {
    return `The text may mean ${other.party.name}`;
  }
  const isOnlyHabit = !lead.name && (lead.taught === 1 || other?.taught);
  const isShared = books
    .documentsOfAmount(line.amount)
    .some(({ partyId }) => partyId !== lead.party.id);
  return isOnlyHabit && isShared
    ? 'The text gives no name, and others owe the same amount'
    : undefined;
}

/** A number in the text that the fit leaves unexplained. */
function strayDoubt(best: Fit, { named }: Clues) {
  const paid = documentsOf(best);
  const stray = named.find(
    one =>
      paid.every(({ id }) => id !== one.id) &&
      (one.partyId === best.lead.party.id ||
        !paid.some(meant => isMistakenFor(one, meant))),
  );
  return stray && `The text names ${stray.number}`;
}

function partDoubt({ rule, shares, lead }: Fit, { line }: Clues) {
  if (rule !== 'PART') return undefined;
  const noun = documentNoun(lead.party);
  if (totalOf(shares) < Math.abs(line.amount)) {
    return `The amount is more than the ${noun} that the text names`;
  }
  return lead.named.length > 1 || shares.length > 1
    ? `The amount is less than the ${noun}s that the text names`
    : undefined;
}

/** The fits of a line, the best first, and why that one isn't sure. */
export function rankFits(clues: Clues, books: Books) {
  const strength = (fit: Fit) => strengthOf(fit, clues);
  const fits = clues.leads
    .flatMap(lead => fitsOf(lead, clues, books))
    .sort(
      (a, b) =>
        strength(b) - strength(a) ||
        Number(isClearly(b.lead)) - Number(isClearly(a.lead)),
    );
  const [best, ...others] = fits;
  if (!best) return { fits };

  const paid = new Set(documentsOf(best).map(({ id }) => id));
  // A text that is cut short names only the first of the documents that are paid.
  const isWithinBest = (fit: Fit) =>
    fit.rule === 'PART' && documentsOf(fit).every(({ id }) => paid.has(id));
  const rivals = others.filter(
    fit => strength(fit) === strength(best) && !isWithinBest(fit),
  );
  const doubts = {
    [POSSIBLE]: () =>
      best.lead.name
        ? 'The name is only partly theirs'
        : `The text gives no name, and the amount differs from what it names`,
    [LIKELY]: () =>
      rivalDoubt(best, rivals) ??
      partyDoubt(best, clues, books) ??
      strayDoubt(best, clues) ??
      partDoubt(best, clues),
    [NUMBERED]: () =>
      rivalDoubt(best, rivals) ?? numberDoubt(best, clues, books),
    [CERTAIN]: () => rivalDoubt(best, rivals),
  };
  return { fits, best, doubt: doubts[strength(best)]?.() };
}
export type Ranking = ReturnType<typeof rankFits>;
