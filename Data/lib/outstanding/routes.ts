import { defineRoutes, field, listQuery } from '../core';

import { MOST_STATEMENT_LINES } from './ledger';
import {
  ledgerPageSchema,
  ledgerRange,
  outstandingFilters,
  outstandingPageSchema,
} from './schema';

export const outstandingRoutes = defineRoutes({
  listOutstanding: {
    method: 'GET',
    path: '/outstanding',
    summary: 'List balances with their ageing, the largest first',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery.extend(outstandingFilters.shape),
    response: outstandingPageSchema,
  },
  getLedger: {
    method: 'GET',
    path: '/parties/:id/ledger',
    summary: 'List a party’s entries by date, with a running balance',
    permission: 'readBilling',
    scope: 'firm',
    query: ledgerRange.safeExtend({
      // Unless a page is asked for, the lines reach the closing balance.
      limit: listQuery.shape.limit.unwrap().default(MOST_STATEMENT_LINES),
      cursor: listQuery.shape.cursor,
      latestFirst: field.flag.optional(),
    }),
    response: ledgerPageSchema,
  },
  getStatementPdf: {
    method: 'GET',
    path: '/parties/:id/ledger/pdf',
    summary: 'Print a party’s ledger as a statement of account',
    permission: 'readBilling',
    scope: 'firm',
    query: ledgerRange,
    response: 'pdf',
  },
  getStatementsZip: {
    method: 'GET',
    path: '/statements/zip',
    summary:
      'Print a statement for each customer who owes at the end of a range, this month by default',
    permission: 'readBilling',
    scope: 'firm',
    query: ledgerRange,
    response: 'zip',
  },
});
