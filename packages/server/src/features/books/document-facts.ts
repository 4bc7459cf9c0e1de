import { groupBy, uniq } from 'es-toolkit';
import { sql } from 'kysely';

import {
  DOC_TYPES,
  type DocumentFacts,
  fromHundredths,
  type Numbered,
  numberKey,
  oldestDocumentFirst,
} from '@haulbook/data';

import type { DocumentRow, Store } from '../../db';

import { inBatches } from './rows';

export const FACT_COLUMNS = [
  'documents.id',
  'documents.seq',
  'documents.docType',
  'documents.partyId',
  'documents.number',
  'documents.date',
  'documents.dueDate',
  'documents.subtotal',
  'documents.total',
  'documents.adjusted',
  'documents.open',
] as const;

export type FactColumns = Pick<
  DocumentRow,
  Exclude<keyof DocumentFacts, 'balance'> | 'open'
>;

export const toFacts = (row: FactColumns): DocumentFacts => ({
  // First, because V8 is very slow to add fields to an object that began as a spread.
  balance: fromHundredths(row.open),
  ...row,
  number: row.number ?? '',
  date: row.date ?? '',
  dueDate: row.dueDate ?? '',
  subtotal: fromHundredths(row.subtotal),
  total: fromHundredths(row.total),
  adjusted: fromHundredths(row.adjusted),
});

/** The open invoices and bills of these parties, oldest first. */
export async function loadOpenDocuments(store: Store, partyIds: string[]) {
  const rows = await inBatches(uniq(partyIds), batch =>
    store
      .from('documents')
      .select(FACT_COLUMNS)
      .where('docType', 'in', DOC_TYPES)
      .where('partyId', 'in', batch)
      .where('open', '>', sql.lit(0))
      .execute(),
  );
  return rows.map(toFacts).sort(oldestDocumentFirst);
}

/** Every document with one of these `numberKey`s. */
export async function loadNumbered(
  store: Store,
  keys: string[],
): Promise<Numbered> {
  const rows = await inBatches(uniq(keys), batch =>
    store
      .from('documents')
      .select(FACT_COLUMNS)
      .where('docType', 'in', DOC_TYPES)
      .where('numberKey', 'in', batch)
      // Of the void ones, only an invoice from the firm's series keeps its number.
      .where(eb => eb('serial', 'is not', null).or('status', '<>', 'VOID'))
      .execute(),
  );
  const byKey = groupBy(rows.map(toFacts), ({ number }) => numberKey(number));
  return new Map(Object.entries(byKey));
}
