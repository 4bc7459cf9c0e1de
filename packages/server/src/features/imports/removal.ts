import { IMPORT_LIMITS, timeAfter } from '@haulbook/data';

import { type Store } from '../../db';

import { isSaving, requireIdleImport } from './committing';

/** Each new import removes up to this many old ones, which keeps its write short. */
const REMOVED_AT_ONCE = 3;

async function remove(store: Store, id: string) {
  await store
    .deleteFrom('jobs')
    .where('kind', '=', 'commitImport')
    .where('id', 'like', `${id}/%`)
    .execute();
  await store
    .deleteFrom('importedRecords')
    .where('importId', '=', id)
    .where('fingerprint', 'is', null)
    .execute();
  await store.deleteFrom('importPages').where('importId', '=', id).execute();
  await store.deleteFrom('importFiles').where('id', '=', id).execute();
  await store.deleteFrom('imports').where('id', '=', id).execute();
}

export async function deleteImport(store: Store, { id }: { id: string }) {
  await requireIdleImport(store, id);
  await remove(store, id);
}

export async function removeOldImports(store: Store) {
  const old = await store
    .from('imports')
    .selectAll()
    .where('createdAt', '<', timeAfter(store.now, -IMPORT_LIMITS.days, 'day'))
    .orderBy('id')
    .limit(REMOVED_AT_ONCE)
    .execute();
  for (const row of old)
    if (!(await isSaving(store, row))) await remove(store, row.id);
}
