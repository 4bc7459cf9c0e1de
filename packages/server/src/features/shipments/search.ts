import { sql, type SqlBool } from 'kysely';
import { z } from 'zod';

import {
  type Page,
  readShipmentSearch,
  type ShipmentListQuery,
} from '@haulbook/data';

import {
  type Condition,
  contains,
  decodeCursor,
  encodeCursor,
  inNoneOf,
  lookUpEach,
  type Match,
  type Order,
  pageSections,
  type RowsOf,
  sectionsOf,
  type ShipmentRow,
  type Store,
  withoutIndex,
} from '../../db';
import { partiesNamed, partyHasName } from '../parties';

import { conditionsOf, eb } from './filters';
import { fewToSearch } from './scans';
import { MOST_SERIALS, serialsAround, serialsHolding } from './serials';
import { rarestOf, termSections } from './term-search';

const BY_BOOKING_DATE = { bookedOn: 'text', serial: 'number' } as const;
const BY_SERIAL = { serial: 'number' } as const;
const BY_WAYBILL = { waybill: 'text' } as const;

type Rows = RowsOf<'shipments'>;
type Search = ShipmentListQuery & { q: string };

const serialIn = (serials: number[]) =>
  serials.length > 0 ? eb('serial', 'in', serials) : sql<SqlBool>`1 = 0`;

const shipments = (store: Store) => store.from('shipments').selectAll();

/** With more customers than this, the latest shipments may well fill a page. */
const FEW_CUSTOMERS = 20;
const LATEST_SHIPMENTS = 2000;

/** The shipments of the customers of that name. Undefined when there is none. */
async function ofCustomers(
  store: Store,
  query: Search,
  name: string,
  few?: Rows,
) {
  const { customerId, from, to } = query;
  let customers = partiesNamed(store, name).where('kind', '=', 'CUSTOMER');
  if (customerId) customers = customers.where('id', '=', customerId);
  const some = await customers.limit(FEW_CUSTOMERS + 1).execute();
  if (some.length === 0) return undefined;
  const isCommon = some.length > FEW_CUSTOMERS;
  if (!isCommon) {
    customers = store
      .from('parties')
      .select('id')
      .where(
        'id',
        'in',
        some.map(({ id }) => id),
      );
  }
  const match = {
    condition: partyHasName(store, 'shipments.customerId', name),
    keys: BY_BOOKING_DATE,
    direction: 'desc' as const,
  };
  if (few) {
    return {
      ...match,
      rows: few.where(withoutIndex(eb('customerId', 'in', customers))),
    };
  }

  const inRange = eb.and(conditionsOf(store, { from, to }));
  const recentDay = store
    .from('shipments')
    .select('bookedOn')
    .where(inRange)
    .orderBy('bookedOn', 'desc')
    .limit(1)
    .offset(LATEST_SHIPMENTS);
  const wanted = customers.clearSelect().select('id as wanted');
  return {
    ...match,
    rows: lookUpEach(store, 'shipments', 'customerId', wanted).where(inRange),
    firstRows: isCommon
      ? shipments(store)
          .where(
            'bookedOn',
            '>=',
            sql<string>`coalesce(${recentDay}, ${from ?? ''})`,
          )
          .where(eb.and(conditionsOf(store, { to })))
          .where(withoutIndex(match.condition))
      : undefined,
  };
}

/** The waybills, days and customers that the search could mean, best first. */
async function matchesOf(
  store: Store,
  query: Search,
  search: ReturnType<typeof readShipmentSearch>,
  few?: Rows,
) {
  const { waybills, start, lastDigits, middleDigits, dated, customer } = search;
  const highest = store.org.nextWaybillNo - 1;
  const matches: Match<'shipments'>[] = [];
  /** An index answers `found`, unless `among` is to be read. `also` is checked on each row. */
  function add(
    keys: Order['keys'],
    found: Condition,
    { among, also = eb.and([]) }: { among?: Rows; also?: Condition } = {},
  ) {
    const condition = eb.and([found, also]);
    const rows = among
      ? among.where(withoutIndex(condition))
      : shipments(store).where(found).where(withoutIndex(also));
    matches.push({ rows, condition, keys, direction: 'desc' });
  }

  if (waybills.length > 0) add(BY_WAYBILL, eb('waybill', 'in', waybills));
  if (lastDigits) {
    const also = eb('waybill', 'like', `%${lastDigits}`);
    add(BY_SERIAL, eb('serial', '=', Number(lastDigits)), { also });
    const step = 10 ** lastDigits.length;
    // A few digits match so often that walking the serials soon fills a page.
    const isCommon = highest / step >= MOST_SERIALS / 2;
    add(
      BY_SERIAL,
      isCommon
        ? withoutIndex(sql`serial % ${sql.lit(step)} = ${Number(lastDigits)}`)
        : serialIn(serialsHolding(lastDigits, 0, highest)),
      { also, among: few },
    );
  }
  if (dated) {
    const also = partyHasName(store, 'shipments.customerId', dated.customer);
    add(BY_BOOKING_DATE, eb('bookedOn', '=', dated.day), { also });
  }
  const named = await ofCustomers(store, query, customer, few);
  if (named) matches.push(named);
  if (start) {
    const run = eb.between('waybill', start, start.padEnd(30, 'Z'));
    add(BY_WAYBILL, run, { among: few });
  }
  if (middleDigits) {
    add(BY_SERIAL, serialIn(serialsAround(middleDigits, highest)), {
      also: contains('waybill', middleDigits),
    });
  }
  return matches;
}

/** The place in the list, and which word of each reading was looked up. */
const searchCursor = z.tuple([z.string(), z.array(z.int().min(0))]);

/** The sections follow one another, best first, and each leaves out those before it. */
export async function searchShipments(
  store: Store,
  query: Search,
): Promise<Page<ShipmentRow>> {
  const search = readShipmentSearch(query.q, {
    today: store.today,
    country: store.org.country,
  });
  const { readings } = search;
  const [cursor, leads] = query.cursor
    ? decodeCursor(query.cursor, searchCursor)
    : [undefined, await rarestOf(store, readings)];
  // A broad match may hold few that pass the filters, so it starts from those.
  const few = await fewToSearch(store, query);
  const filters = conditionsOf(store, query);
  const matches = await matchesOf(store, query, search, few);
  const conditions = [...filters, ...inNoneOf(matches)];
  const { items, nextCursor } = await pageSections(
    [
      ...sectionsOf(matches, filters),
      ...termSections(store, { readings, leads, conditions, few }),
    ],
    { limit: query.limit, cursor },
  );
  return { items, nextCursor: nextCursor && encodeCursor([nextCursor, leads]) };
}
