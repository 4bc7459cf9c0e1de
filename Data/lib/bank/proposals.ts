import { sortBy, uniq } from 'es-toolkit';

import { formatMoney, fromHundredths, NO_MONEY, type Region } from '../core';
import { allocationsOf } from '../reconciliation';

import type { EntryFacts, LineFacts } from './facts';
import type { Fit } from './fits';
import type { MatchLineInput, Proposal } from './schema';
import {
  describePaid,
  describeRecorded,
  describeReversal,
  documentNoun,
  feeOf,
} from './words';

/** A proposal with a doubt isn't sure, and gives that doubt as its reason. */
interface Grounds {
  reason?: string;
  doubt?: string | false;
}

const proposal = (
  kind: Proposal['kind'],
  { reason = '', doubt }: Grounds,
  fields: Pick<Proposal, 'summary'> & Partial<Proposal>,
): Proposal => ({
  kind,
  sure: !doubt,
  reason: doubt || reason,
  partyId: null,
  paymentIds: [],
  entryNos: [],
  fee: NO_MONEY,
  allocations: [],
  deductions: [],
  ...fields,
});

export function onlyPartyOf(entries: EntryFacts[]) {
  const [partyId = null, other] = uniq(entries.map(entry => entry.partyId));
  return other ? null : partyId;
}

export function proposeRecorded(
  line: LineFacts,
  given: EntryFacts[],
  grounds: Grounds,
  region: Region,
) {
  const entries = sortBy(given, ['entryNo']);
  return proposal('RECORDED', grounds, {
    summary: describeRecorded(entries, line, region),
    partyId: onlyPartyOf(entries),
    paymentIds: entries.flatMap(({ paymentId }) => paymentId ?? []),
    entryNos: entries.map(({ entryNo }) => entryNo),
    fee: fromHundredths(feeOf(entries, line.amount)),
  });
}

export const proposeReversal = (
  line: LineFacts,
  cheque: EntryFacts,
  grounds: Grounds,
) =>
  proposal('REVERSAL', grounds, {
    summary: describeReversal(cheque, line.date),
    partyId: cheque.partyId,
    paymentIds: cheque.paymentId ? [cheque.paymentId] : [],
  });

export const proposeSetAside = (grounds: Grounds) =>
  proposal('SET_ASIDE', grounds, { summary: 'Set aside' });

function reasonFor({ lead, rule, shares }: Fit, region: Region) {
  const noun = documentNoun(lead.party);
  const [first, second] = shares;
  const who = lead.name
    ? 'The text names them'
    : 'This text was matched to them before';
  const left = first ? first.balance.left - first.hundredths : 0;
  const reason = {
    NAMED: `The text names the ${noun}${second ? 's' : ''}`,
    AMOUNT: `${who}, and only this ${noun} has the amount`,
    SUM: `${who}, and only these ${noun}s add up to the amount`,
    PART: `The text names the ${noun}. ${formatMoney(fromHundredths(left), region)} is left to settle`,
    OLDEST: first
      ? `No ${noun} has this amount`
      : `They have no open ${noun} left`,
  }[rule];
  return shares.some(({ withheld }) => withheld > 0)
    ? `${reason}, after the usual ${lead.party.withholdingPct}%`
    : reason;
}

/** Call it before the fit's shares are taken. */
export function proposeNewPayment(
  line: LineFacts,
  fit: Fit,
  doubt: Grounds['doubt'],
  region: Region,
) {
  const { id: partyId, name: partyName } = fit.lead.party;
  const paid = allocationsOf(fit.shares);
  const reason = reasonFor(fit, region);
  return proposal(
    'NEW_PAYMENT',
    { reason, doubt: doubt || (fit.rule === 'OLDEST' && reason) },
    {
      summary: `New ${describePaid({ partyName, ...paid }, line.amount, region)}`,
      partyId,
      ...paid,
    },
  );
}

/** The body of the match that carries out a proposal. Nothing, for one that sets a line aside. */
export function matchFor(given: Proposal): MatchLineInput | undefined {
  const { kind, entryNos, paymentIds, partyId, allocations, deductions } =
    given;
  return {
    RECORDED: { entryNos },
    REVERSAL: { reversePaymentId: paymentIds[0] },
    NEW_PAYMENT: { partyId, allocations, deductions },
    SET_ASIDE: undefined,
  }[kind];
}
