import { orderBy, pick, uniqBy } from 'es-toolkit';
import { sql, type SqlBool } from 'kysely';
import { z } from 'zod';

import {
  type Api,
  can,
  type Driver,
  foldForSearch,
  type RouteRequest,
  worksAt,
} from '@haulbook/data';

import {
  decodeCursor,
  encodeCursor,
  hasEveryWord,
  limitsOf,
  page,
  type Store,
  withoutIndex,
} from '../../db';
import { driverIdOf } from '../dock';

import { describeRuns, summariseRuns } from './describe';

export const getRunRow = (store: Store, id: string) =>
  store.get('deliveryRuns', id, 'Delivery run');

export async function getDeliveryRun(store: Store, id: string) {
  const [run] = await describeRuns(store, [await getRunRow(store, id)]);
  return run!;
}

export async function getRunSummary(store: Store, id: string) {
  const [run] = await summariseRuns(store, [await getRunRow(store, id)]);
  return run!;
}

export const getRunTally = async (store: Store, id: string) =>
  pick(await getRunSummary(store, id), ['id', 'number', 'stopCount']);

function runsAt(store: Store, branchId?: string) {
  const rows = store.from('deliveryRuns').selectAll();
  return branchId ? rows.where('branchId', '=', branchId) : rows;
}

/** A run shows its cash, so those with limits see only their own branches', or their own. */
function visibleRuns(store: Store) {
  const driverId = driverIdOf(store);
  const branchIds = store.user.limits?.branchIds ?? [];
  const rows = runsAt(store);
  if (driverId) return rows.where('memberId', '=', driverId);
  return branchIds.length > 0 ? rows.where('branchId', 'in', branchIds) : rows;
}

export async function listDeliveryRuns(
  store: Store,
  { query }: RouteRequest<Api['listDeliveryRuns']>,
) {
  const { q, status, branchId, memberId, shipmentId } = query;
  let rows = visibleRuns(store);
  // Unclosed runs are few, so their index must lead, and not a branch's history.
  const isFew = shipmentId || (status && status !== 'CLOSED');
  for (const [column, value] of Object.entries({ branchId, memberId })) {
    const condition = sql<SqlBool>`${sql.ref(column)} = ${value}`;
    if (value) rows = rows.where(isFew ? withoutIndex(condition) : condition);
  }
  if (status) rows = rows.where('status', '=', status);
  if (q) rows = rows.where(hasEveryWord('searchText', q));
  if (shipmentId) {
    const stops = await store
      .from('runStops')
      .select('runId')
      .where('shipmentId', '=', shipmentId)
      .execute();
    rows = rows.where('id', 'in', ['', ...stops.map(stop => stop.runId)]);
  }
  const found = await page(rows, { serial: 'number' }, 'desc', query);
  return { ...found, items: await summariseRuns(store, found.items) };
}

/** Unclosed runs are few, so they are sorted here and paged by their place. */
export async function listCurrentRuns(
  store: Store,
  { query: { branchId, limit, cursor } }: RouteRequest<Api['listCurrentRuns']>,
) {
  const me = await store
    .from('members')
    .select('id')
    .where('userId', '=', store.user.id)
    .executeTakeFirst();
  const unclosed = await visibleRuns(store)
    .where('status', 'in', ['OPEN', 'OUT'])
    .execute();
  const rows = orderBy(
    unclosed.filter(run => !branchId || run.branchId === branchId),
    [run => run.memberId === me?.id, 'serial'],
    ['desc'],
  );
  const [from] = cursor ? decodeCursor(cursor, z.tuple([z.int().min(0)])) : [0];
  const to = from + limit;
  return {
    items: await describeRuns(store, rows.slice(from, to)),
    nextCursor: rows.length > to ? encodeCursor([to]) : null,
  };
}

// A few weeks of a branch's work, so that a driver who has gone drops out.
const RECENT_RUNS = 200;

export async function listDrivers(
  store: Store,
  { query }: RouteRequest<Api['listDrivers']>,
) {
  const runs = await runsAt(store, query.branchId)
    .orderBy('serial', 'desc')
    .limit(RECENT_RUNS)
    .execute();
  const members = await store
    .from('members')
    .innerJoin('users', 'users.id', 'members.userId')
    .select(['members.id', 'role', 'name', 'branchIds', 'driver'])
    .where('active', '=', 1)
    .orderBy('driver', 'desc')
    .orderBy('name')
    .execute();
  const staff = members.filter(
    member =>
      can(member.role, 'operate') &&
      (!query.branchId || worksAt(limitsOf(member), query.branchId)),
  );
  const entryOf = ({ id, name, driver }: (typeof staff)[number]): Driver => ({
    driverName: name,
    memberId: id,
    vehicleNo: '',
    driver: driver === 1,
  });
  const drivers: Driver[] = [
    ...runs.flatMap(({ driverName, memberId, vehicleNo }) => {
      // A name that was typed before its owner joined is now theirs.
      const member = staff.find(({ id, name }) =>
        memberId
          ? id === memberId
          : foldForSearch(name) === foldForSearch(driverName),
      );
      if (member) return { ...entryOf(member), driverName, vehicleNo };
      return memberId ? [] : { driverName, memberId, vehicleNo, driver: false };
    }),
    ...staff.map(entryOf),
  ];
  return {
    items: uniqBy(
      drivers,
      driver => driver.memberId ?? foldForSearch(driver.driverName),
    ),
  };
}
