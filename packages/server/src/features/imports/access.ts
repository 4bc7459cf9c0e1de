import { forbidden, IMPORT_PERMISSIONS, type ImportKind } from '@haulbook/data';

import type { Store } from '../../db';

export function requireKind(store: Store, kind: ImportKind) {
  if (!store.can(IMPORT_PERMISSIONS[kind])) throw forbidden();
}

export async function requireImport(store: Store, id: string) {
  const row = await store.get('imports', id, 'Import');
  requireKind(store, row.kind);
  return row;
}

/** The ids of the records that an import saved, in its file's order. */
export async function importedIds(store: Store, importId: string) {
  await requireImport(store, importId);
  const rows = await store
    .from('importedRecords')
    .select('recordId')
    .where('importId', '=', importId)
    .orderBy('line')
    .execute();
  return rows.map(({ recordId }) => recordId);
}

export async function shipmentIdsOfImport(store: Store, importId: string) {
  const { kind } = await requireImport(store, importId);
  return kind === 'BOOKINGS' ? importedIds(store, importId) : [];
}
