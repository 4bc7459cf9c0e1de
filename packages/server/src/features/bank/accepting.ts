import {
  type Acceptance,
  type Api,
  type BankFilters,
  conflict,
  type RouteRequest,
} from '@haulbook/data';

import type { Store } from '../../db';
import { digest, type ServerContext } from '../../http';

import { accept, acceptInTurn, type Proposed } from './acceptance-job';
import { loadProposals } from './facts';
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

async function acceptAll(
  store: Store,
  server: ServerContext,
  all: Proposed[],
  atOnce: number,
): Promise<Acceptance> {
  if (all.length > atOnce) return acceptInTurn(store, server, all);
  for (const proposed of all) await accept(store, server, proposed);
  return { status: 'DONE', progress: { done: all.length, total: all.length } };
}

const changed = (what: string) =>
  conflict(
    'PROPOSAL_CHANGED',
    `${what} changed just now, and nothing was saved. Look again before you accept`,
  );

export async function acceptBankLines(
  store: Store,
  { body: { ids, keys } }: RouteRequest<Api['acceptBankLines']>,
  server: ServerContext,
) {
  const { proposals } = await loadProposals(store);
  const shown = keys && new Set(keys);
  const all = [];
  for (const id of ids) {
    const proposal = proposals.get(id);
    if (proposal && (!shown || shown.has(keyOf(id, proposal)))) {
      all.push({ id, proposal });
      continue;
    }
    const { description } = await getOpenLine(store, id);
    throw shown
      ? changed(`The proposal for “${description}”`)
      : conflict('NO_PROPOSAL', `“${description}” has no proposal to accept`);
  }
  return acceptAll(store, server, all, AT_ONCE.listed);
}

export async function acceptSureBankLines(
  store: Store,
  { body }: RouteRequest<Api['acceptSureBankLines']>,
  server: ServerContext,
) {
  const account = body.account && (await bankAccountNamed(store, body.account));
  const sure = proposalsIn(await loadProposals(store), {
    ...body,
    account,
  }).filter(({ proposal }) => proposal.sure);
  if (sureKeyOf(sure) !== body.sureKey) throw changed('The sure proposals');
  return acceptAll(store, server, sure, AT_ONCE.sure);
}
