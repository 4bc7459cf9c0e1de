import { isEqual } from 'es-toolkit';

import { diceOf } from './dice';
import { everyLine } from './lines';
import { generateMonth } from './month';

const sorted = ids => [...ids].sort();

/** Right in every part: the party and each document, or each recorded payment. */
export function isRight(proposal, { isSetAside, paymentIds, partyId, docIds }) {
  const { kind, allocations } = proposal;
  if (kind === 'SET_ASIDE') return Boolean(isSetAside);
  if (kind === 'RECORDED') {
    return isEqual(sorted(proposal.paymentIds), sorted(paymentIds ?? []));
  }
  return (
    kind === 'NEW_PAYMENT' &&
    proposal.partyId === partyId &&
    isEqual(sorted(allocations.map(({ docId }) => docId)), sorted(docIds))
  );
}

/** Generates a month, and compares what the server proposes with the truth. */
export async function scoreMonth(server, seed, style) {
  const { firm, lines } = await generateMonth(server, diceOf(seed), style);
  const listed = await everyLine(firm, { state: 'OPEN' });
  const proposalOf = new Map(listed.map(({ id, proposal }) => [id, proposal]));
  const all = lines.map(line => ({
    ...line,
    proposal: proposalOf.get(line.id),
  }));
  const sure = all.filter(({ proposal }) => proposal?.sure);
  return {
    firm,
    sure,
    wrong: sure.filter(({ proposal, truth }) => !isRight(proposal, truth)),
    rest: all.filter(({ proposal }) => !proposal?.sure),
  };
}
