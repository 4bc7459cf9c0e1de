import { type Api, conflict, type RouteRequest } from '@haulbook/data';

import { type ImportFileRow, type Store } from '../../db';
import { type ServerContext } from '../../http';

import { requireIdleImport } from './committing';
import { insertPages, pack, unpack } from './pages';
import { buildPreview } from './preview';
import { describeImport } from './queries';
import type { Settings } from './reading';
import {
  applyChanges,
  layoutIdOf,
  layoutToRemember,
  rememberLayout,
} from './settings';
import { type ChosenSheet, findTable } from './table/table';

async function loadPart<Value>(
  store: Store,
  id: string,
  part: ImportFileRow['part'],
) {
  const { content } = await store
    .from('importFiles')
    .select('content')
    .where(eb => eb.and({ id, part }))
    .executeTakeFirstOrThrow();
  return unpack<Value>(content);
}

export async function prepareChanges(
  store: Store,
  { id, body }: RouteRequest<Api['updateImport']>,
) {
  const row = await requireIdleImport(store, id);
  const sheet = await loadPart<ChosenSheet>(store, id, 'sheet');
  const table = findTable(row.kind, sheet);
  const settings = applyChanges(
    row,
    table,
    await loadPart<Settings>(store, id, 'settings'),
    body,
  );
  const changesLayout = body.columns || body.defaults || body.dayOrder;
  return {
    seen: { revision: row.revision, savedCount: row.savedCount },
    settings: pack(settings),
    remembered: changesLayout && {
      id: layoutIdOf(row, table),
      layout: layoutToRemember(row, settings),
    },
    preview: await buildPreview(store, row, { sheet, table }, settings),
  };
}

export async function updateImport(
  store: Store,
  { id }: { id: string },
  _server: ServerContext,
  {
    seen,
    settings,
    remembered,
    preview,
  }: Awaited<ReturnType<typeof prepareChanges>>,
) {
  const row = await requireIdleImport(store, id);
  if (row.revision !== seen.revision || row.savedCount !== seen.savedCount)
    throw conflict(
      'IMPORT_CHANGED',
      'This import was changed at the same moment. Try again',
    );
  await store
    .update('importFiles')
    .set({ content: settings })
    .where(eb => eb.and({ id, part: 'settings' }))
    .execute();
  await store.deleteFrom('importPages').where('importId', '=', id).execute();
  await insertPages(store, id, preview.pages);
  if (remembered) await rememberLayout(store, remembered.id, remembered.layout);
  return describeImport(
    store,
    await store.patch('imports', row, {
      ...preview.columns,
      revision: row.revision + 1,
    }),
  );
}
