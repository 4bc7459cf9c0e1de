import { conflict } from '@haulbook/data';

import { type Store, type StoredImport } from '../../db';
import { auditSubject, type ServerContext, writeAuditEntry } from '../../http';

import { requireImport } from './access';
import { describeImport, getImport } from './queries';
import { jobIdOf, savePage, savingJob } from './saving';

const IMPORT = auditSubject({
  read: getImport,
  label: ({ fileName }) => fileName || 'Pasted rows',
  fields: ['kind', 'recordCount', 'total'],
});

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

export const isSaving = async (store: Store, row: StoredImport) =>
  (await savingJob.read(store, jobIdOf(row)))?.status === 'WORKING';

export async function requireIdleImport(store: Store, id: string) {
  const row = await requireImport(store, id);
  if (await isSaving(store, row))
    throw conflict(
      'IMPORT_WORKING',
      'Its rows are being saved. Wait until that is done',
    );
  return row;
}
