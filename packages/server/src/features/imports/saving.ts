import { Refusal, subtractMoney, sumMoney } from '@haulbook/data';

import { type ImportedRecordRow, Store, type StoredImport } from '../../db';
import type { ServerContext } from '../../http';
import { defineJob, undoneOnError } from '../../jobs';

import { requireKind } from './access';
import { KnownRecords } from './duplicates';
import { KINDS } from './kinds';
import { type Entry, toPage, unpack } from './pages';
import type { Shown } from './reading';

/** Each preview of a file is saved by a job of its own. */
export const jobIdOf = ({ id, revision }: StoredImport) => `${id}/${revision}`;

/** Saves the ready entries, and marks those that turn out not to be. */
async function saveEntries(
  opened: Store,
  server: ServerContext,
  target: StoredImport,
  ready: Entry[],
) {
  let store = opened;
  const kind = KINDS[target.kind];
  const { summary }: Shown = JSON.parse(target.reading);
  // The same file may have been saved from another preview since this one was made.
  const known = new KnownRecords(
    kind,
    await kind.findKnown(
      store,
      ready.map(({ values }) => values),
      target,
    ),
  );
  const records: Omit<ImportedRecordRow, 'org'>[] = [];
  for (const entry of ready) {
    const { sharing, same } = known.find(entry.values);
    if (same && sharing > entry.sharing) {
      entry.state = 'DUPLICATE';
      entry.record = { id: same.id, label: same.label };
      continue;
    }
    try {
      const { id, label } = await undoneOnError(store.db, () =>
        kind.save({ store, server, target, summary }, entry.values),
      );
      entry.record = { id, label };
      records.push({
        importId: target.id,
        line: entry.rows[0].line,
        recordId: id,
        label,
        fingerprint: kind.fingerprintOf?.(entry.values) ?? null,
      });
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      entry.state = 'PROBLEM';
      entry.rows[0].problem = error.detail;
      // The old one remembers any serial that the undone record took.
      store = await Store.open(store.db, store.org.key, store.user, store.now);
    }
  }
  await store.insert('importedRecords', records);
  return records.length;
}

/** Gives the number of records that it saved. */
export async function savePage(
  store: Store,
  server: ServerContext,
  importId: string,
  number: number,
) {
  const key = { importId, number };
  const page = await store
    .from('importPages')
    .selectAll()
    .where(eb => eb.and(key))
    .executeTakeFirstOrThrow();
  if (page.ready === 0) return 0;
  const target = await store.get('imports', importId, 'Import');
  requireKind(store, target.kind);
  const entries = unpack<Entry[]>(page.entries);
  const ready = entries.filter(({ state }) => state === 'READY');
  const saved = await saveEntries(store, server, target, ready);

  const after = toPage(entries);
  const dropped = ready.filter(({ state }) => state !== 'READY');
  await store
    .update('importPages')
    .set(after)
    .where(eb => eb.and(key))
    .execute();
  await store.patch('imports', target, {
    ready: target.ready + after.ready - page.ready,
    problem: target.problem + after.problem - page.problem,
    duplicate: target.duplicate + after.duplicate - page.duplicate,
    recordCount: target.recordCount - dropped.length,
    total:
      target.total &&
      subtractMoney(
        target.total,
        sumMoney(dropped.map(({ amount }) => amount ?? '0')),
      ),
    done: target.done + saved,
    savedCount: target.savedCount + saved,
  });
  return saved;
}

export const savingJob = defineJob<{ importId: string }>('commitImport', {
  doItem: ({ store, server, input }, number) =>
    savePage(store, server, input.importId, number),
});
