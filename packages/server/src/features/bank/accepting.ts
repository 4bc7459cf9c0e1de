import {
  type Acceptance,
  type Api,
  type BankFilters,
  conflict,
  type RouteRequest,
} from '@haulbook/data';

import type { Store } from '../../db';
import { digest, type ServerContext } from '../../http';

import { acceptInTurn } from './acceptance-job';
import { loadProposals } from './facts';
import {
  accept,
  type Batch,
  changed,
  checkUnchanged,
  type Proposed,
} from './proposed';
import { keyOf } from './queries';
import { getOpenLine } from './settling';
import { bankAccountNamed } from './statements';

/** The most that are saved within the request. A caller that lists the lines gets a whole page done. */
const AT_ONCE = { listed: 200, sure: 20 };

export const proposalsIn = (
  { lines, proposals }: Awaited<ReturnType<typeof loadProposals>>,
  { account, from = '', to }: BankFilters,
): Proposed[] =>
  lines.flatMap(({ id, date, ...line }) => {
    const proposal = proposals.get(id);
    const isIn =
      (!account || line.account === account) &&
      date >= from &&
      (!to || date <= to);
    return proposal && isIn ? { id, proposal } : [];
  });

export const sureKeyOf = (sure: Proposed[]) =>
  digest(sure.map(({ id, proposal }) => keyOf(id, proposal)).join()).slice(
    0,
    16,
  );

/** Working out the proposals takes long, so it is done before the write. */
export async function prepareListed(
  store: Store,
  { body: { ids, keys } }: RouteRequest<Api['acceptBankLines']>,
): Promise<Batch> {
  const { proposals } = await loadProposals(store);
  const shown = keys && new Set(keys);
  const lines = [];
  for (const id of ids) {
    const proposal = proposals.get(id);
    if (proposal && (!shown || shown.has(keyOf(id, proposal)))) {
      lines.push({ id, proposal });
      continue;
    }
    const { description } = await getOpenLine(store, id);
    throw shown
      ? changed(`The proposal for “${description}”`)
      : conflict('NO_PROPOSAL', `“${description}” has no proposal to accept`);
  }
  return { lines, firstSeq: store.org.nextBookEntryNo };
}

export async function prepareSure(
  store: Store,
  { body }: RouteRequest<Api['acceptSureBankLines']>,
): Promise<Batch> {
  const account = body.account && (await bankAccountNamed(store, body.account));
  const lines = proposalsIn(await loadProposals(store), {
    ...body,
    account,
  }).filter(({ proposal }) => proposal.sure);
  if (sureKeyOf(lines) !== body.sureKey) throw changed('The sure proposals');
  return { lines, firstSeq: store.org.nextBookEntryNo };
}

const acceptBatch =
  (atOnce: number) =>
  async (
    store: Store,
    _request: unknown,
    server: ServerContext,
    batch: Batch,
  ): Promise<Acceptance> => {
    const { lines, firstSeq } = batch;
    const total = lines.length;
    if (total > atOnce) return acceptInTurn(store, server, batch);
    for (const line of lines) await checkUnchanged(store, line, firstSeq);
    for (const line of lines) await accept(store, server, line);
    return { status: 'DONE', progress: { done: total, total } };
  };

export const acceptListed = acceptBatch(AT_ONCE.listed);
export const acceptSure = acceptBatch(AT_ONCE.sure);
