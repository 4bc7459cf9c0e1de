import { countBy } from 'es-toolkit';

import { type DraftChanges, fromHundredths, type Money } from '@haulbook/data';

import type { Store } from '../../db';
import type { StoredDocument } from '../books';
import { findUncollected, type LineAmount } from '../invoices';

import type { StoredRun } from './rows';

/** How each of these differs from what the run drafted. Null if it doesn't, or is issued. */
export async function loadChanges(
  store: Store,
  run: StoredRun,
  lines: LineAmount[],
) {
  // A run drafts none of these, but money can bounce and a price can rise afterwards.
  const toPay = lines.filter(line => line.paymentMode === 'TO_PAY');
  const ids = await findUncollected(
    store,
    toPay.map(line => ({ id: line.shipmentId, paymentMode: 'TO_PAY' })),
  );
  const uncollected = countBy(
    toPay.filter(line => ids.has(line.shipmentId)),
    line => line.invoiceId ?? '',
  );
  return (row: StoredDocument, total: Money): DraftChanges | null => {
    const was = fromHundredths(row.draftedTotal ?? 0);
    const changes = {
      ...(was !== total && { was }),
      ...(row.date !== run.issueDate && { issueDate: row.date }),
      ...(row.dueDate && { dueDate: row.dueDate }),
      ...(uncollected[row.id] && { uncollectedCount: uncollected[row.id] }),
    };
    return row.status === 'DRAFT' && Object.keys(changes).length > 0
      ? changes
      : null;
  };
}
