import { sql } from 'kysely';

import { fromHundredths, type PartyKind } from '@haulbook/data';

import { exactSum, type Store } from '../../db';

import { bucketSums, figureSums } from './balances';

export interface Position {
  balance: string;
  partyId: string;
}

const dueTotals = (store: Store, kind: PartyKind) =>
  store.from('dueTotals').where('kind', '=', kind);

export const loadTotals = (store: Store, kind: PartyKind) =>
  dueTotals(store, kind)
    .select(figureSums(store.today))
    .executeTakeFirstOrThrow();

/** The sum of today's Outstanding. */
export async function totalOutstanding(store: Store, kind: PartyKind) {
  const { sum } = await dueTotals(store, kind)
    .select(exactSum('amount').as('sum'))
    .executeTakeFirstOrThrow();
  return fromHundredths(sum);
}

/** The parties with the largest balances today, in no order. Only their documents are read. */
export function loadLargest(
  store: Store,
  kind: PartyKind,
  count: number,
  after?: Position,
) {
  let largest = store
    .from('partyBalances')
    .select(['partyId', 'balance', 'unallocated'])
    .where('kind', '=', kind)
    .orderBy('balance', 'desc')
    .orderBy('partyId')
    .limit(sql.lit(count));
  if (after) {
    const balance = sql<number>`cast(${after.balance} as bigint)`;
    largest = largest
      .where('balance', '<=', balance)
      .where(eb =>
        eb('balance', '<', balance).or('partyId', '>', after.partyId),
      );
  }
  const ofParty = <Value>(column: 'name' | 'active') =>
    sql<Value>`${store
      .from('parties')
      .select(column)
      .where('parties.id', '=', sql.ref<string>('largest.partyId'))}`;
  return store.db
    .selectFrom(largest.as('largest'))
    .leftJoin('documents', join =>
      join
        .on('documents.org', '=', store.org.key)
        .on('docType', '=', kind === 'CUSTOMER' ? 'INVOICE' : 'VENDOR_BILL')
        .onRef('documents.partyId', '=', 'largest.partyId')
        .on('open', '>', sql.lit(0)),
    )
    .select([
      'largest.partyId',
      ofParty<string>('name').as('name'),
      ofParty<number>('active').as('active'),
      ...bucketSums(store.today, 'open'),
      sql<string>`cast(min(unallocated) as text)`.as('unallocated'),
      sql<string>`cast(min(balance) as text)`.as('balance'),
    ])
    .groupBy('largest.partyId')
    .execute();
}
