import { sql } from 'kysely';

import { addDays, type ListQuery, type PickupFilters } from '@haulbook/data';

import {
  hasEveryWord,
  page,
  pageSections,
  type PickupRow,
  type Section,
  type Store,
} from '../../db';
import { driverIdOf } from '../dock';

import { describePickups, detailPickups } from './queries';
import { mayFindPickups } from './words';

function filtered(store: Store, filters: PickupFilters & { q?: string }) {
  const { status, branchId, vendorId, assignee, date, due, late, q } = filters;
  let rows = store.from('pickups');
  const driverId = driverIdOf(store);
  if (driverId) rows = rows.where('memberId', '=', driverId);
  if (status) rows = rows.where('status', '=', status);
  if (branchId) rows = rows.where('branchId', '=', branchId);
  if (vendorId) rows = rows.where('vendorId', '=', vendorId);
  if (assignee) rows = rows.where('assignee', '=', assignee);
  if (date) rows = rows.where('date', '=', date);
  for (const [wanted, comparison] of [
    [due, '<='],
    [late, '<'],
  ] as const) {
    if (wanted === undefined) continue;
    rows = rows.where(eb => {
      const holds = eb('status', '=', 'SCHEDULED').and(
        'date',
        comparison,
        store.today,
      );
      return wanted ? holds : eb.not(holds);
    });
  }
  if (q) rows = rows.where(hasEveryWord('searchText', q));
  return rows;
}

export async function countPickups(store: Store, filters: PickupFilters) {
  const { count } = await filtered(store, filters)
    .select(eb => eb.fn.countAll().as('count'))
    .executeTakeFirstOrThrow();
  return Number(count);
}

const ORDER = { date: 'text', windowFrom: 'text', id: 'text' } as const;

/** Work to do comes first, the most overdue on top; then the past, newest first. */
async function pageOfPickups(store: Store, query: PickupFilters & ListQuery) {
  if (query.q && !(await mayFindPickups(store, query.q)))
    return pageSections<PickupRow>([], query);
  const rows = filtered(store, query).selectAll();
  const scheduled = rows.where('status', '=', 'SCHEDULED');
  const past = rows.where('status', '<>', sql.lit('SCHEDULED'));
  const sections: Section<PickupRow>[] = [
    paging => page(scheduled, ORDER, 'asc', paging),
    paging => page(past, ORDER, 'desc', paging),
  ];
  const onlyScheduled = query.status === 'SCHEDULED' || query.due || query.late;
  return pageSections(sections.slice(0, onlyScheduled ? 1 : 2), query);
}

export async function listPickups(
  store: Store,
  query: PickupFilters & ListQuery,
) {
  const { items, nextCursor } = await pageOfPickups(store, query);
  return { items: await describePickups(store, items), nextCursor };
}

/** Latest first, so that a backlog of forgotten ones can't crowd today's off a phone. */
export async function listComingPickups(store: Store, query: ListQuery) {
  const rows = filtered(store, { status: 'SCHEDULED' })
    .selectAll()
    .where('date', '<=', addDays(store.today, 1));
  const { items, nextCursor } = await page(rows, ORDER, 'desc', query);
  return { items: await detailPickups(store, items), nextCursor };
}
