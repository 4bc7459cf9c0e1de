import {
  type Day,
  type Flag,
  flagNotOnStatement,
  flagOpenLine,
  flagReversedMatch,
} from '@haulbook/data';

import type { Store } from '../../db';
import { inBatches } from '../books';

import { datedIn, loadPayments, NOT_CASH, unmatchedPayments } from './entries';
import { loadProposals, openLines } from './facts';
import { getLineRow, reversedMatches } from './queries';
import { loadStatements } from './statements';

type Statement = Awaited<ReturnType<typeof loadStatements>>[number];

/** One that an open line is sure to show waits for that line, which has a flag of its own. */
async function flagMissing(
  store: Store,
  periodEnd: Day,
  statements: Statement[],
) {
  const [first] = statements.map(({ firstDay }) => firstDay).sort();
  const unmatched = await loadPayments(
    unmatchedPayments(store)
      .where('reconciliationId', 'is', null)
      .where(datedIn('date', [first ?? '', periodEnd]))
      .where('method', 'in', NOT_CASH)
      .where('reversedOn', 'is', null)
      .orderBy('date')
      .orderBy('seq'),
  );
  const covered = unmatched.filter(({ date }) =>
    statements.some(one => one.firstDay <= date && date <= one.lastDay),
  );
  if (covered.length === 0) return [];
  const { proposals } = await loadProposals(store);
  const shown = new Set(
    [...proposals.values()].flatMap(one => (one.sure ? one.entryNos : [])),
  );
  return covered
    .filter(({ entryNo }) => !shown.has(entryNo))
    .map(payment => flagNotOnStatement(payment, store.org));
}

async function flagReversed(store: Store, periodEnd: Day) {
  const reversed = await reversedMatches(store)
    .where('reversedOn', '<=', periodEnd)
    .orderBy('lineId')
    .execute();
  const flags = [];
  for (const { lineId, paymentId } of reversed) {
    const line = await getLineRow(store, lineId);
    flags.push(flagReversedMatch(line, paymentId, store.org));
  }
  return flags;
}

/** Two payments that the bank shows separately don't repeat each other. */
async function withoutProvenTwins(store: Store, flags: Flag[]) {
  const pairOf = ({ kind, id }: Flag) =>
    kind === 'DUPLICATE' ? id.split(':').slice(1) : [];
  const matches = await inBatches(flags.flatMap(pairOf), ids =>
    store
      .from('bankMatches')
      .select('paymentId')
      .where('paymentId', 'in', ids)
      .execute(),
  );
  const matched = new Set(matches.map(({ paymentId }) => paymentId));
  return flags.filter(
    flag =>
      flag.kind !== 'DUPLICATE' || !pairOf(flag).every(id => matched.has(id)),
  );
}

/** The books' own flags, with what the bank and the books don't share. */
export async function flagStatements(
  store: Store,
  periodEnd: Day,
  flags: Flag[],
) {
  const statements = await loadStatements(store);
  if (statements.length === 0) return flags;
  const open = await openLines(store).where('date', '<=', periodEnd).execute();
  return [
    ...(await withoutProvenTwins(store, flags)),
    ...(await flagReversed(store, periodEnd)),
    ...(await flagMissing(store, periodEnd, statements)),
    ...open.map(line => flagOpenLine(line, store.org)),
  ];
}
