import {
  checkPeriodEnd,
  type Day,
  PREVIEW_LIMITS,
  type ReconciliationPreview,
  suggestMatches,
} from '@haulbook/data';

import type { Store } from '../../db';
import { countLinesOfPeriod } from '../bank';
import { loadOpenDocuments } from '../books';
import { describeOpenDocuments } from '../documents';
import { countInvoices } from '../invoices';
import { describePayments } from '../payments';

import {
  countOpenDocuments,
  loadNamedBy,
  loadOldestOfOthers,
} from './document-facts';
import { listFlags, reviewPeriod } from './flags';
import { totalPeriod } from './totals';

const idsOf = (records: { id: string }[]) => records.map(({ id }) => id);

/** What can be matched comes first, so a list that is cut short is still useful. */
export async function previewReconciliation(
  store: Store,
  periodEnd: Day,
): Promise<ReconciliationPreview> {
  checkPeriodEnd(periodEnd, store.today);
  const { matchable, advances, flags } = await reviewPeriod(store, periodEnd);
  const payments = [...matchable, ...advances];
  const shownPayments = payments.slice(0, PREVIEW_LIMITS.payments);
  const paying = shownPayments.map(({ partyId }) => partyId);
  const documents = await loadOpenDocuments(store, paying);
  const room = PREVIEW_LIMITS.documents - documents.length;
  const shownDocuments = [
    ...documents.slice(0, PREVIEW_LIMITS.documents),
    ...(await loadOldestOfOthers(store, paying, room)),
  ];

  return {
    periodEnd,
    closedThrough: store.org.closedThrough,
    ...(await totalPeriod(store, periodEnd)),
    payments: await describePayments(
      store,
      await store.getAll('payments', idsOf(shownPayments), 'Payment'),
    ),
    documents: await describeOpenDocuments(
      store,
      await store.getAll('documents', idsOf(shownDocuments), 'Document'),
    ),
    suggestions: suggestMatches(
      shownPayments,
      documents,
      await loadNamedBy(store, shownPayments),
      store.org.currency,
    ),
    flags: await listFlags(store, flags),
    counts: {
      payments: payments.length,
      documents: await countOpenDocuments(store),
    },
    draftCount: await countInvoices(store, { status: 'DRAFT', to: periodEnd }),
    bank: await countLinesOfPeriod(store, store.org.closedThrough, periodEnd),
  };
}
