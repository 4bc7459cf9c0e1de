import { sql, type SqlBool } from 'kysely';

import {
  type Allocatable,
  type Api,
  type Day,
  type DocType,
  foldForSearch,
  fromHundredths,
  type ListQuery,
  numberKey,
  type OpenDocument,
  type RouteRequest,
  searchWords,
} from '@haulbook/data';

import { contains, type DocumentRow, page, type Store } from '../../db';
import type { StoredDocument } from '../books';
import { loadPartyNames, partiesNamed } from '../parties';

import {
  filterColumn,
  isShortRange,
  type Match,
  pageMatches,
  startsWith,
} from './search';
import { hasTail, tailMatch } from './tails';

interface DocumentFilters {
  status?: DocumentRow['status'];
  overdue?: boolean;
  partyId?: string;
  manifestId?: string;
  runId?: string;
  from?: Day;
  to?: Day;
  number?: string;
  similarTo?: string;
  date?: Day;
  dueDate?: Day;
}

export const OLDEST_FIRST = {
  dueDate: 'text',
  date: 'text',
  seq: 'number',
} as const;

export const openDocuments = (store: Store) =>
  store.from('documents').where('documents.open', '>', sql.lit(0));

const BY_SEQ = { keys: { seq: 'number' }, direction: 'desc' } as const;

/** The narrowest filter given. Most documents end up paid, so that status is wide. */
function leadingFilter(filters: DocumentFilters) {
  const { number, manifestId, partyId, overdue, status, date, from, to } =
    filters;
  if (number) return 'searchNumber';
  if (filters.similarTo) return 'numberKey';
  if (manifestId) return 'documents.id';
  if (filters.runId) return 'runId';
  if (partyId) return 'partyId';
  if (overdue) return 'dueDate';
  if (date) return 'date';
  if (status && status !== 'PAID') return 'status';
  return from || to ? 'date' : undefined;
}

/** Only the `leader` may use its index, and none does if that is "search". */
export function filterDocuments(
  store: Store,
  docType: DocType,
  filters: DocumentFilters,
  leader: string = leadingFilter(filters) ?? 'status',
) {
  const { status, overdue, partyId, manifestId, date, dueDate, from, to } =
    filters;
  const column = (name: string) => filterColumn(name, name === leader);
  let rows = overdue
    ? openDocuments(store).where(column('dueDate'), '<', store.today)
    : store.from('documents');
  if (overdue === false) {
    rows = rows.where(eb =>
      eb('open', '=', 0).or('dueDate', '>=', store.today),
    );
  }
  const searchNumber = filters.number && foldForSearch(filters.number);
  const { runId } = filters;
  const equal = { status, partyId, runId, date, dueDate, searchNumber };
  for (const [name, value] of Object.entries(equal)) {
    if (value) rows = rows.where(column(name), '=', value);
  }
  if (filters.similarTo) {
    rows = rows
      .where(column('numberKey'), '=', numberKey(filters.similarTo))
      .where('status', '<>', 'VOID');
  }
  if (manifestId) {
    const bills = store
      .from('billManifests')
      .select('billId')
      .where('billManifests.manifestId', '=', manifestId);
    rows = rows.where(column('documents.id'), 'in', bills);
  }
  if (from) rows = rows.where(column('date'), '>=', from);
  if (to) rows = rows.where(column('date'), '<=', to);
  return rows.where('docType', '=', docType);
}

/** Latest first, except that overdue ones start with the longest overdue. */
function orderOf(
  filters: DocumentFilters,
): Pick<Match<unknown>, 'keys' | 'direction'> {
  if (filters.overdue) return { keys: OLDEST_FIRST, direction: 'asc' };
  return leadingFilter(filters) === 'date'
    ? { keys: { date: 'text', seq: 'number' }, direction: 'desc' }
    : BY_SEQ;
}

