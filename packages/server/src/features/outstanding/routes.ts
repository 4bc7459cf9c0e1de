import { outstandingRoutes } from '@haulbook/data';

import { implement } from '../../http';

import { getStatementsZip } from './all-statements';
import { getLedger } from './ledger';
import { listOutstanding } from './queries';
import { printStatement } from './statement';

export const outstandingEndpoints = implement(outstandingRoutes, {
  listOutstanding: (store, { query }) => listOutstanding(store, query),
  getLedger: (store, { id, query }) => getLedger(store, id, query),
  getStatementPdf: (store, { id, query }) => printStatement(store, id, query),
  getStatementsZip,
});
