import { uniq } from 'es-toolkit';

import {
  addDays,
  BANK_LIMITS,
  BANK_SEARCH_DAYS,
  type BankFacts,
  type LineFacts,
  numberKeysOf,
  type Proposal,
  proposeAll,
  signsIn,
} from '@haulbook/data';

import type { Store } from '../../db';
import { inBatches, loadNumbered, loadOpenDocuments } from '../books';

import {
  datedIn,
  loadCorrections,
  loadPayments,
  matchedPayments,
  NOT_CASH,
  unmatchedCorrections,
  unmatchedPayments,
} from './entries';

/** Cash is a firm's commonest payment by far, and is banked within days or not at all. */
const CASH_DAYS = 7;

export const openLines = (store: Store) =>
  store
    .from('bankLines')
    .select(['id', 'account', 'date', 'amount', 'description', 'reference'])
    .select('textKey')
    .where('state', '=', 'OPEN')
    .orderBy('date')
    .orderBy('id');

/** For lines that are in order of date. */
export const daysAround = (
  lines: { date: string }[],
  { before, after }: { before: number; after: number } = BANK_SEARCH_DAYS,
) => [
  addDays(lines[0]?.date ?? '', -before),
  addDays(lines.at(-1)?.date ?? '', after),
];

function loadCash(store: Store, lines: LineFacts[]) {
  const days = daysAround(lines, { before: CASH_DAYS, after: CASH_DAYS });
  const cash = unmatchedPayments(store)
    .where('method', '=', 'CASH')
    .where(datedIn('date', days));
  if (lines.some(({ description }) => signsIn(description).cash)) {
    return loadPayments(cash);
  }
  return inBatches(uniq(lines.map(({ amount }) => Math.abs(amount))), amounts =>
    loadPayments(cash.where('amount', 'in', amounts)),
  );
}

const loadLessons = (store: Store, lines: LineFacts[]) =>
  inBatches(uniq(lines.map(({ textKey }) => textKey)), keys =>
    store
      .from('bankLines')
      .select(({ fn }) => [
        'textKey',
        'partyId',
        fn.countAll<number>().as('count'),
        fn.min('amount').as('lowest'),
        fn.max('amount').as('highest'),
      ])
      .where('textKey', 'in', keys)
      .where(eb => eb('partyId', 'is not', null).or('kind', '=', 'SET_ASIDE'))
      .groupBy(['textKey', 'partyId'])
      .orderBy('textKey')
      .orderBy('partyId')
      .execute(),
  );

/** All that bears on these lines, of which there is at least one. */
export async function loadFacts(
  store: Store,
  lines: LineFacts[],
): Promise<BankFacts> {
  const days = daysAround(lines);
  const entries = [
    await loadPayments(
      unmatchedPayments(store)
        .where('method', 'in', NOT_CASH)
        .where(datedIn('date', days)),
    ),
    await loadCash(store, lines),
    await loadCorrections(
      unmatchedCorrections(store).where(datedIn('ledgerEntries.date', days)),
    ),
  ];
  return {
    lines,
    parties: await store
      .from('parties')
      .select(['id', 'kind', 'name', 'phone', 'withholdingPct'])
      .orderBy('id')
      .execute(),
    documents: await loadOpenDocuments(store),
    numbered: await loadNumbered(store, lines.flatMap(numberKeysOf)),
    entries: entries.flat().sort((a, b) => a.entryNo - b.entryNo),
    cheques: await loadPayments(
      matchedPayments(store)
        .where('method', '=', 'CHEQUE')
        .where('reversedOn', 'is', null)
        .where(datedIn('date', days))
        .orderBy('date')
        .orderBy('seq'),
    ),
    lessons: await loadLessons(store, lines),
    region: store.org,
  };
}

/** Proposals are never stored. They are worked out for all accounts together, as lines compete for the same records. */
export async function loadProposals(store: Store) {
  const lines = await openLines(store).limit(BANK_LIMITS.proposals).execute();
  const proposals =
    lines.length > 0
      ? proposeAll(await loadFacts(store, lines))
      : new Map<string, Proposal>();
  return { lines, proposals };
}
