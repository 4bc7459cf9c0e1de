import {
  conflict,
  invalid,
  LIMITS,
  type Rate,
  type RateInput,
  type RateTerms,
  termsOfRate,
} from '@haulbook/data';

import { newId, type Store } from '../../db';
import { requireOpenBranches } from '../branches';
import { requireParty } from '../parties';

import { laneOf, tierOf } from './lookup';
import { getRate, ratesOf } from './queries';

export const toRow = (id: string, terms: RateTerms) => ({
  id,
  lane: laneOf(terms),
  tier: tierOf(terms),
  ...termsOfRate(terms),
});

export async function checkRoom(
  store: Store,
  customerId: string | null,
  more: number,
) {
  const set = customerId ? { customerId } : { standard: true };
  const { count } = await ratesOf(store, set)
    .select(eb => eb.fn.countAll<number>().as('count'))
    .executeTakeFirstOrThrow();
  if (count + more > LIMITS.ratesInASet) {
    throw conflict(
      'TOO_MANY_RATES',
      `The firm, and each customer, can have at most ${LIMITS.ratesInASet} rates. Delete some that have ended`,
    );
  }
}

async function check(store: Store, rate: Rate, old?: Rate) {
  const { customerId, originBranchId, destBranchId, validFrom, validTo } = rate;
  if (validFrom && validTo && validTo < validFrom) {
    throw invalid('validTo', 'It can’t end before it starts');
  }
  if (customerId)
    await requireParty(store, customerId, 'CUSTOMER', 'customerId');
  // A rate that a closed branch already has can still be edited.
  await requireOpenBranches(store, {
    ...(originBranchId !== old?.originBranchId && { originBranchId }),
    ...(destBranchId !== old?.destBranchId && { destBranchId }),
  });
  const twin = await store
    .from('rates')
    .select('id')
    .where(eb => eb.and({ lane: laneOf(rate), tier: tierOf(rate) }))
    .executeTakeFirst();
  if (twin && twin.id !== rate.id) {
    throw invalid(
      'validFrom',
      'Another rate has the same customer, route, service, weight and start, so neither would win. Change one of these, or edit that rate',
      'RATES_TIE',
    );
  }
}

export async function createRate(store: Store, input: RateInput) {
  const row = toRow(newId(), termsOfRate(input));
  await check(store, row);
  await checkRoom(store, row.customerId, 1);
  await store.insert('rates', row);
  return getRate(store, row.id);
}

export async function updateRate(store: Store, id: string, changes: RateInput) {
  const old = await store.get('rates', id, 'Rate');
  const row = toRow(id, termsOfRate({ ...old, ...changes }));
  await check(store, row, old);
  if (row.customerId !== old.customerId)
    await checkRoom(store, row.customerId, 1);
  await store.patch('rates', old, row);
  return getRate(store, id);
}

export async function deleteRate(store: Store, id: string) {
  await store.deleteFrom('rates').where('id', '=', id).execute();
}
