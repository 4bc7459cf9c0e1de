import { defineRoutes, listQuery, pageOf } from '../core';
import { correctionInput } from '../documents';
import { allocateInput, refundInput, takeBackInput } from '../payments';

import {
  creditNoteDetailSchema,
  creditNoteFilters,
  creditNoteInput,
  creditNoteSchema,
} from './schema';

export const creditNoteRoutes = defineRoutes({
  listCreditNotes: {
    method: 'GET',
    path: '/credit-notes',
    summary:
      'List credit notes, latest first; q searches numbers, waybills and customers',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery.extend(creditNoteFilters.shape),
    response: pageOf(creditNoteSchema),
  },
  getCreditNote: {
    method: 'GET',
    path: '/credit-notes/:id',
    summary: 'Read a credit note, with its history',
    permission: 'readBilling',
    scope: 'firm',
    response: creditNoteDetailSchema,
  },
  getCreditNotePdf: {
    method: 'GET',
    path: '/credit-notes/:id/pdf',
    summary: 'Print a credit note',
    permission: 'readBilling',
    scope: 'firm',
    response: 'pdf',
  },
  createCreditNote: {
    method: 'POST',
    path: '/credit-notes',
    summary: 'Credit some or all of an issued invoice',
    permission: 'bill',
    scope: 'firm',
    body: creditNoteInput,
    response: creditNoteDetailSchema,
    creates: true,
  },
  voidCreditNote: {
    method: 'POST',
    path: '/credit-notes/:id/void',
    summary: 'Void a credit note that settles nothing but its own invoice',
    permission: 'bill',
    scope: 'firm',
    body: correctionInput,
    response: creditNoteDetailSchema,
  },
  allocateCreditNote: {
    method: 'POST',
    path: '/credit-notes/:id/allocate',
    summary: 'Allocate what is left of a credit note',
    permission: 'bill',
    scope: 'firm',
    body: allocateInput,
    response: creditNoteDetailSchema,
  },
  unallocateCreditNote: {
    method: 'POST',
    path: '/credit-notes/:id/unallocate',
    summary: 'Take back what a credit note settled on one invoice',
    permission: 'bill',
    scope: 'firm',
    body: takeBackInput,
    response: creditNoteDetailSchema,
  },
  refundCreditNote: {
    method: 'POST',
    path: '/credit-notes/:id/refund',
    summary: 'Pay out some or all of what is left of a credit note',
    permission: 'bill',
    scope: 'firm',
    body: refundInput,
    response: creditNoteDetailSchema,
  },
});
