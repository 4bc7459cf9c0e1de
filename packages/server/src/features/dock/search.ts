import { type Expression, sql, type SqlBool } from 'kysely';

import { type ListQuery, readTripSearch, vehicleKeyOf } from '@haulbook/data';

import {
  type Condition,
  contains,
  indexOfShortest,
  lookUpEach,
  pageAlong,
  type RowsOf,
  type Store,
} from '../../db';
import { partiesNamed } from '../parties';

const PREFIXES = { loadingSheets: 'LS', manifests: 'MF' };
type TripTable = keyof typeof PREFIXES;

export const vehicleColumns = (vehicleNo: string) => ({
  vehicleNo,
  vehicleKey: vehicleKeyOf(vehicleNo),
});

/** Hops along the index from one vehicle to the next, however many trips each made. */
function vehiclesHolding(store: Store, table: TripTable, key: string) {
  const first = sql`select min("vehicleKey") from ${sql.table(table)} where org = ${store.org.key}`;
  return sql`(
    with recursive fleet(wanted) as (
      select (${first})
      union all
      select (${first} and "vehicleKey" > fleet.wanted) from fleet where wanted is not null
    )
    select wanted from fleet where ${contains('wanted', key)}
  )`;
}

/** The values that a search could mean: vendors, vehicles or a serial. */
function meaningsOf(store: Store, table: TripTable, q: string) {
  const { vehicleKey: key, serial } = readTripSearch(q, PREFIXES[table]);
  const meanings: [
    'vendorId' | 'vehicleKey' | 'serial',
    Expression<unknown>,
  ][] = [
    [
      'vendorId',
      partiesNamed(store, q)
        .where('parties.kind', '=', 'VENDOR')
        .clearSelect()
        .select('id as wanted'),
    ],
  ];
  if (key) meanings.push(['vehicleKey', vehiclesHolding(store, table, key)]);
  if (serial !== undefined) {
    meanings.push(['serial', sql`(select ${sql.lit(serial)} as wanted)`]);
  }
  return meanings;
}

const FEW_VALUES = 4;

/** Given the values themselves, PostgreSQL knows whether they are rare, or match nothing. */
async function tripsAmong<Table extends TripTable>(
  store: Store,
  table: Table,
  [column, values]: ReturnType<typeof meaningsOf>[number],
) {
  const { rows } = await sql<{ wanted: string | number }>`
    select wanted from ${values} as found limit ${FEW_VALUES + 1}`.execute(
    store.db,
  );
  if (rows.length > FEW_VALUES)
    return [lookUpEach(store, table, column, values)];
  const all = store.from(table).selectAll() as RowsOf<Table>;
  return rows.map(({ wanted }) =>
    all.where(sql<SqlBool>`${sql.ref(column)} = ${wanted}`),
  );
}

/** A filter holds when any one of its conditions does. */
type TripFilter = Condition[];

/** The trips of one vehicle, however its number is spaced. */
export const tripsOfVehicle = (vehicleNo?: string) =>
  tripsWith('vehicleKey', vehicleNo && vehicleKeyOf(vehicleNo));

export const tripsWith = (column: string, value?: string): TripFilter =>
  value === undefined ? [] : [sql<SqlBool>`${sql.ref(column)} = ${value}`];

/** Sheets or manifests, newest first. Give the broadest filter last. */
export async function pageOfTrips<Table extends TripTable>(
  store: Store,
  table: Table,
  query: ListQuery,
  filters: TripFilter[],
) {
  const all = store.from(table).selectAll() as RowsOf<Table>;
  const given = filters.filter(filter => filter.length > 0);
  const scans = given.map(filter => filter.map(one => all.where(one)));
  if (query.q) {
    const meanings = meaningsOf(store, table, query.q);
    const found = [];
    for (const meaning of meanings)
      found.push(...(await tripsAmong(store, table, meaning)));
    scans.unshift(found);
    given.unshift(
      meanings.map(([name, values]) => sql`${sql.ref(name)} in ${values}`),
    );
  }
  const lead = await indexOfShortest(store, scans);
  return pageAlong(
    scans[lead] ?? [all],
    given
      .filter((_, index) => index !== lead)
      .map(filter => sql`(${sql.join(filter, sql` or `)})`),
    { keys: { serial: 'number' }, direction: 'desc' },
    query,
  );
}
