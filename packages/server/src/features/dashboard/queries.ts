import { sql } from 'kysely';

import {
  type Dashboard,
  type DashboardLists,
  dashboardLists,
  fromHundredths,
} from '@haulbook/data';

import { exactSum, type Store } from '../../db';
import { cashHeld } from '../cash';
import { filterCreditNotes } from '../credit-notes';
import { countExceptions } from '../exceptions';
import { countInvoices } from '../invoices';
import { totalOutstanding } from '../outstanding';
import { filterPayments } from '../payments';
import { countPickups } from '../pickups';
import {
  countShipments,
  filterShipments,
  listShipments,
  sumUncollected,
} from '../shipments';

const RECENT_MOVES = 5;

const countAndSum = (column: Parameters<typeof exactSum>[0]) => [
  sql<number>`count(*)`.as('count'),
  exactSum(column).as('sum'),
];

const toFigure = ({ count, sum }: { count: number; sum: string }) => ({
  count,
  amount: fromHundredths(sum),
});

async function moneyFigures(store: Store, lists: DashboardLists) {
  const uninvoiced = await filterShipments(store, lists.uninvoiced)
    .select(countAndSum('amount'))
    .executeTakeFirstOrThrow();
  const belowRate = await filterShipments(store, lists.belowRate)
    .select(countAndSum(sql`"ratedFreight" - freight`))
    .executeTakeFirstOrThrow();
  const unallocated = await filterPayments(store, lists.unallocated)
    .select(countAndSum('unallocated'))
    .executeTakeFirstOrThrow();
  const flagged = await filterPayments(store, lists.flagged)
    .select(countAndSum('excess'))
    .executeTakeFirstOrThrow();
  const creditLeft = await filterCreditNotes(store, lists.creditLeft)
    .select(countAndSum('unallocated'))
    .executeTakeFirstOrThrow();
  return {
    tiles: {
      invoicesOverdue: await countInvoices(store, lists.invoicesOverdue),
      receivable: await totalOutstanding(store, 'CUSTOMER'),
      payable: await totalOutstanding(store, 'VENDOR'),
    },
    attention: {
      belowRate: toFigure(belowRate),
      uninvoiced: toFigure(uninvoiced),
      unallocated: toFigure(unallocated),
      flagged: toFigure(flagged),
      creditLeft: toFigure(creditLeft),
    },
  };
}

export async function getDashboard(
  store: Store,
  branchId?: string,
): Promise<Dashboard> {
  if (branchId) await store.get('branches', branchId, 'Branch');
  const lists = dashboardLists(store.today, branchId);
  const money = store.can('readBilling')
    ? await moneyFigures(store, lists)
    : undefined;
  const cash = await cashHeld(store, branchId);
  const recent = await listShipments(store, {
    ...lists.recent,
    limit: RECENT_MOVES,
  });
  return {
    bookingsToday: await countShipments(store, lists.bookingsToday),
    pickupsDue: await countPickups(store, lists.pickupsDue),
    inTransit: await countShipments(store, lists.inTransit),
    ...money?.tiles,
    today: store.today,
    attention: {
      short: await countShipments(store, lists.short),
      latePickups: await countPickups(store, lists.latePickups),
      stalled: await countShipments(store, lists.stalled),
      damaged: await countExceptions(store, lists.damaged),
      lost: await countExceptions(store, lists.lost),
      unlisted: await countExceptions(store, lists.unlisted),
      uncollected: await sumUncollected(store, lists.uncollected),
      cashHeld: { count: cash.holders, amount: cash.total },
      ...money?.attention,
    },
    recent: recent.items,
  };
}
