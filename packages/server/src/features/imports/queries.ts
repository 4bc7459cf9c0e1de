import {
  type Import,
  IMPORT_FIELDS,
  type ImportKind,
  type ListQuery,
} from '@haulbook/data';

import { page, type Store, type StoredImport } from '../../db';

import { requireImport, requireKind } from './access';
import { labelsOf } from './cells/names';
import type { Shown } from './reading';
import { jobIdOf, savingJob } from './saving';

export async function describeImport(
  store: Store,
  row: StoredImport,
): Promise<Import> {
  const job = await savingJob.read(store, jobIdOf(row));
  const status = job?.status ?? (row.done > 0 ? 'DONE' : 'PREVIEW');
  const { notes, columns, defaults, missing, dayOrder }: Shown = JSON.parse(
    row.reading,
  );
  return {
    id: row.id,
    kind: row.kind,
    fileName: row.fileName,
    customerId: row.customerId,
    originBranchId: row.originBranchId,
    account: row.account,
    status: status === 'FAILED' ? 'PREVIEW' : status,
    revision: row.revision,
    progress: { done: row.done, total: row.recordCount },
    problem: job?.problem ?? null,
    notes,
    counts: {
      ready: row.ready,
      problem: row.problem,
      duplicate: row.duplicate,
    },
    recordCount: row.recordCount,
    total: row.total,
    savedCount: row.savedCount,
    columns,
    fields: Object.entries(IMPORT_FIELDS[row.kind]).map(([name, field]) => ({
      name,
      label: field.label,
      type: field.type,
      required: Boolean(field.required),
      choices: labelsOf(field),
    })),
    defaults,
    missing,
    dayOrder,
    createdAt: row.createdAt,
  };
}

export const getImport = async (store: Store, id: string) =>
  describeImport(store, await requireImport(store, id));

export async function listImports(
  store: Store,
  query: ListQuery & { kind: ImportKind },
) {
  requireKind(store, query.kind);
  let ofKind = store.from('imports').selectAll().where('kind', '=', query.kind);
  // Those with limits can change and save only their own.
  if (store.user.limits) ofKind = ofKind.where('userId', '=', store.user.id);
  const { items: rows, nextCursor } = await page(
    ofKind,
    { id: 'text' },
    'desc',
    query,
  );
  const items = [];
  for (const row of rows) items.push(await describeImport(store, row));
  return { items, nextCursor };
}
