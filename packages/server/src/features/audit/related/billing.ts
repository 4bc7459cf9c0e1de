import { relation, type Relations } from './relation';

const PAYING = [
  'createPayment',
  'allocatePayment',
  'unallocatePayment',
  'reversePayment',
] as const;

const ADJUSTING = ['createAdjustment', 'reverseAdjustment'] as const;

/** What a document does that takes up a credit, or gives it back. */
const TAKING_UP = [
  'issueInvoice',
  'reissueInvoice',
  'voidInvoice',
  'applyAdvanceToInvoice',
  'createVendorBill',
  'voidVendorBill',
  'applyAdvanceToVendorBill',
] as const;

export const ofDocument: Relations = async (store, id) => {
  const { replacedById } = await store.get('documents', id, 'Document');
  const allocations = store.from('allocations').where('docId', '=', id);
  return Promise.all([
    relation(allocations.select('paymentId as id'), ...PAYING),
    relation(
      allocations.select('creditNoteId as id'),
      'allocateCreditNote',
      'unallocateCreditNote',
      'voidCreditNote',
    ),
    relation(
      store.from('creditNotes').select('id').where('invoiceId', '=', id),
      'createCreditNote',
      'voidCreditNote',
    ),
    relation(
      store.from('adjustments').select('id').where('docId', '=', id),
      ...ADJUSTING,
    ),
    relation(
      [replacedById],
      'reissueInvoice',
      'createOpeningInvoice',
      'createVendorBill',
    ),
  ]);
};

export const ofPayment: Relations = async (store, id) => {
  const { reconciliationId } = await store.get('payments', id, 'Payment');
  return Promise.all([
    relation(
      store
        .from('allocations')
        .select('docId as id')
        .where('paymentId', '=', id),
      ...TAKING_UP,
    ),
    relation(
      store.from('adjustments').select('id').where('paymentId', '=', id),
      ...ADJUSTING,
    ),
    relation(
      store
        .from('bankMatches')
        .select('lineId as id')
        .where('paymentId', '=', id),
      'matchBankLine',
    ),
    relation([reconciliationId], 'createReconciliation'),
  ]);
};

export const ofCreditNote: Relations = async (store, id) => [
  await relation(
    store
      .from('allocations')
      .select('docId as id')
      .where('creditNoteId', '=', id),
    ...TAKING_UP,
  ),
];

/** One that came with a payment, or with an invoice's issue, has no entry of its own. */
export const ofAdjustment: Relations = async (store, id) => {
  const { paymentId, docId } = await store.get('adjustments', id, 'Adjustment');
  return Promise.all([
    relation([paymentId], ...PAYING),
    relation([docId], ...TAKING_UP),
  ]);
};

export const ofBankLine: Relations = async (store, id) => {
  const { statementId } = await store.get('bankLines', id, 'Statement line');
  return Promise.all([
    relation([statementId], 'commitImport'),
    relation(
      store
        .from('bankMatches')
        .select('paymentId as id')
        .where('lineId', '=', id),
      'createPayment',
      'refundPayment',
      'reversePayment',
    ),
  ]);
};
