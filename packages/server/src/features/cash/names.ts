import { keyBy, uniq } from 'es-toolkit';

import { runNumber } from '@haulbook/data';

import type { Store } from '../../db';

/** What the users and runs with these ids are called. */
export async function loadHolderNames(store: Store, holderIds: string[]) {
  const ids = ['', ...uniq(holderIds)];
  const runs = await store
    .from('deliveryRuns')
    .select(['id', 'serial', 'driverName'])
    .where('id', 'in', ids)
    .execute();
  const users = await store.db
    .selectFrom('users')
    .leftJoin('members', join =>
      join
        .on('members.org', '=', store.org.key)
        .onRef('members.userId', '=', 'users.id'),
    )
    .select(['users.id', 'users.name', 'members.active'])
    .where('users.id', 'in', ids)
    .execute();
  const names = keyBy(
    [
      ...runs.map(({ id, driverName, serial }) => ({
        id,
        name: driverName,
        runNumber: runNumber(serial),
        hasLeft: false,
      })),
      ...users.map(({ id, name, active }) => ({
        id,
        name,
        runNumber: null,
        hasLeft: active !== 1,
      })),
    ],
    ({ id }) => id,
  );
  return (id: string) => names[id]!;
}
