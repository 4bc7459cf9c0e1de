import { Refusal, subtractMoney, sumMoney } from '@haulbook/data';

import { type NewRow, Store, type StoredImport, undoneOnError } from '../../db';
import type { ServerContext } from '../../http';
import { defineJob } from '../../jobs';

import { requireKind } from './access';
import { KnownRecords } from './duplicates';
import { KINDS } from './kinds';
import { type Entry, toPage, unpack } from './pages';
import type { Shown } from './reading';

/** Each preview of a file is saved by a job of its own. */
export const jobIdOf = ({ id, revision }: StoredImport) => `${id}/${revision}`;

/** The same file may have been saved from another preview since this one was made. */
async function markDuplicates(
  store: Store,
  target: StoredImport,
  entries: Entry[],
) {
  const kind = KINDS[target.kind];
  const bodies = entries.map(({ values }) => values);
  const known = new KnownRecords(kind);
  known.addSaved(await kind.findKnown(store, bodies, target));
  for (const entry of entries) {
    const { sharing, same } = known.find(entry.values);
    if (!same || sharing <= entry.sharing) continue;
    entry.state = 'DUPLICATE';
    entry.record = { id: same.id, label: same.label };
  }
}

/** Saves the ready entries. One that is refused becomes a problem, and the others start again without it. */
async function saveReady(
  store: Store,
  server: ServerContext,
  target: StoredImport,
  entries: Entry[],
): Promise<number> {
  const kind = KINDS[target.kind];
  const { summary }: Shown = JSON.parse(target.reading);
  const ready = entries.filter(({ state }) => state === 'READY');
  const records: NewRow<'importedRecords'>[] = [];
  try {
    await undoneOnError(store.db, async () => {
      for (const entry of ready) {
        const { id, label } = await kind.save(
          { store, server, target, summary },
          entry.values,
        );
        entry.record = { id, label };
        records.push({
          importId: target.id,
          line: entry.rows[0].line,
          recordId: id,
          label,
          fingerprint: kind.fingerprintOf?.(entry.values) ?? null,
        });
      }
    });
  } catch (error) {
    const refused = ready[records.length];
    if (!(error instanceof Refusal) || !refused) throw error;
    Object.assign(refused, { state: 'PROBLEM', record: null });
    refused.rows[0].problem = error.detail;
    // The old store remembers the serials that the undone records took.
    const fresh = await Store.open(
      store.db,
      store.org.key,
      store.user,
      store.now,
    );
    return saveReady(fresh, server, target, ready);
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
  await markDuplicates(store, target, ready);
  const saved = await saveReady(store, server, target, ready);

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
