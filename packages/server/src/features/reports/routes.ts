import {
  type ListQuery,
  OPERATIONS_LABELS,
  type Page,
  periodLabel,
  type ReportPeriod,
  reportRoutes,
} from '@haulbook/data';

import type { Store } from '../../db';
import { implement } from '../../http';
import { type Columns, csvFile } from '../exports';

import {
  OPERATIONS_COLUMNS,
  OPERATIONS_RECORD_COLUMNS,
  REVENUE_RECORD_COLUMNS,
  revenueColumns,
  TAX_COLUMNS,
  TRIP_COLUMNS,
  WITHHELD_COLUMNS,
} from './columns';
import { getOperationsReport, listOperationsRecords } from './operations';
import {
  getRevenueTrend,
  listRevenue,
  listRevenueRecords,
  pageOfRevenueRecords,
} from './revenue';
import { getTaxReport, listTaxRecords } from './tax';
import { listTripMargins } from './trips';
import { listWithheldTax } from './withheld';

type Paging = Pick<ListQuery, 'limit' | 'cursor'>;

/** Each page of records sorts all that is left of the period, so a file takes few and long ones. */
const RECORDS_AT_ONCE = 5000;

const fileName = (title: string, period: ReportPeriod) =>
  `${title} ${periodLabel(period)}`;

const recordsFile = async <Query extends ReportPeriod, Item>(
  title: string,
  columns: Columns<Item>,
  list: (store: Store, query: Query & Paging) => Promise<Page<Item>>,
  query: Query,
) =>
  csvFile(fileName(title, query), columns, (store, { cursor }) =>
    list(store, { ...query, cursor, limit: RECORDS_AT_ONCE }),
  );

export const reportEndpoints = implement(reportRoutes, {
  listRevenue: (store, { query }) => listRevenue(store, query),
  getRevenueTrend: (store, { query }) => getRevenueTrend(store, query),
  listRevenueRecords: (store, { query }) => listRevenueRecords(store, query),
  getTaxReport: (store, { query }) => getTaxReport(store, query),
  listTaxRecords: (store, { query }) => listTaxRecords(store, query),
  listWithheldTax: (store, { query }) => listWithheldTax(store, query),
  listTripMargins: (store, { query }) => listTripMargins(store, query),
  getOperationsReport: (store, { query }) => getOperationsReport(store, query),
  listOperationsRecords: (store, { query }) =>
    listOperationsRecords(store, query),

  exportRevenue: async (_, { query }) =>
    csvFile(
      fileName(`Revenue by ${query.by}`, query),
      revenueColumns(query.by),
      store => listRevenue(store, query),
    ),
  exportTripMargins: async (_, { query }) =>
    csvFile(fileName('Trips', query), TRIP_COLUMNS, store =>
      listTripMargins(store, query),
    ),
  exportOperationsReport: async (_, { query }) =>
    csvFile(fileName('Operations', query), OPERATIONS_COLUMNS, async store => ({
      items: (await getOperationsReport(store, query)).branches,
      nextCursor: null,
    })),
  exportRevenueRecords: (_, { query }) =>
    recordsFile('Revenue', REVENUE_RECORD_COLUMNS, pageOfRevenueRecords, query),
  exportTaxRecords: (_, { query }) =>
    recordsFile('Tax charged', TAX_COLUMNS, listTaxRecords, query),
  exportWithheldTax: (_, { query }) =>
    recordsFile('Tax withheld', WITHHELD_COLUMNS, listWithheldTax, query),
  async exportOperationsRecords(store, { query }) {
    // A file that has begun can't be refused.
    if (query.branchId) await store.get('branches', query.branchId, 'Branch');
    return recordsFile(
      OPERATIONS_LABELS[query.figure],
      OPERATIONS_RECORD_COLUMNS,
      listOperationsRecords,
      query,
    );
  },
});
