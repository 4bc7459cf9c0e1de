import { sumBy } from 'es-toolkit';

import { LIMITS, sumMoney, toHundredths } from '../core';

import {
  allocationsOf,
  type Candidate,
  openByParty,
  readingsOf,
  sharesOf,
  takeShares,
} from './candidates';
import type { DocumentFacts, PaymentFacts } from './facts';
import { documentsNamedBy, type Numbered } from './references';
import type { Suggestion } from './schema';
import { sumFinder } from './sums';
import { MATCH_RULES, type MatchRule, PREVIEW_LIMITS } from './terms';

type Choose = (payment: PaymentFacts, open: Candidate[]) => Candidate[];

function choosers(numbered: Numbered): Record<MatchRule, Choose> {
  const findSum = sumFinder();
  return {
    REFERENCE(payment, open) {
      const ids = documentsNamedBy(payment, numbered).map(({ id }) => id);
      return open.filter(({ balance }) => ids.includes(balance.document.id));
    },
    AMOUNT({ unallocated }, open) {
      const amount = toHundredths(unallocated);
      return open.filter(({ hundredths }) => hundredths === amount).slice(0, 1);
    },
    SUM({ unallocated }, open) {
      const positions = findSum(
        open.map(({ hundredths }) => hundredths),
        toHundredths(unallocated),
      );
      return open.filter((_, position) => positions.includes(position));
    },
    OLDEST({ unallocated }, open) {
      let left = toHundredths(unallocated);
      const last = open.findIndex(
        ({ hundredths }) => (left -= hundredths) <= 0,
      );
      return last < 0 ? open : open.slice(0, last + 1);
    },
  };
}

/** Withheld tax is proposed only where it explains the amount to the cent. */
function bestChoice(
  payment: PaymentFacts,
  readings: Candidate[][],
  choose: Choose,
) {
  const amount = toHundredths(payment.unallocated);
  let inFull;
  for (const open of readings) {
    const chosen = choose(payment, open).slice(0, LIMITS.allocationsAtOnce);
    if (sumBy(chosen, ({ hundredths }) => hundredths) === amount) return chosen;
    inFull ??= chosen;
  }
  return inFull ?? [];
}

function reasonFor(rule: MatchRule, payment: PaymentFacts, count: number) {
  const noun = payment.direction === 'IN' ? 'invoice' : 'bill';
  const many = count > 1;
  return {
    REFERENCE: `The reference names ${many ? `these ${noun}s` : `this ${noun}`}`,
    AMOUNT: `The amount equals this ${noun}’s balance`,
    SUM: `The amount equals the sum of these ${count} balances`,
    OLDEST: `No closer match, so the oldest ${many ? `${noun}s` : noun} first`,
  }[rule];
}

function suggest(
  rule: MatchRule,
  payment: PaymentFacts,
  chosen: Candidate[],
): Suggestion {
  const shares = sharesOf(toHundredths(payment.unallocated), chosen);
  takeShares(shares);
  const { allocations, deductions } = allocationsOf(shares);
  return {
    paymentId: payment.id,
    partyName: payment.partyName,
    rule,
    reason:
      reasonFor(rule, payment, allocations.length) +
      (deductions.length > 0
        ? `, less the usual ${payment.withholdingPct}% withheld`
        : ''),
    amount: sumMoney(allocations.map(({ amount }) => amount)),
    allocations,
    deductions,
  };
}

/**
 * At most one suggestion for each payment, best first. Every payment gets its
 * turn at a rule before the next rule is tried, so a guess never takes an
 * invoice that a reference names. No money is proposed twice: any of them can
 * be accepted, in any order.
 */
export function suggestMatches(
  payments: PaymentFacts[],
  documents: DocumentFacts[],
  numbered: Numbered,
  currency: string,
) {
  const open = openByParty(payments, documents, currency);
  const choose = choosers(numbered);
  const unmatched = new Set(payments.filter(({ waiting }) => !waiting));
  const suggestions: Suggestion[] = [];
  let room: number = PREVIEW_LIMITS.allocations;
  for (const rule of MATCH_RULES) {
    for (const payment of unmatched) {
      const readings = readingsOf(open.get(payment.partyId) ?? []);
      const chosen = bestChoice(payment, readings, choose[rule]);
      if (chosen.length === 0) continue;
      const suggestion = suggest(rule, payment, chosen);
      room -= suggestion.allocations.length + suggestion.deductions.length;
      if (room < 0) return suggestions;
      unmatched.delete(payment);
      suggestions.push(suggestion);
    }
  }
  return suggestions;
}
