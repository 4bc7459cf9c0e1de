import { checkInvoiceTotal, conflict, invoiceDates } from '@haulbook/data';

import type { DocumentRow, PartyRow, Store } from '../../db';
import { openDays, type StoredDocument, takeBookEntryNo } from '../books';
import { checkNumberIsFree, postDocument, postedColumns } from '../documents';
import { applyHeldReceipts } from '../payments';

import { getDraft } from './drafts';
import { letterheads } from './letterheads';
import { draftTotals, type Line, linesOf } from './lines';
import { describeInvoice } from './queries';
import { replaceVoided } from './reissuing';

export const isEmptyDraft = (
  { otherAmount }: Pick<StoredDocument, 'otherAmount'>,
  lines: unknown[],
) => lines.length === 0 && otherAmount === 0;

/** Numbers and freezes a draft, and gives its row as it then stands. */
export async function issueDraft(
  store: Store,
  draft: DocumentRow,
  lines: Line[],
  customer: PartyRow,
) {
  if (isEmptyDraft(draft, lines)) {
    throw conflict(
      'EMPTY_INVOICE',
      'Add a shipment or another line before issuing',
    );
  }
  const { issueDate: date, dueDate } = invoiceDates(
    { issueDate: draft.date, dueDate: draft.dueDate },
    customer.creditDays,
    openDays(store),
  );
  const reissued = await replaceVoided(store, { ...draft, date });
  const totals = draftTotals(store, draft, lines);
  checkInvoiceTotal(totals.total);
  const { taxRatePct, invoicePrefix } = store.org;
  const serial = await store.takeSerial('nextInvoiceNo');
  const seq = await takeBookEntryNo(store);
  const number = `${invoicePrefix}${serial}`;
  await checkNumberIsFree(store, 'INVOICE', customer, number);

  const changes = {
    ...postedColumns(store, 'INVOICE', { number, date, dueDate, ...totals }),
    seq,
    serial,
    taxRatePct,
    frozen: JSON.stringify(letterheads(store, customer)),
    heldBack: null,
    // So that its run's ZIP doesn't lose this customer.
    runId: draft.runId ?? reissued?.runId ?? null,
  };
  await store.patch('documents', draft, changes);
  await store.insert(
    'invoiceLines',
    lines.map((line, position) => ({
      invoiceId: draft.id,
      position,
      live: 1 as const,
      ...line,
    })),
  );
  const invoice = { ...draft, ...changes };
  await postDocument(store, invoice);
  await applyHeldReceipts(store, invoice);
  return invoice;
}

export async function issueInvoice(store: Store, { id }: { id: string }) {
  const draft = await getDraft(store, id);
  const lines = await linesOf(store, draft);
  const customer = await store.get('parties', draft.partyId, 'Customer');
  const invoice = await issueDraft(store, draft, lines, customer);
  return describeInvoice(store, invoice, lines, customer.name);
}
