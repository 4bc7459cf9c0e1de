import { chunk, countBy } from 'es-toolkit';

import {
  type Api,
  checksumOfRates,
  conflict,
  countOf,
  invalid,
  planRaise,
  type RouteRequest,
} from '@haulbook/data';

import { newId, type Store } from '../../db';
import { writeAuditEntry } from '../../http';
import { requireParty } from '../parties';

import { ratesOf } from './queries';
import { checkRoom, toRow } from './service';

const customerNamed = async (store: Store, id: string, path: string) =>
  (await requireParty(store, id, 'CUSTOMER', path)).name;

/** One entry for the whole set, under its customer or the firm. */
const audit = (
  store: Store,
  action: string,
  id: string | undefined,
  label: string,
  facts: object,
) =>
  writeAuditEntry(
    store,
    action,
    {
      read: async () => ({ id: '' }),
      label: () => label,
      fields: Object.keys(facts),
    },
    { after: { id: id ?? store.org.id, ...facts } },
  );

export async function copyRates(
  store: Store,
  { body }: RouteRequest<Api['copyRates']>,
) {
  const { fromCustomerId, toCustomerId: customerId, replaces = 0 } = body;
  const source = fromCustomerId
    ? await customerNamed(store, fromCustomerId, 'fromCustomerId')
    : store.org.name;
  const target = await customerNamed(store, customerId, 'toCustomerId');
  if (fromCustomerId === customerId)
    throw invalid('toCustomerId', 'Choose another customer');
  const rates = await ratesOf(store, {
    customerId: fromCustomerId ?? undefined,
    standard: true,
  })
    .selectAll()
    .execute();
  if (rates.length === 0)
    throw invalid('fromCustomerId', `${source} has no rates to copy`);

  const own = await ratesOf(store, { customerId }).select('id').execute();
  if (own.length !== replaces) {
    throw conflict(
      'RATES_CHANGED',
      `${target} now has ${countOf(own.length, 'rate')}. Check them before they are replaced`,
    );
  }
  await store
    .deleteFrom('rates')
    .where('customerId', '=', customerId)
    .execute();
  await store.insert(
    'rates',
    rates.map(rate => toRow(newId(), { ...rate, customerId })),
  );
  await audit(store, 'copyRates', customerId, target, {
    copiedFrom: source,
    rates: rates.length,
    replaced: replaces || null,
  });
  return { count: rates.length };
}

export async function raiseRates(
  store: Store,
  { body }: RouteRequest<Api['raiseRates']>,
) {
  const { customerId, standard, percent, from, checksum } = body;
  const whose = customerId
    ? await customerNamed(store, customerId, 'customerId')
    : standard
      ? store.org.name
      : 'the firm and every customer';
  const rates = await ratesOf(store, body).selectAll().execute();
  if (checksum && checksum !== checksumOfRates(rates)) {
    throw conflict(
      'RATES_CHANGED',
      'Someone has just changed these rates, so none was raised. Check the new figures',
    );
  }
  const plan = planRaise(rates, percent, from);
  if (plan.length === 0)
    throw invalid('from', 'No rate is in force on that day or after it');

  const copies = countBy(
    plan.filter(step => step.isCopy),
    step => step.old.customerId ?? '',
  );
  for (const [id, count] of Object.entries(copies))
    await checkRoom(store, id || null, count);
  const replaced = plan.flatMap(({ old, isCopy }) => (isCopy ? [] : old.id));
  for (const ids of chunk(replaced, 5000))
    await store.deleteFrom('rates').where('id', 'in', ids).execute();
  await store.insert(
    'rates',
    plan.map(({ raised, isCopy }) =>
      toRow(isCopy ? newId() : raised.id, raised),
    ),
  );
  await audit(store, 'raiseRates', customerId, whose, {
    percent,
    startsOn: from,
    rates: plan.length,
  });
  return { count: plan.length };
}
