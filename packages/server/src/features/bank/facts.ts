import { sortBy, uniqBy } from 'es-toolkit';

import {
  BANK_LIMITS,
  type BankFacts,
  choicesFor,
  type EntryFacts,
  type LineFacts,
  type Proposal,
  proposeAll,
} from '@haulbook/data';

import type { Store } from '../../db';

import { loadCandidates, loadCheques, loadChoosable } from './candidates';
import { loadPayers } from './payers';

export const openLines = (store: Store) =>
  store
    .from('bankLines')
    .select(['id', 'account', 'date', 'amount', 'description', 'reference'])
    .select('textKey')
    .where('state', '=', 'OPEN')
    .orderBy('date')
    .orderBy('id');

/** All that bears on these lines, of which there is at least one, with `more` payments. */
export async function loadFacts(
  store: Store,
  lines: LineFacts[],
  { partyId, more = [] }: { partyId?: string; more?: EntryFacts[] } = {},
): Promise<BankFacts> {
  const entries = [...more, ...(await loadCandidates(store, lines))];
  return {
    ...(await loadPayers(store, lines, partyId)),
    entries: sortBy(
      uniqBy(entries, ({ entryNo }) => entryNo),
      ['entryNo'],
    ),
    cheques: await loadCheques(store, lines),
    region: store.org,
  };
}

export async function loadChoices(
  store: Store,
  line: LineFacts,
  partyId?: string,
) {
  const more = await loadChoosable(store, line, partyId);
  return choicesFor(await loadFacts(store, [line], { partyId, more }), partyId);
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
