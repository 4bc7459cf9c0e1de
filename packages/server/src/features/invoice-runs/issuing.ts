import { conflict, forbidden } from '@haulbook/data';

import type { Store } from '../../db';
import { writeAuditEntry } from '../../http';
import { defineJob } from '../../jobs';
import {
  invoiceSubject,
  isEmptyDraft,
  issueDraft,
  linesOf,
  removeDrafts,
  toInvoice,
} from '../invoices';

import { draftDigest } from './rows';

/** Each draft's id, with its digest as it was reviewed. */
type Reviewed = [id: string, digest: string];

async function issueReviewed(store: Store, [id, digest]: Reviewed) {
  const draft = await store.find('documents', id);
  // Someone has dropped it, or issued it by hand.
  if (draft?.status !== 'DRAFT') return;
  const lines = await linesOf(store, draft);
  const customer = await store.get('parties', draft.partyId, 'Customer');
  const before = toInvoice(store, draft, lines, customer.name);
  if (isEmptyDraft(draft, lines)) {
    await removeDrafts(store, [id]);
    return writeAuditEntry(store, 'deleteInvoice', invoiceSubject, { before });
  }
  if (draftDigest(store, draft, lines) !== digest) {
    throw conflict('CHANGED', 'It changed after the review');
  }
  const invoice = await issueDraft(store, draft, lines, customer);
  const after = toInvoice(store, invoice, lines, customer.name);
  await writeAuditEntry(store, 'issueInvoice', invoiceSubject, {
    before,
    after,
  });
}

/** A draft that is refused takes no number, and the rest go on. */
export const issuing = defineJob<{ drafts: Reviewed[] }>('issueInvoiceRun', {
  async doItem({ store, input }, index) {
    if (!store.can('bill')) throw forbidden();
    await issueReviewed(store, input.drafts[index] as Reviewed);
  },

  async onRefusal({ store, input }, index, refusal) {
    if (refusal.status === 403) throw refusal;
    const [id] = input.drafts[index] as Reviewed;
    await store
      .update('documents')
      .set({ heldBack: refusal.errors?.[0]?.message ?? refusal.detail })
      .where('id', '=', id)
      .execute();
  },
});