/** Some of the words are in the party's name, and any others are in the number. */
function namesParty(store: Store, text: string) {
  const words = searchWords(text);
  const isInName = (word: string) =>
    sql<SqlBool>`"partyId" in ${partiesNamed(store, word)}`;
  if (words.length === 1) return isInName(text);
  const withSomeWord = store
    .from('parties')
    .select('parties.id')
    .where(({ or }) =>
      or(words.map(word => contains('parties.searchName', word))),
    );
  const eachIsFound = words.map(
    word => sql`(${contains('searchNumber', word)} or ${isInName(word)})`,
  );
  return sql<SqlBool>`("partyId" in ${withSomeWord} and ${sql.join(eachIsFound, sql` and `)})`;
}

/** Its search is the SQL twin of `matchesDocument`. */
export function pageDocuments(
  store: Store,
  docType: DocType,
  query: DocumentFilters & ListQuery,
) {
  const filtered = filterDocuments(store, docType, query).selectAll();
  const order = orderOf(query);
  const text = foldForSearch(query.q ?? '');
  if (!text) return page(filtered, order.keys, order.direction, query);

  const rows = filterDocuments(store, docType, query, 'search').selectAll(
    'documents',
  );
  // No invoice has the serial 0.
  const serial = /^\d{1,12}$/.test(text) ? Number(text) : 0;
  const exact: Match<DocumentRow>[] = [
    { rows, condition: sql`"searchNumber" = ${text}`, ...BY_SEQ },
    { rows, condition: sql`serial = ${serial}`, ...BY_SEQ },
  ];
  const ofParty = namesParty(store, text);
  const leader = leadingFilter(query);
  const isNarrow =
    leader === 'date' && !query.date
      ? isShortRange(query, store.today)
      : leader;
  // A search may match most of the books, so a narrow filter is read in its place.
  const loose: Match<DocumentRow>[] = isNarrow
    ? [
        {
          rows: filtered,
          condition: sql`(${ofParty} or ${sql`substr("searchNumber", 1, ${sql.lit([...text].length)}) = ${text}`} or ${hasTail(store, docType, text)})`,
          ...order,
        },
      ]
    : [
        {
          rows,
          condition: ofParty,
          keys: { partyId: 'text', seq: 'number' },
          direction: 'desc',
        },
        {
          rows,
          condition: startsWith('searchNumber', text),
          keys: { searchNumber: 'text', seq: 'number' },
          direction: 'asc',
        },
        tailMatch(rows, docType, 'searchNumber', text),
      ];
  return pageMatches([...exact, ...loose], query);
}

/** Only a draft lacks a number and dates, and a draft is never open. */
export const toAllocatable = (row: StoredDocument): Allocatable => ({
  id: row.id,
  docType: row.docType,
  number: row.number ?? '',
  date: row.date ?? '',
  dueDate: row.dueDate ?? '',
  seq: row.seq,
  balance: fromHundredths(row.open),
});

export const settledAmounts = (row: StoredDocument) => ({
  paidAmount: fromHundredths(row.paid),
  creditedAmount: fromHundredths(row.credited),
  adjustedAmount: fromHundredths(row.adjusted),
  balance: fromHundredths(row.open),
});

export async function replacementOf(store: Store, row: StoredDocument) {
  if (!row.replacedById) return null;
  const { id, number } = await store.get(
    'documents',
    row.replacedById,
    'Replacement',
  );
  return { id, number };
}

export async function describeOpenDocuments(
  store: Store,
  rows: StoredDocument[],
): Promise<OpenDocument[]> {
  const nameOf = await loadPartyNames(
    store,
    rows.map(row => row.partyId),
  );
  return rows.map(row => ({
    ...toAllocatable(row),
    partyId: row.partyId,
    partyName: nameOf(row.partyId),
    subtotal: fromHundredths(row.subtotal),
    total: fromHundredths(row.total),
    ...settledAmounts(row),
  }));
}

export async function listOpenDocuments(
  store: Store,
  { query }: RouteRequest<Api['listOpenDocuments']>,
) {
  const { docType, partyId } = query;
  let rows = openDocuments(store)
    .selectAll()
    .where('docType', 'in', docType ? [docType] : ['INVOICE', 'VENDOR_BILL']);
  if (partyId) rows = rows.where('partyId', '=', partyId);
  const { items, nextCursor } = await page(rows, OLDEST_FIRST, 'asc', query);
  return { items: await describeOpenDocuments(store, items), nextCursor };
}
