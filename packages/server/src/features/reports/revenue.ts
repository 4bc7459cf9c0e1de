import { sumBy } from 'es-toolkit';

import {
  type Api,
  chartMonths,
  compareMoney,
  fromHundredths,
  latestDay,
  NO_SHIPMENT,
  periodBefore,
  type ReportPeriod,
  type RevenueCut,
  type RevenueRecord,
  type RevenueRow,
  type RevenueTrend,
  type RouteRequest,
  sumMoney,
} from '@haulbook/data';

import { exactSum, mapPage, page, type Store } from '../../db';
import { loadPartyNames } from '../parties';

import { CUTS } from './cuts';
import { recall } from './recall';
import { revenuesIn, SALE_KEYS, saleId } from './sales';
import { pageOfAll, selectFrom } from './shared';

type Query<Name extends 'listRevenue' | 'listRevenueRecords'> = RouteRequest<
  Api[Name]
>['query'];

const SUMS = [
  exactSum('shipments').as('shipments'),
  exactSum('revenue').as('revenue'),
];

const toFigures = (sums: { shipments: string; revenue: string }) => ({
  shipments: Number(sums.shipments),
  revenue: fromHundredths(sums.revenue),
});

const totalsOf = (rows: readonly RevenueRow[]) => ({
  shipments: sumBy(rows, row => row.shipments),
  revenue: sumMoney(rows.map(row => row.revenue)),
});

const isRest = ({ key }: RevenueRow) => Number(key === NO_SHIPMENT.key);
const inKeyOrder = (a: RevenueRow, b: RevenueRow) => (a.key < b.key ? -1 : 1);
const largestFirst = (a: RevenueRow, b: RevenueRow) =>
  isRest(a) - isRest(b) ||
  compareMoney(b.revenue, a.revenue) ||
  inKeyOrder(a, b);

const revenueRows = (store: Store, period: ReportPeriod, by: RevenueCut) =>
  recall(store, 'sales', ['revenue', by, period.from, period.to], async () => {
    const sums = await selectFrom(store, CUTS[by].sharesIn(store, period))
      .select(['key', ...SUMS])
      .groupBy('key')
      .execute();
    const labelOf = await CUTS[by].loadLabels(
      store,
      sums.map(sum => sum.key),
    );
    return sums
      .map(({ key, ...figures }) => ({
        key,
        label: key === NO_SHIPMENT.key ? NO_SHIPMENT.label : labelOf(key),
        ...toFigures(figures),
      }))
      .sort(by === 'month' ? inKeyOrder : largestFirst);
  });

export async function listRevenue(store: Store, query: Query<'listRevenue'>) {
  const rows = await revenueRows(store, query, query.by);
  return { ...pageOfAll(rows, query), totals: totalsOf(rows) };
}

export async function pageOfRevenueRecords(
  store: Store,
  query: Query<'listRevenueRecords'>,
) {
  const sale = [
    'date',
    'seq',
    'kind',
    'recordId',
    'number',
    'partyId',
  ] as const;
  let shares = selectFrom(store, CUTS[query.by].sharesIn(store, query));
  if (query.key) shares = shares.where('key', '=', query.key);
  const found = await page(
    shares.select(sale).select(SUMS).groupBy(sale),
    SALE_KEYS,
    'asc',
    query,
  );
  const nameOf = await loadPartyNames(
    store,
    found.items.map(row => row.partyId),
  );
  return mapPage(found, (row): RevenueRecord => ({
    id: saleId(row),
    kind: row.kind,
    date: row.date,
    recordId: row.recordId,
    number: row.number,
    customerName: nameOf(row.partyId),
    ...toFigures(row),
  }));
}

export async function listRevenueRecords(
  store: Store,
  query: Query<'listRevenueRecords'>,
) {
  const { by, key } = query;
  const all = await revenueRows(store, query, by);
  const row = all.find(one => one.key === key);
  return {
    ...(await pageOfRevenueRecords(store, query)),
    label: row?.label ?? null,
    totals: totalsOf(key ? all.filter(one => one === row) : all),
  };
}

export async function getRevenueTrend(
  store: Store,
  { from, to }: ReportPeriod,
): Promise<RevenueTrend> {
  const before = periodBefore({ from, to }, store.today);
  const months = chartMonths({ from, to }, store.today);
  const firstMonth = months[0]!.from;
  const span = {
    from: before.from < firstMonth ? before.from : firstMonth,
    to: latestDay(to, months.at(-1)?.to),
  };
  const days = await recall(store, 'sales', ['days', span.from, span.to], () =>
    selectFrom(store, revenuesIn(store, span))
      .select(['date', exactSum('revenue').as('revenue')])
      .groupBy('date')
      .execute(),
  );
  const withRevenue = (period: ReportPeriod) => ({
    ...period,
    revenue: sumMoney(
      days
        .filter(({ date }) => period.from <= date && date <= period.to)
        .map(({ revenue }) => fromHundredths(revenue)),
    ),
  });
  return {
    revenue: withRevenue({ from, to }).revenue,
    before: withRevenue(before),
    months: months.map(withRevenue),
  };
}
