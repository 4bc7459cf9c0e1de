import { sql, type SqlBool } from 'kysely';
import { z } from 'zod';

import {
  type Page,
  readShipmentSearch,
  type ShipmentListQuery,
  waybillOf,
} from '@haulbook/data';

import {
  type Condition,
  contains,
  decodeCursor,
  encodeCursor,
  page,
  type RowsOf,
  type ShipmentRow,
  sieve,
  startingFrom,
  type Store,
} from '../../db';
import { partiesNamed } from '../parties';

import { conditionsOf, eb } from './filters';
import { fewToSearch } from './paths';
import { MOST_SERIALS, serialsAround, serialsHolding } from './serials';
import { rarestOf, termTiers, type Tier } from './term-search';

const BY_BOOKING_DATE = { bookedOn: 'text', serial: 'number' } as const;
const BY_SERIAL = { serial: 'number' } as const;
const BY_WAYBILL = { waybill: 'text' } as const;

type Search = ShipmentListQuery & { q: string };

/** A waybill, a day or a customer that the search could mean. */
interface Match {
  condition: Condition;
  keys: typeof BY_BOOKING_DATE | typeof BY_SERIAL | typeof BY_WAYBILL;
  rows: RowsOf<'shipments'>;
}

interface MatchOptions {
  rows?: Match['rows'];
  also?: Condition;
}

const serialIn = (serials: number[]) =>
  serials.length > 0 ? eb('serial', 'in', serials) : sql<SqlBool>`1 = 0`;

/** A few digits match so often that walking the serials soon fills a page. */
function endsWith(digits: string, highest: number) {
  const step = 10 ** digits.length;
  return highest / step < MOST_SERIALS / 2
    ? serialIn(serialsHolding(digits, 0, highest))
    : sql<SqlBool>`serial % ${sql.lit(step)} = ${Number(digits)}`;
}

async function matchesOf(
  store: Store,
  query: Search,
  search: ReturnType<typeof readShipmentSearch>,
  few?: Match['rows'],
) {
  const { waybills, start, lastDigits, middleDigits, dated, customer } = search;
  const highest = store.org.nextWaybillNo - 1;
  const named = (name: string) =>
    partiesNamed(store, name).$if(Boolean(query.customerId), parties =>
      parties.where('id', '=', query.customerId!),
    );
  const where = (condition: Condition) =>
    store.from('shipments').selectAll().where(condition);
  const matches: Match[] = [];
  /** An index answers `found`, and `also` is checked on each row. */
  const add = (
    keys: Match['keys'],
    found: Condition,
    { rows = where(found), also = eb.and([]) }: MatchOptions = {},
  ) => matches.push({ rows, keys, condition: eb.and([found, also]) });

  if (waybills.length > 0) add(BY_WAYBILL, eb('waybill', 'in', waybills));
  if (lastDigits) {
    // Within the padding the serial says it all, and a second test of the same
    // digits would make PostgreSQL expect no rows and read the whole table.
    const also =
      lastDigits.length > waybillOf('', 0).length
        ? eb('waybill', 'like', `%${lastDigits}`)
        : undefined;
    add(BY_SERIAL, eb('serial', '=', Number(lastDigits)), { also });
    add(BY_SERIAL, endsWith(lastDigits, highest), { also, rows: few });
  }
  if (dated) {
    const also = eb('customerId', 'in', named(dated.customer));
    add(BY_BOOKING_DATE, eb('bookedOn', '=', dated.day), { also });
  }
  const { from, to } = query;
  const customers = named(customer).clearSelect().select('id as wanted');
  // With no such customer, PostgreSQL might walk every shipment to find that out.
  if (
    await customers.where('kind', '=', 'CUSTOMER').limit(1).executeTakeFirst()
  ) {
    add(BY_BOOKING_DATE, eb('customerId', 'in', named(customer)), {
      rows:
        few ??
        startingFrom(store, 'shipments', 'customerId', customers).where(
          eb.and(conditionsOf(store, { from, to })),
        ),
    });
  }
  if (start) {
    const run = eb.between('waybill', start, start.padEnd(30, 'Z'));
    add(BY_WAYBILL, run, { rows: few });
  }
  if (middleDigits) {
    add(BY_SERIAL, serialIn(serialsAround(middleDigits, highest)), {
      also: contains('waybill', middleDigits),
    });
  }
  return matches;
}

/** The tier, the place in it, and which word of several was looked up. */
const searchCursor = z.tuple([
  z.int().min(0),
  z.string().nullable(),
  z.int().min(0).optional(),
]);

/** The tiers follow one another, best first, and each leaves out those before it. */
export async function searchShipments(
  store: Store,
  query: Search,
): Promise<Page<ShipmentRow>> {
  const search = readShipmentSearch(query.q, {
    today: store.today,
    country: store.org.country,
  });
  const { readings } = search;
  const [firstTier, firstCursor, lead = 0] = query.cursor
    ? decodeCursor(query.cursor, searchCursor)
    : [0, null, await rarestOf(store, readings.at(-1) ?? [])];
  // A broad match may hold few that pass the filters, so it starts from those.
  const few = await fewToSearch(store, query);
  const conditions = conditionsOf(store, query);
  const tiers: Tier[] = [];
  const matches = await matchesOf(store, query, search, few);
  for (const { rows, condition, keys } of matches) {
    const passing = rows.where(sieve([...conditions, condition]));
    tiers.push(paging => page(passing, keys, 'desc', paging));
    conditions.push(eb.not(condition));
  }
  tiers.push(...termTiers(store, { readings, lead, conditions, few }));

  const items: ShipmentRow[] = [];
  const until = (tier: number, cursor: string | null) => ({
    items,
    nextCursor: encodeCursor([tier, cursor, lead]),
  });
  for (const [index, read] of tiers.entries()) {
    if (index < firstTier) continue;
    const room = query.limit - items.length;
    const found = await read({
      limit: room || 1,
      cursor: (index === firstTier && firstCursor) || undefined,
    });
    if (room === 0 && found.items.length > 0) return until(index, null);
    items.push(...found.items);
    if (found.nextCursor) return until(index, found.nextCursor);
  }
  return { items, nextCursor: null };
}
