import { useState } from 'react';

import {
  allocateOldestFirst,
  type Money,
  NO_MONEY,
  type Payment,
  PAYMENT_SIDES,
  type ReconciliationPreview,
  sumMoney,
} from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import { useConfirmation, useWholeList } from '@app/data';

import { useUnallocated } from './useUnallocated';

interface Choice {
  paymentId: string;
  docIds: string[];
  suggestedIds: string[];
}

/** Matching by hand: one payment, and the documents that it should pay. */
export function useMatching(preview: ReconciliationPreview | undefined) {
  const { money } = useFormat();
  const [choice, setChoice] = useState<Choice>();
  const allocatePayment = useConfirmation('allocatePayment');
  const listed = useUnallocated(preview);
  const payment = listed.payments.find(({ id }) => id === choice?.paymentId);
  // The preview's own list may be cut short, so it only fills the wait.
  const { items } = useWholeList(
    'listOpenDocuments',
    payment && {
      query: {
        partyId: payment.partyId,
        docType: PAYMENT_SIDES[payment.direction].docType,
      },
    },
  );
  const suggested = new Set(payment && choice?.suggestedIds);
  const documents = (items ?? preview?.documents ?? [])
    .filter(({ partyId }) => !payment || partyId === payment.partyId)
    // Those that start ticked must be in sight, however long the list is.
    .sort((a, b) => Number(suggested.has(b.id)) - Number(suggested.has(a.id)));
  const ticked = new Set(payment && choice?.docIds);
  const chosen = documents.filter(({ id }) => ticked.has(id));
  function planFor(unallocated: Money) {
    const allocations = allocateOldestFirst(unallocated, chosen);
    const total = sumMoney(allocations.map(({ amount }) => amount));
    return { allocations, total };
  }
  const cancel = () => setChoice(undefined);

  return {
    ...listed,
    payment,
    documents,
    /** How many documents the list leaves out until a payment is picked. */
    unlisted: payment ? 0 : (preview?.counts.documents ?? 0) - documents.length,
    ticked,
    ...planFor(payment?.unallocated ?? NO_MONEY),
    cancel,
    /** Starts from the suggestion for that payment, if there is one. */
    pick({ id }: Payment) {
      if (id === payment?.id) return cancel();
      const suggestion = preview?.suggestions.find(one => one.paymentId === id);
      const docIds = suggestion?.allocations.map(({ docId }) => docId) ?? [];
      setChoice({ paymentId: id, docIds, suggestedIds: docIds });
    },
    toggle(docId: string) {
      if (!ticked.delete(docId)) ticked.add(docId);
      setChoice(choice && { ...choice, docIds: [...ticked] });
    },
    async match() {
      if (!payment) return;
      const saved = await allocatePayment(payment, ({ unallocated }) => {
        const { allocations, total } = planFor(unallocated);
        return {
          title: `Match ${money(total)}?`,
          message: `This payment has ${money(unallocated)} to allocate.`,
          confirmLabel: 'Match',
          askFirst: false,
          body: { allocations },
        };
      });
      if (!saved) return;
      cancel();
      dialogs.toast('Matched');
    },
  };
}

export type Matching = ReturnType<typeof useMatching>;
