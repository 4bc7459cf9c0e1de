import { countBy } from 'es-toolkit';

import { type DraftChanges, fromHundredths, type Money } from '@haulbook/data';

import type { Store } from '../../db';
import { inBatches, type StoredDocument } from '../books';
import { findUncollected } from '../invoices';

import type { StoredRun } from './rows';

/** A run drafts none of these, but money can bounce and a price can rise afterwards. */
async function countUncollected(store: Store, drafts: StoredDocument[]) {
  const toPay = await inBatches(
    drafts.map(({ id }) => id),
    ids =>
      store
        .from('shipments')
        .select(['id', 'invoiceId', 'paymentMode'])
        .where('invoiceId', 'in', ids)
        .where('paymentMode', '=', 'TO_PAY')
        .execute(),
  );
  const uncollected = await findUncollected(store, toPay);
  return countBy(
    toPay.filter(({ id }) => uncollected.has(id)),
    ({ invoiceId }) => invoiceId ?? '',
  );
}

/** How each of these differs from what the run drafted. Null if it doesn't, or is issued. */
export async function loadChanges(
  store: Store,
  run: StoredRun,
  rows: StoredDocument[],
) {
  const isDraft = (row: StoredDocument) => row.status === 'DRAFT';
  const uncollected = await countUncollected(store, rows.filter(isDraft));
  return (row: StoredDocument, total: Money): DraftChanges | null => {
    const was = fromHundredths(row.draftedTotal ?? 0);
    const changes = {
      ...(was !== total && { was }),
      ...(row.date !== run.issueDate && { issueDate: row.date }),
      ...(row.dueDate && { dueDate: row.dueDate }),
      ...(uncollected[row.id] && { uncollectedCount: uncollected[row.id] }),
    };
    return isDraft(row) && Object.keys(changes).length > 0 ? changes : null;
  };
}
