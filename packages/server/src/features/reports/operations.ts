import { sumBy } from 'es-toolkit';
import { sql } from 'kysely';

import {
  type Api,
  type Day,
  daysBetween,
  Exact,
  memoise,
  type OperationsFigures,
  type OperationsRecord,
  type ReportPeriod,
  type RouteRequest,
  todayIn,
} from '@haulbook/data';

import { mapPage, page, type Store } from '../../db';
import { loadPartyNames } from '../parties';

import { recall } from './recall';
import { loadLaneNames } from './shared';
import { countedIn } from './shipments';

const daysTaken = (bookedOn: Day, deliveredOn: Day) =>
  Math.max(0, daysBetween(bookedOn, deliveredOn));

const COUNT = sql<number>`count(*)`.as('count');

/** Grouped by the bare column, SQLite would walk all of a branch's index for its order. */
const BRANCH = sql<string>`"branchId" || ''`;

const countByBranch = (
  store: Store,
  figure: 'bookings' | 'shorts',
  period: ReportPeriod,
) =>
  countedIn(store, figure, period)
    .select([BRANCH.as('branchId'), COUNT])
    .groupBy(BRANCH)
    .execute();

/** SQLite knows no time zones. Every zone's day starts on a quarter of an hour, so SQL groups by that. */
const QUARTER = sql<string>`substr(at, 1, 14) || case
  when substr(at, 15, 2) < '15' then '00' when substr(at, 15, 2) < '30' then '15'
  when substr(at, 15, 2) < '45' then '30' else '45' end`;

async function countDeliveries(store: Store, period: ReportPeriod) {
  const groups = await countedIn(store, 'delivered', period)
    .select(['branchId', 'bookedOn', QUARTER.as('quarter'), COUNT])
    .select(sql<number>`count(nullif(attempts = 0, false))`.as('first'))
    .groupBy(['branchId', 'bookedOn', 'quarter'])
    .execute();
  const dayOf = memoise(quarter => todayIn(store.org.timeZone, `${quarter}Z`));
  const daysFrom = memoise(bookedOn =>
    memoise(day => daysTaken(bookedOn, day)),
  );
  return groups.map(({ branchId, bookedOn, quarter, count, first }) => ({
    branchId,
    count,
    first,
    days: count * daysFrom(bookedOn)(dayOf(quarter)),
  }));
}

async function loadOperations(store: Store, period: ReportPeriod) {
  const bookings = await countByBranch(store, 'bookings', period);
  const deliveries = await countDeliveries(store, period);
  const shorts = await countByBranch(store, 'shorts', period);
  const figuresOf = (branchId?: string): OperationsFigures => {
    const sum = <Row extends { branchId: string }>(
      rows: Row[],
      figure: keyof Row,
    ) =>
      sumBy(rows, row =>
        !branchId || row.branchId === branchId ? Number(row[figure]) : 0,
      );
    const delivered = sum(deliveries, 'count');
    return {
      bookings: sum(bookings, 'count'),
      delivered,
      firstAttempt: sum(deliveries, 'first'),
      daysToDeliver: delivered
        ? new Exact(sum(deliveries, 'days')).div(delivered).toFixed(1)
        : null,
      shorts: sum(shorts, 'count'),
    };
  };
  const branches = await store
    .from('branches')
    .select(['id as branchId', 'name as label', 'closed'])
    .orderBy('code')
    .execute();
  const busy = new Set(
    [...bookings, ...deliveries, ...shorts].map(row => row.branchId),
  );
  return {
    branches: branches
      .filter(({ branchId, closed }) => !closed || busy.has(branchId))
      .map(({ branchId, label }) => ({
        branchId,
        label,
        ...figuresOf(branchId),
      })),
    totals: figuresOf(),
  };
}

export async function getOperationsReport(store: Store, period: ReportPeriod) {
  const name = ['operations', period.from, period.to];
  const [report] = await recall(store, 'operations', name, async () => [
    await loadOperations(store, period),
  ]);
  return report!;
}

export async function listOperationsRecords(
  store: Store,
  query: RouteRequest<Api['listOperationsRecords']>['query'],
) {
  const { figure, branchId } = query;
  let rows = countedIn(store, figure, query).selectAll();
  if (branchId) {
    await store.get('branches', branchId, 'Branch');
    rows = rows.where('branchId', '=', branchId);
  }
  const keys = {
    at: 'text',
    serial: 'number',
    // One shipment can arrive short on two legs.
    ...(figure === 'shorts' && ({ manifestNumber: 'text' } as const)),
  } as const;
  const found = await page(rows, keys, 'asc', query);
  const laneOf = await loadLaneNames(store);
  const nameOf = await loadPartyNames(
    store,
    found.items.map(row => row.customerId),
  );
  const isDelivery = figure === 'delivered' || figure === 'firstAttempt';
  return mapPage(found, (row): OperationsRecord => {
    const date =
      figure === 'bookings' ? row.at : todayIn(store.org.timeZone, row.at);
    return {
      id: [row.id, row.manifestNumber].filter(Boolean).join(':'),
      shipmentId: row.id,
      waybill: row.waybill,
      customerName: nameOf(row.customerId),
      lane: laneOf(row),
      date,
      days: isDelivery ? daysTaken(row.bookedOn, date) : null,
      failedAttempts: row.attempts,
      manifestNumber: row.manifestNumber,
    };
  });
}
