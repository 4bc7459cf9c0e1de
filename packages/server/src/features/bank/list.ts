import { pick, sumBy, uniq } from 'es-toolkit';

import {
  type BankFilters,
  type BankLines,
  type BankLinesQuery,
  type BankView,
  type Day,
  type Proposal,
} from '@haulbook/data';

import { page, type Store } from '../../db';

import { readAcceptance } from './acceptance-job';
import { proposalsIn, sureKeyOf } from './accepting';
import { loadProposals } from './facts';
import { describeLines } from './queries';
import { isRemovable } from './removing';
import { bankAccountNamed, loadStatements } from './statements';

const linesIn = (store: Store, { account, from, to }: BankFilters) =>
  store
    .from('bankLines')
    .$if(Boolean(account), lines => lines.where('account', '=', account ?? ''))
    .$if(Boolean(from), lines => lines.where('date', '>=', from ?? ''))
    .$if(Boolean(to), lines => lines.where('date', '<=', to ?? ''));

type Lines = ReturnType<typeof linesIn>;

async function countStates(lines: Lines) {
  const rows = await lines
    .select(({ fn }) => ['state', fn.countAll<number>().as('count')])
    .groupBy('state')
    .execute();
  const countOf = (wanted: string) =>
    sumBy(rows, ({ state, count }) => (state === wanted ? count : 0));
  return {
    open: countOf('OPEN'),
    matched: countOf('MATCHED'),
    setAside: countOf('SET_ASIDE'),
  };
}

/** Undefined if it has none. */
export async function countLinesOfPeriod(
  store: Store,
  previousEnd: Day | null,
  periodEnd: Day,
) {
  const counts = await countStates(
    linesIn(store, { to: periodEnd }).where('date', '>', previousEnd ?? ''),
  );
  return Object.values(counts).some(Boolean) ? counts : undefined;
}

function inView(
  lines: Lines,
  view: BankView,
  proposed: { id: string; proposal: Proposal }[],
) {
  if (view === 'DONE') return lines.where('state', '<>', 'OPEN');
  const open = lines.where('state', '=', 'OPEN');
  if (view === 'OPEN') return open;
  const ids = proposed
    .filter(one => view === 'NONE' || one.proposal.sure === (view === 'SURE'))
    .map(({ id }) => id);
  // Neither database takes an empty list.
  return open.where('id', view === 'NONE' ? 'not in' : 'in', ['', ...ids]);
}

async function describeStatements(
  store: Store,
  { account, from = '', to }: BankFilters,
) {
  const all = await loadStatements(store);
  const shown = all.filter(
    one =>
      (!account || one.account === account) &&
      one.lastDay >= from &&
      (!to || one.firstDay <= to),
  );
  const days = shown
    .flatMap(({ firstDay, lastDay }) => [firstDay, lastDay])
    .map(day => (day < from ? from : to && day > to ? to : day))
    .sort();
  const checks = shown.map(({ balanceAgrees }) => balanceAgrees);
  const isKnown = checks.length > 0 && !checks.includes(null);
  const last = shown.at(-1);
  return {
    removable:
      last && (await isRemovable(store, last))
        ? pick(last, ['id', 'account', 'firstDay', 'lastDay'])
        : null,
    accounts: uniq(all.map(one => one.account)),
    firstDay: days[0] ?? null,
    lastDay: days.at(-1) ?? null,
    balanceAgrees: checks.includes(0) ? false : isKnown || null,
  };
}

export async function listBankLines(
  store: Store,
  { state, view, from, to, ...query }: BankLinesQuery,
): Promise<BankLines> {
  const account =
    query.account && (await bankAccountNamed(store, query.account));
  const filters = { account, from, to };
  const open = await loadProposals(store);
  const proposed = proposalsIn(open, filters);
  const sure = proposed.filter(({ proposal }) => proposal.sure);

  const all = linesIn(store, filters);
  const lines = state ? all.where('state', '=', state) : all;
  const { items, nextCursor } = await page(
    (view ? inView(lines, view, proposed) : lines).selectAll(),
    { date: 'text', id: 'text' },
    'asc',
    query,
  );
  const counts = await countStates(all);
  return {
    items: await describeLines(store, items, open.proposals),
    nextCursor,
    counts: {
      OPEN: counts.open,
      SURE: sure.length,
      CHECK: proposed.length - sure.length,
      NONE: counts.open - proposed.length,
      DONE: counts.matched + counts.setAside,
    },
    sureKey: sureKeyOf(sure),
    accepting: await readAcceptance(store),
    ...(await describeStatements(store, filters)),
  };
}
