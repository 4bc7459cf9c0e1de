import { type Api, type RouteRequest } from '@haulbook/data';

import { newId, type Store } from '../../db';
import { type ServerContext } from '../../http';
import { bankAccountNamed } from '../bank';
import { requireOpenBranches } from '../branches';
import { requireActiveParty } from '../parties';

import { requireKind } from './access';
import { readFile } from './file';
import { MAIN_ACCOUNT } from './kinds/statement';
import { insertPages, pack } from './pages';
import { buildPreview } from './preview';
import { getImport } from './queries';
import { removeOldImports } from './removal';
import { layoutIdOf, recallSettings } from './settings';
import { chooseSheet, findTable } from './table/table';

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
  await requireOpenBranches(store, { originBranchId });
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
    userId: store.user.id,
    createdAt: store.now,
  });
  for (const part of ['sheet', 'settings'] as const)
    await store.insert('importFiles', { id, part, content: parts[part] });
  await insertPages(store, id, preview.pages);
  return getImport(store, id);
}
