import { groupBy } from 'es-toolkit';
import { sql, type SqlBool } from 'kysely';

import {
  type Api,
  type BankLine,
  formatDate,
  fromHundredths,
  latestDay,
  matchFor,
  type Proposal,
  type RouteRequest,
} from '@haulbook/data';

import { type BankLineRow, inSameOrg, type Store } from '../../db';
import { digest } from '../../http';
import { openDays } from '../books';

import { loadChoices, loadProposals } from './facts';

export const keyOf = (lineId: string, proposal: Proposal) =>
  digest(
    JSON.stringify([lineId, proposal.kind, proposal.sure, matchFor(proposal)]),
  ).slice(0, 16);

/** Payments that a line shows, though they have been reversed and no line shows that. */
export const reversedMatches = (store: Store) =>
  store
    .from('bankMatches')
    .innerJoin('payments', inSameOrg('payments.id', 'bankMatches.paymentId'))
    .select(['lineId', 'payments.id as paymentId'])
    .where('bankMatches.kind', '=', 'PAYMENT')
    .where('reversedOn', 'is not', null)
    .where(
      sql<SqlBool>`not exists (
        select 1 from "bankMatches" as back
        where back.org = payments.org and back."paymentId" = payments.id and back.kind = 'REVERSAL')`,
    );

/** Says why, if what it enters can't have the line's date. */
function laterDayOf(store: Store, line: BankLineRow, { kind }: Proposal) {
  if (kind !== 'NEW_PAYMENT' && kind !== 'REVERSAL') return '';
  const { firstOpen } = openDays(store);
  const freed = kind === 'NEW_PAYMENT' ? line.enterFrom : null;
  const day = latestDay(line.date, firstOpen, freed);
  if (day === line.date) return '';
  return day === firstOpen
    ? `. Its day is closed, so it is entered on ${formatDate(day)}`
    : `. It is entered on ${formatDate(day)}, when its earlier payment was reversed`;
}

const asShown = (store: Store, line: BankLineRow, proposal: Proposal) => ({
  ...proposal,
  reason: proposal.reason + laterDayOf(store, line, proposal),
  key: keyOf(line.id, proposal),
});

export async function describeLines(
  store: Store,
  rows: BankLineRow[],
  proposals?: Map<string, Proposal>,
): Promise<BankLine[]> {
  const ids = rows.filter(row => row.state === 'MATCHED').map(row => row.id);
  const [matches, reversed] =
    ids.length > 0
      ? [
          await store
            .from('bankMatches')
            .select(['lineId', 'paymentId'])
            .where('lineId', 'in', ids)
            .orderBy('lineId')
            .orderBy('entrySeq')
            .execute(),
          await reversedMatches(store).where('lineId', 'in', ids).execute(),
        ]
      : [[], []];
  const matchesOf = groupBy(matches, ({ lineId }) => lineId);
  return rows.map(row => {
    const paymentIds = (matchesOf[row.id] ?? []).flatMap(
      ({ paymentId }) => paymentId ?? [],
    );
    const proposal = proposals?.get(row.id);
    return {
      id: row.id,
      account: row.account,
      date: row.date,
      amount: fromHundredths(row.amount),
      description: row.description,
      reference: row.reference,
      state: row.state,
      kind: row.kind,
      outcome: row.outcome,
      paymentId: paymentIds[0] ?? null,
      paymentIds,
      fee: fromHundredths(row.fee),
      reversed: reversed.some(({ lineId }) => lineId === row.id),
      proposal: proposal ? asShown(store, row, proposal) : null,
    };
  });
}

export const getLineRow = (store: Store, id: string) =>
  store.get('bankLines', id, 'Statement line');

export async function getBankLine(store: Store, { id }: { id: string }) {
  const row = await getLineRow(store, id);
  const open = row.state === 'OPEN' ? await loadProposals(store) : undefined;
  const [line] = await describeLines(store, [row], open?.proposals);
  return line as BankLine;
}

export async function getBankChoices(
  store: Store,
  { id, query: { partyId } }: RouteRequest<Api['getBankChoices']>,
) {
  const row = await getLineRow(store, id);
  if (row.state !== 'OPEN') return { choices: [], entries: [] };
  return loadChoices(store, row, partyId);
}
