import { sql, type SqlBool } from 'kysely';

import { type DocType, wordSuffixes } from '@haulbook/data';

import {
  contains,
  inSameOrg,
  type Match,
  type RowsOf,
  type SearchTailRow,
  startsWith,
  type Store,
  withoutIndex,
} from '../../db';

const TAIL_LENGTH = 24;

/** The folded text from each of its words onwards, as lists of characters. */
const tailsOf = (text: string) =>
  wordSuffixes(text).map(suffix => [...suffix].slice(0, TAIL_LENGTH));

function sharedLength(a: string[], b: string[]) {
  const differs = a.findIndex((character, at) => character !== b[at]);
  return differs < 0 ? a.length : differs;
}

/** Lets an index find the record by any word of its folded number or reference. */
export function indexSearchSuffixes(
  store: Store,
  kind: SearchTailRow['kind'],
  recordId: string,
  text: string,
) {
  const tails = [...new Set(tailsOf(text).map(tail => tail.join('')))].sort();
  return store.insert(
    'searchTails',
    tails.map((tail, at) => ({
      kind,
      tail,
      recordId,
      shared: sharedLength([...tail], [...(tails[at - 1] ?? '')]),
    })),
  );
}

/** The rows whose `column` holds the text, from the start of a word. */
export function tailMatch<Table extends 'documents' | 'payments'>(
  rows: RowsOf<Table>,
  kind: SearchTailRow['kind'],
  column: string,
  text: string,
): Match<Table> {
  const [start = [...text]] = tailsOf(text);
  const table = kind === 'PAYMENT' ? 'payments' : 'documents';
  const condition = contains(column, text);
  const joined = (rows as RowsOf<'documents' | 'payments'>)
    .innerJoin('searchTails', inSameOrg('searchTails.recordId', `${table}.id`))
    .select(['tail', 'recordId'])
    .where('kind', '=', kind)
    .where(startsWith('tail', start.join('')))
    // Of a record's tails that match, only the first shares less than all that.
    .where(withoutIndex(sql`shared < ${start.length}`))
    .where(withoutIndex(condition));
  return {
    rows: joined as unknown as RowsOf<Table>,
    condition,
    keys: { tail: 'text', recordId: 'text' },
    direction: 'asc',
  };
}

/** `tailMatch` as a plain condition, for documents that another filter has already narrowed. */
export function hasTail(store: Store, docType: DocType, text: string) {
  const [start = [...text]] = tailsOf(text);
  const ids = store
    .from('searchTails')
    .select('recordId')
    .where('kind', '=', docType)
    .where(startsWith('tail', start.join('')));
  return sql<SqlBool>`(serial is null and ${contains('searchNumber', text)} and documents.id in ${ids})`;
}
