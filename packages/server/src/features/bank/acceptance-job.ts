import { sql } from 'kysely';

import {
  type Acceptance,
  conflict,
  forbidden,
  matchFor,
  type Proposal,
} from '@haulbook/data';

import { newId, type Store } from '../../db';
import type { ServerContext } from '../../http';
import { defineJob } from '../../jobs';

import { datedIn, unmatchedPayments } from './entries';
import { daysAround } from './facts';
import { matchLine } from './matching';
import { getOpenLine, setAside } from './settling';

export interface Proposed {
  id: string;
  proposal: Proposal;
}

export async function accept(
  store: Store,
  server: ServerContext,
  { id, proposal }: Proposed,
) {
  const line = await getOpenLine(store, id);
  const match = matchFor(proposal);
  await (match ? matchLine(store, server, line, match) : setAside(store, line));
}

/** Someone may have typed the same payment, or reversed one, since the proposal was accepted. */
async function checkUnchanged(
  store: Store,
  { id, proposal }: Proposed,
  firstSeq: number,
) {
  const line = await getOpenLine(store, id);
  const { kind, partyId, paymentIds } = proposal;
  const changed =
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
  if (changed) throw conflict('PROPOSAL_CHANGED', 'The books have changed');
}

const KIND = 'acceptBankLines';

const job = defineJob<{ firstSeq: number }>(KIND, {
  async doItem({ store, server, input }, position) {
    if (!store.can('bill')) throw forbidden();
    const row = await store
      .from('bankAcceptances')
      .select(['lineId', 'proposal'])
      .where('position', '=', position)
      .executeTakeFirstOrThrow();
    const proposed = { id: row.lineId, proposal: JSON.parse(row.proposal) };
    await checkUnchanged(store, proposed, input.firstSeq);
    await accept(store, server, proposed);
  },
  // The line stays open, and shows what is proposed for it now.
  onRefusal: async () => {},
  finish: ({ store }) => store.deleteFrom('bankAcceptances').execute(),
});

export async function readAcceptance(store: Store): Promise<Acceptance | null> {
  const progress = await store
    .from('jobs')
    .select(['done', 'total'])
    .where('status', '=', sql.lit('WORKING'))
    .where('kind', '=', KIND)
    .executeTakeFirst();
  return progress ? { status: 'WORKING', progress } : null;
}

/** Saves them a few at a time, with others' writes in between. */
export async function acceptInTurn(
  store: Store,
  server: ServerContext,
  all: Proposed[],
): Promise<Acceptance> {
  if (await readAcceptance(store)) {
    throw conflict(
      'ALREADY_STARTED',
      'Other lines are being accepted. Try again when they are done',
    );
  }
  await store.deleteFrom('bankAcceptances').execute();
  await store.insert(
    'bankAcceptances',
    all.map(({ id, proposal }, position) => ({
      position,
      lineId: id,
      proposal: JSON.stringify(proposal),
    })),
  );
  const input = { firstSeq: store.org.nextBookEntryNo };
  await job.start({ store, server, id: newId(), input }, all.length);
  return { status: 'WORKING', progress: { done: 0, total: all.length } };
}
