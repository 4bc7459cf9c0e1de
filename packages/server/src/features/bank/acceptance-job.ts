import { sql } from 'kysely';

import { type Acceptance, conflict, forbidden } from '@haulbook/data';

import { newId, type Store } from '../../db';
import type { ServerContext } from '../../http';
import { defineJob } from '../../jobs';

import { accept, type Batch, checkUnchanged } from './proposed';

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
  { lines, firstSeq }: Batch,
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
    lines.map(({ id, proposal }, position) => ({
      position,
      lineId: id,
      proposal: JSON.stringify(proposal),
    })),
  );
  const input = { firstSeq };
  await job.start({ store, server, id: newId(), input }, lines.length);
  return { status: 'WORKING', progress: { done: 0, total: lines.length } };
}
