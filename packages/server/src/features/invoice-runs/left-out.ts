import { groupBy } from 'es-toolkit';
import { z } from 'zod';

import {
  type Api,
  fromHundredths,
  LEFT_OUT_REASONS,
  type LeftOutReason,
  type RouteRequest,
  statusesInRun,
  sumMoney,
} from '@haulbook/data';

import { decodeCursor, encodeCursor, type Store, withoutIndex } from '../../db';
import { billable, findUncollected, inBookingOrder } from '../invoices';
import { loadPartyNames } from '../parties';

import { customerIdsOf, getRun, type StoredRun } from './rows';

const MOVING = [
  'PICKED_UP',
  'LOADED',
  'IN_TRANSIT',
  'AT_BRANCH',
  'OUT_FOR_DELIVERY',
] as const;

/** Each of the three reads follows an index of open work, so none grows with history. */
async function loadUnbilled(store: Store, run: StoredRun) {
  const otherDrafts = store
    .from('documents')
    .select('documents.id')
    .where('docType', '=', 'INVOICE')
    .where('documents.status', '=', 'DRAFT')
    .where('documents.runId', 'is distinct from', run.id);
  const sources = [
    // In the order of its own index, or SQLite reads every delivered shipment.
    billable(store).orderBy('customerId'),
    store
      .from('shipments')
      .where('status', 'in', MOVING)
      .where('invoiceId', 'is', null)
      .where('lost', '=', 0),
    store.from('shipments').where('invoiceId', 'in', otherDrafts),
  ];
  const found = [];
  for (const source of sources) {
    found.push(
      await source
        .select(['id', 'serial', 'waybill', 'customerId', 'bookedOn'])
        .select(['status', 'paymentMode', 'invoiceId', 'amount'])
        .where(eb => withoutIndex(eb('bookedOn', '<=', run.upTo)))
        .execute(),
    );
  }
  const chosen = new Set(customerIdsOf(run));
  return inBookingOrder(found.flat()).filter(
    ({ customerId }) => chosen.size === 0 || chosen.has(customerId),
  );
}

/** As things stand now, so that what is collected or invoiced leaves the list. */
async function loadLeftOut(store: Store, run: StoredRun) {
  const shipments = await loadUnbilled(store, run);
  const taken: string[] = statusesInRun(run.includeBooked === 1);
  const uncollected = await findUncollected(
    store,
    shipments.filter(row => !row.invoiceId && taken.includes(row.status)),
  );
  function reasonFor(row: (typeof shipments)[number]): LeftOutReason {
    if (row.invoiceId) return 'ON_ANOTHER_DRAFT';
    if (!taken.includes(row.status)) return 'ON_THE_WAY';
    return uncollected.has(row.id) ? 'UNCOLLECTED' : 'NOT_DRAFTED';
  }
  return shipments.map(row => ({ ...row, reason: reasonFor(row) }));
}

/** The totals need every row, so the page is cut from those. */
export async function listLeftOutOfRun(
  store: Store,
  { id, query }: RouteRequest<Api['listLeftOutOfRun']>,
) {
  const { reason, cursor, limit } = query;
  const [after] = cursor ? decodeCursor(cursor, z.tuple([z.int()])) : [0];
  const all = await loadLeftOut(store, await getRun(store, id));
  const remaining = all.filter(
    row => row.serial > after && (!reason || row.reason === reason),
  );
  const rows = remaining.slice(0, limit);
  const nameOf = await loadPartyNames(
    store,
    rows.map(row => row.customerId),
  );
  const byReason = groupBy(all, row => row.reason);
  return {
    items: rows.map(row => ({
      id: row.id,
      reason: row.reason,
      waybill: row.waybill,
      customerName: nameOf(row.customerId),
      bookedOn: row.bookedOn,
      status: row.status,
      amount: fromHundredths(row.amount),
    })),
    nextCursor:
      remaining.length > limit ? encodeCursor([rows.at(-1)?.serial]) : null,
    totals: LEFT_OUT_REASONS.filter(each => byReason[each]).map(each => ({
      reason: each,
      count: byReason[each].length,
      amount: sumMoney(byReason[each].map(row => fromHundredths(row.amount))),
    })),
  };
}
