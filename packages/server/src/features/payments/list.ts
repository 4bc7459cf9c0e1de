import { findKey } from 'es-toolkit';
import { sql, type SqlBool } from 'kysely';

import {
  foldForSearch,
  type ListQuery,
  type PaymentFilters,
} from '@haulbook/data';

import {
  allOf,
  contains,
  equals,
  type Match,
  page,
  pageSections,
  sectionsOf,
  type Store,
  withoutIndex,
} from '../../db';
import { isShortRange, tailMatch } from '../documents';
import { partyHasName, partyIsAmongNamed } from '../parties';

import { describePayments } from './queries';

const BY_DAY = {
  keys: { date: 'text', seq: 'number' },
  direction: 'desc',
} as const;

// Literals, which repeat the conditions of partial indexes.
const isAdvance = sql<SqlBool>`(unallocated > 0 and waiting = 0)`;
const isUnreconciled = sql<SqlBool>`"reconciliationId" is null`;
const isFlagged = sql<SqlBool>`(excess > 0 and ${withoutIndex(isUnreconciled)})`;

/** `lead` is the narrowest filter given, if any keeps few payments at any size of firm. */
function conditionsOf(store: Store, filters: PaymentFilters) {
  const { direction, date, from, to, reference } = filters;
  const { flagged, unallocated, reconciled } = filters;
  const narrow = {
    shipmentId: equals('shipmentId', filters.shipmentId),
    partyId: equals('partyId', filters.partyId),
    flagged: flagged && isFlagged,
    unallocated: unallocated && isAdvance,
    unreconciled: reconciled === false && isUnreconciled,
  };
  const hasFewDays = date || isShortRange(filters, store.today);
  return {
    lead: findKey(narrow, Boolean) ?? (hasFewDays ? 'date' : undefined),
    conditions: {
      ...narrow,
      date: equals('date', date),
      from: from && sql<SqlBool>`date >= ${from}`,
      to: to && sql<SqlBool>`date <= ${to}`,
      closed:
        reconciled && sql<SqlBool>`date <= ${store.org.closedThrough ?? ''}`,
      reconciled: reconciled && sql<SqlBool>`not (${isUnreconciled})`,
      notFlagged: flagged === false && sql<SqlBool>`not ${isFlagged}`,
      allocated: unallocated === false && sql<SqlBool>`not ${isAdvance}`,
      method: equals('method', filters.method),
      direction: direction && sql<SqlBool>`direction = ${sql.lit(direction)}`,
      reference:
        reference &&
        sql<SqlBool>`"searchReference" = ${foldForSearch(reference)}`,
    },
  };
}

/** The index of every filter goes on to the date. */
const OF_THE_DATE = ['date', 'from', 'to', 'closed'];

export function filterPayments(store: Store, filters: PaymentFilters) {
  const { lead, conditions } = conditionsOf(store, filters);
  const indexed = lead ?? (filters.method ? 'method' : 'direction');
  return store
    .from('payments')
    .where(allOf(conditions, indexed, ...OF_THE_DATE));
}

function pagePayments(store: Store, query: PaymentFilters & ListQuery) {
  const filtered = filterPayments(store, query).selectAll();
  // Searching for a whole reference finds it along an index.
  const text = foldForSearch(query.q || query.reference || '');
  if (!text) return page(filtered, BY_DAY.keys, BY_DAY.direction, query);

  const { lead, conditions } = conditionsOf(store, query);
  const all = store.from('payments').selectAll('payments');
  const ofWaybill = sql<SqlBool>`"shipmentId" = ${store
    .from('shipments')
    .select('shipments.id')
    .where('waybill', '=', text.toUpperCase())}`;
  const ofParty = partyIsAmongNamed(store, 'partyId', text);
  const matches: Match<'payments'>[] = [
    { rows: all.where(ofWaybill), condition: ofWaybill, ...BY_DAY },
  ];
  // A search may match most of the books, so a narrow filter is read in its place.
  if (lead) {
    const condition = sql<SqlBool>`(${ofParty} or ${contains('searchReference', text)})`;
    const rows = filtered.where(withoutIndex(condition));
    matches.push({ rows, condition, ...BY_DAY });
  } else {
    matches.push(
      {
        rows: all.where(ofParty),
        condition: partyHasName(store, 'payments.partyId', text),
        keys: { partyId: 'text', ...BY_DAY.keys },
        direction: 'desc',
      },
      tailMatch(all, 'PAYMENT', 'searchReference', text),
    );
  }
  return pageSections(sectionsOf(matches, [allOf(conditions)]), query);
}

export async function listPayments(
  store: Store,
  query: PaymentFilters & ListQuery,
) {
  const { items, nextCursor } = await pagePayments(store, query);
  return { items: await describePayments(store, items), nextCursor };
}
