import {
  type Api,
  conflict,
  IMPORT_LIMITS,
  type RouteRequest,
  timeAfter,
} from '@haulbook/data';

import {
  type ImportFileRow,
  newId,
  type Store,
  type StoredImport,
} from '../../db';
import { auditSubject, type ServerContext, writeAuditEntry } from '../../http';
import { bankAccountNamed } from '../bank';
import { requireActiveParty } from '../parties';

import { requireImport, requireKind } from './access';
import { readFile } from './file';
import { MAIN_ACCOUNT } from './kinds/statement';
import { pack, unpack } from './pages';
import { buildPreview, type Preview } from './preview';
import { describeImport, getImport } from './queries';
import type { Settings } from './reading';
import { jobIdOf, savePage, savingJob } from './saving';
import {
  applyChanges,
  layoutIdOf,
  layoutToRemember,
  recallSettings,
  rememberLayout,
} from './settings';
import { chooseSheet, type ChosenSheet, findTable } from './table/table';

const IMPORT = auditSubject({
  read: getImport,
  label: ({ fileName }) => fileName || 'Pasted rows',
  fields: ['kind', 'recordCount', 'total'],
});

/** Each new import removes up to this many old ones, which keeps its write short. */
const REMOVED_AT_ONCE = 3;

async function sourceOf(
  store: Store,
  { query }: RouteRequest<Api['createImport']>,
) {
  const { kind, fileName = '', account } = query;
  requireKind(store, kind);
  const { customerId = null, originBranchId = null } =
    kind === 'BOOKINGS' ? query : {};
  if (customerId)
    await requireActiveParty(store, customerId, 'CUSTOMER', 'customerId');
  if (originBranchId) await store.get('branches', originBranchId, 'Branch');
  return {
    id: newId(),
    kind,
    fileName,
    customerId,
    originBranchId,
    account:
      kind === 'BANK_STATEMENT'
        ? await bankAccountNamed(store, account || MAIN_ACCOUNT)
        : null,
  };
}

export async function prepareImport(
  store: Store,
  request: RouteRequest<Api['createImport']>,
) {
  const source = await sourceOf(store, request);
  const sheet = chooseSheet(source.kind, await readFile(request.body));
  const table = findTable(source.kind, sheet);
  const settings = await recallSettings(store, layoutIdOf(source, table));
  const parts = { sheet: pack(sheet), settings: pack(settings) };
  return {
    source,
    parts,
    preview: await buildPreview(store, source, { sheet, table }, settings),
  };
}

const insertPages = (store: Store, importId: string, { pages }: Preview) =>
  store.insert(
    'importPages',
    pages.map((page, number) => ({ importId, number, ...page })),
  );

export async function createImport(
  store: Store,
  _request: unknown,
  _server: ServerContext,
  { source, parts, preview }: Awaited<ReturnType<typeof prepareImport>>,
) {
  await removeOldImports(store);
  const { id } = source;
  await store.insert('imports', {
    ...source,
    ...preview.columns,
    revision: 1,
    savedCount: 0,
    createdAt: store.now,
  });
  for (const part of ['sheet', 'settings'] as const)
    await store.insert('importFiles', { id, part, content: parts[part] });
  await insertPages(store, id, preview);
  return getImport(store, id);
}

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

const isSaving = async (store: Store, row: StoredImport) =>
  (await savingJob.read(store, jobIdOf(row)))?.status === 'WORKING';

async function requireIdleImport(store: Store, id: string) {
  const row = await requireImport(store, id);
  if (await isSaving(store, row))
    throw conflict(
      'IMPORT_WORKING',
      'Its rows are being saved. Wait until that is done',
    );
  return row;
}

export async function prepareChanges(
  store: Store,
  { id, body }: RouteRequest<Api['updateImport']>,
) {
  const row = await requireIdleImport(store, id);
  const sheet = await loadPart<ChosenSheet>(store, id, 'sheet');
  const table = findTable(row.kind, sheet);
  const settings = applyChanges(
    row.kind,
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
  await insertPages(store, id, preview);
  if (remembered) await rememberLayout(store, remembered.id, remembered.layout);
  return describeImport(
    store,
    await store.patch('imports', row, {
      ...preview.columns,
      revision: row.revision + 1,
    }),
  );
}

/** A second commit of one preview changes nothing. */
export async function commitImport(
  store: Store,
  { id }: { id: string },
  server: ServerContext,
) {
  const row = await requireImport(store, id);
  const before = await describeImport(store, row);
  if (before.status !== 'PREVIEW') return before;
  await writeAuditEntry(store, 'commitImport', IMPORT, { after: before });
  // A few rows take no longer than any other write, and need no job.
  const isSaved = row.pages === 1 && (await savePage(store, server, id, 0)) > 0;
  if (!isSaved)
    await savingJob.start(
      { store, server, id: jobIdOf(row), input: { importId: id } },
      row.pages,
    );
  return getImport(store, id);
}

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

async function removeOldImports(store: Store) {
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
