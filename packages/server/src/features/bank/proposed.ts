import { conflict, matchFor, type Proposal } from '@haulbook/data';

import type { Store } from '../../db';
import type { ServerContext } from '../../http';

import { daysAround } from './candidates';
import { datedIn, unmatchedPayments } from './entries';
import { matchLine } from './matching';
import { getOpenLine, setAside } from './settling';

export interface Proposed {
  id: string;
  proposal: Proposal;
}

/** Proposals, and the number that the next entry in the books had when they were worked out. */
export interface Batch {
  lines: Proposed[];
  firstSeq: number;
}

export const changed = (what: string) =>
  conflict(
    'PROPOSAL_CHANGED',
    `${what} changed just now, and nothing was saved. Look again before you accept`,
  );

export async function accept(
  store: Store,
  server: ServerContext,
  { id, proposal }: Proposed,
) {
  const line = await getOpenLine(store, id);
  const match = matchFor(proposal);
  await (match ? matchLine(store, server, line, match) : setAside(store, line));
}

/** Someone may have typed the same payment, or reversed one, since the proposal was worked out. Saving checks the rest. */
export async function checkUnchanged(
  store: Store,
  { id, proposal }: Proposed,
  firstSeq: number,
) {
  const line = await getOpenLine(store, id);
  const { kind, partyId, paymentIds } = proposal;
  const newer =
    kind === 'NEW_PAYMENT'
      ? await unmatchedPayments(store)
          .where('partyId', '=', partyId)
          .where(datedIn('date', daysAround([line])))
          .where('seq', '>=', firstSeq)
          .where('amount', '=', Math.abs(line.amount))
          .executeTakeFirst()
      : await store
          .from('ledgerEntries')
          .select('seq')
          .where('paymentId', 'in', ['', ...paymentIds])
          .where('seq', '>=', firstSeq)
          .where('kind', '=', 'REVERSAL')
          .executeTakeFirst();
  if (newer) throw changed(`The proposal for “${line.description}”`);
}
