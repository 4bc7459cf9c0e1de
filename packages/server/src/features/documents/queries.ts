import { findKey } from 'es-toolkit';
import { sql, type SqlBool } from 'kysely';

import {
  type Allocatable,
  type Api,
  type Day,
  DOC_TYPES,
  type DocType,
  foldForSearch,
  fromHundredths,
  type ListQuery,
  numberKey,
  type OpenDocument,
  type RouteRequest,
  searchWords,
} from '@haulbook/data';

import {
  allOf,
  type Condition,
  contains,
  type DocumentRow,
  equals,
  type Match,
  type Order,
  page,
  pageAlong,
  pageSections,
  sectionsOf,
  startsWith,
  type Store,
  withoutIndex,
} from '../../db';
import type { StoredDocument } from '../books';
import { loadPartyNames, partyHasName, partyIsAmongNamed } from '../parties';

import { isShortRange } from './search';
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

/** The narrowest first. Most documents end up paid, so that status is wide. */
function conditionsOf(store: Store, filters: DocumentFilters) {
  const { number, similarTo, manifestId, overdue, status, from, to } = filters;
  const bills = store
    .from('billManifests')
    .select('billId')
    .where('billManifests.manifestId', '=', manifestId ?? '');
  const isOverdue = sql<SqlBool>`(documents.open > 0 and "dueDate" < ${store.today})`;
  const narrow = {
    number: equals('searchNumber', number && foldForSearch(number)),
    similarTo:
      similarTo &&
      sql<SqlBool>`("numberKey" = ${numberKey(similarTo)} and status <> 'VOID')`,
    manifestId: manifestId && sql<SqlBool>`documents.id in ${bills}`,
    runId: equals('runId', filters.runId),
    partyId: equals('partyId', filters.partyId),
    overdue: overdue && isOverdue,
    date: equals('date', filters.date),
    status: status !== 'PAID' && equals('status', status),
    range:
      (from || to) &&
      sql<SqlBool>`date between ${from ?? ''} and ${to ?? '9999-12-31'}`,
  };
  return {
    lead: findKey(narrow, Boolean),
    conditions: {
      ...narrow,
      paid: status === 'PAID' && equals('status', status),
      open: overdue && sql<SqlBool>`documents.open > 0`,
      notOverdue: overdue === false && sql<SqlBool>`not ${isOverdue}`,
      dueDate: equals('dueDate', filters.dueDate),
    },
  };
}

const documentsOf = (store: Store, docType: DocType) =>
  store.from('documents').where('docType', '=', docType);

export function filterDocuments(
  store: Store,
  docType: DocType,
  filters: DocumentFilters,
) {
  const { lead = 'paid', conditions } = conditionsOf(store, filters);
  return documentsOf(store, docType).where(allOf(conditions, lead, 'open'));
}

/** Latest first, except that overdue ones start with the longest overdue. */
function orderOf({ overdue }: DocumentFilters, lead?: string): Order {
  if (overdue) return { keys: OLDEST_FIRST, direction: 'asc' };
  return lead === 'date' || lead === 'range'
    ? { keys: { date: 'text', seq: 'number' }, direction: 'desc' }
    : BY_SEQ;
}

/** Some of the words are in the party's name, and any others are in the number. */
function namesParty(text: string, isInName: (word: string) => Condition) {
  const words = searchWords(text);
  const eachIsFound = words.map(
    word => sql`(${contains('searchNumber', word)} or ${isInName(word)})`,
  );
  return words.length === 1
    ? isInName(text)
    : sql<SqlBool>`(${sql.join(eachIsFound, sql` and `)} and (${sql.join(words.map(isInName), sql` or `)}))`;
}

/** Its search is the SQL twin of `matchesDocument`. */
export function pageDocuments(
  store: Store,
  docType: DocType,
  query: DocumentFilters & ListQuery,
) {
  const { lead, conditions } = conditionsOf(store, query);
  const filtered = filterDocuments(store, docType, query).selectAll();
  const order = orderOf(query, lead);
  const text = foldForSearch(query.q ?? '');
  if (!text) return page(filtered, order.keys, order.direction, query);

  const all = documentsOf(store, docType).selectAll('documents');
  const where = (condition: Condition, by: Order = BY_SEQ) => ({
    rows: all.where(condition),
    condition,
    ...by,
  });
  const matches: Match<'documents'>[] = [where(sql`"searchNumber" = ${text}`)];
  if (/^\d{1,12}$/.test(text))
    matches.push(where(sql`serial = ${Number(text)}`));

  const kind = docType === 'INVOICE' ? 'CUSTOMER' : 'VENDOR';
  const ofParty = namesParty(text, word =>
    partyIsAmongNamed(store, 'partyId', word, kind),
  );
  const hasPrefix = startsWith('searchNumber', text);
  // A search may match most of the books, so a narrow filter is read in its place.
  if (lead === 'range' ? isShortRange(query, store.today) : lead) {
    const condition = sql<SqlBool>`(${ofParty} or ${hasPrefix} or ${hasTail(store, docType, text)})`;
    const rows = filtered.where(withoutIndex(condition));
    matches.push({ rows, condition, ...order });
  } else {
    const words = searchWords(text);
    const withSomeWord = store
      .from('parties')
      .select('parties.id')
      .where('parties.kind', '=', kind)
      .where(({ or }) =>
        or(words.map(word => contains('parties.searchName', word))),
      );
    matches.push(
      {
        rows: all
          .where('partyId', 'in', withSomeWord)
          .$if(words.length > 1, rows => rows.where(withoutIndex(ofParty))),
        condition: namesParty(text, word =>
          partyHasName(store, 'documents.partyId', word),
        ),
        keys: { partyId: 'text', seq: 'number' },
        direction: 'desc',
      },
      where(hasPrefix, {
        keys: { searchNumber: 'text', seq: 'number' },
        direction: 'asc',
      }),
      tailMatch(all, docType, 'searchNumber', text),
    );
  }
  return pageSections(sectionsOf(matches, [allOf(conditions)]), query);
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
    partyId: row.partyId,
    ...toAllocatable(row),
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
  let rows = openDocuments(store).selectAll();
  if (partyId) rows = rows.where('partyId', '=', partyId);
  const { items, nextCursor } = await pageAlong(
    (docType ? [docType] : DOC_TYPES).map(one =>
      rows.where('docType', '=', one),
    ),
    [],
    { keys: OLDEST_FIRST, direction: 'asc' },
    query,
  );
  return { items: await describeOpenDocuments(store, items), nextCursor };
}
