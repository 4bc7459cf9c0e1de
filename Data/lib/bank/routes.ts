import { z } from 'zod';

import { defineRoutes, field } from '../core';

import {
  acceptanceSchema,
  acceptLinesInput,
  acceptSureInput,
  bankChoicesSchema,
  bankLineSchema,
  bankLinesQuery,
  bankLinesSchema,
  matchLineInput,
} from './schema';

export const bankRoutes = defineRoutes({
  listBankLines: {
    method: 'GET',
    path: '/bank-lines',
    summary: 'List statement lines, oldest first, with what each may be',
    permission: 'readBilling',
    scope: 'firm',
    query: bankLinesQuery,
    response: bankLinesSchema,
  },
  getBankLine: {
    method: 'GET',
    path: '/bank-lines/:id',
    summary: 'Read a statement line',
    permission: 'readBilling',
    scope: 'firm',
    response: bankLineSchema,
  },
  getBankChoices: {
    method: 'GET',
    path: '/bank-lines/:id/choices',
    summary: 'See what else an open line may be, or what a party may have paid',
    permission: 'bill',
    scope: 'firm',
    query: z.object({ partyId: field.id.optional() }),
    response: bankChoicesSchema,
  },
  acceptBankLines: {
    method: 'POST',
    path: '/bank-lines/accept',
    summary: 'Accept these lines’ proposals; more than 200 are long work',
    permission: 'bill',
    scope: 'firm',
    body: acceptLinesInput,
    response: acceptanceSchema,
  },
  acceptSureBankLines: {
    method: 'POST',
    path: '/bank-lines/accept-sure',
    summary:
      'Accept every sure proposal, if they are still as they were listed',
    permission: 'bill',
    scope: 'firm',
    body: acceptSureInput,
    response: acceptanceSchema,
  },
  removeBankStatement: {
    method: 'POST',
    path: '/bank-lines/remove',
    summary: 'Remove the lines of one import, while none of them is settled',
    permission: 'bill',
    scope: 'firm',
    body: z.object({ importId: field.id }),
    response: z.object({ lineCount: z.int() }),
  },
  matchBankLine: {
    method: 'POST',
    path: '/bank-lines/:id/match',
    summary: 'Match a line to recorded payments, a reversal or a new payment',
    permission: 'bill',
    scope: 'firm',
    body: matchLineInput,
    response: bankLineSchema,
  },
  setBankLineAside: {
    method: 'POST',
    path: '/bank-lines/:id/set-aside',
    summary: 'Set aside a line that is no customer’s or vendor’s',
    permission: 'bill',
    scope: 'firm',
    response: bankLineSchema,
  },
  undoBankLine: {
    method: 'POST',
    path: '/bank-lines/:id/undo',
    summary: 'Open a line again, and undo what it entered in the books',
    permission: 'bill',
    scope: 'firm',
    response: bankLineSchema,
  },
});
