import { createHash } from 'node:crypto';

import { sql } from 'kysely';

import { type Hundredths, inSameOrg, type NewRow, type Store } from '../../db';
import { inBatches, type StoredDocument } from '../books';
import { loadLineAmounts } from '../invoices';

export type StoredRun = NewRow<'invoiceRuns'>;

export const getRun = (store: Store, id: string) =>
  store.get('invoiceRuns', id, 'Invoice run');

export const customerIdsOf = (run: StoredRun): string[] | null =>
  JSON.parse(run.customerIds ?? 'null');

export const documentsOf = (store: Store, runId: string) =>
  store.from('documents').where('documents.runId', '=', runId);

export const withCustomers = (store: Store, runId: string) =>
  documentsOf(store, runId).innerJoin(
    'parties',
    inSameOrg('parties.id', 'documents.partyId'),
  );

/** Issued, and not void. */
export const IS_STANDING = sql<boolean>`status not in ('DRAFT', 'VOID')`;

export const digestOf = (facts: unknown) =>
  createHash('sha256')
    .update(JSON.stringify(facts))
    .digest('base64url')
    .slice(0, 16);

/** Stands for all that a review of the draft approves. */
export const draftDigest = (
  { org }: Store,
  { partyId, date, dueDate, otherLines }: StoredDocument,
  lines: { shipmentId: string; amount: Hundredths }[],
) =>
  digestOf([
    [partyId, date, dueDate, otherLines, org.taxRatePct],
    lines.map(line => `${line.shipmentId} ${line.amount}`),
  ]);

/** A run's drafts with their lines, in the order in which they get their numbers. */
export async function loadDrafts(store: Store, runId: string) {
  const rows = await withCustomers(store, runId)
    .selectAll('documents')
    .select('parties.name')
    .where('status', '=', 'DRAFT')
    .orderBy('parties.searchName')
    .orderBy('documents.id')
    .execute();
  return inBatches(rows, async batch => {
    const lines = await loadLineAmounts(store, batch);
    return batch.map(row => ({ row, lines: lines[row.id] ?? [] }));
  });
}
