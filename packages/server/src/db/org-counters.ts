import { omit } from 'es-toolkit';

import type { Db } from './database';
import { sendPrecompiled } from './precompiled';
import type { Counters, OrgRow } from './tables';

interface Unsaved {
  counters: Partial<Counters>;
  /** How many writes each topic has had. */
  changes: Record<string, number>;
}

export const updateOrg = (db: Db, key: number, columns: Partial<OrgRow>) =>
  sendPrecompiled(
    db,
    `update orgs ${Object.keys(columns)}`,
    { key, ...columns },
    ({ key: org, ...values }) =>
      db.updateTable('orgs').set(values).where('key', '=', org),
  );

const addChanges = (db: Db, org: number, topic: string, count: number) =>
  sendPrecompiled(db, 'count changes', { org, topic, count }, row =>
    db
      .insertInto('changeCounts')
      .values(row)
      .onConflict(same =>
        same.columns(['org', 'topic']).doUpdateSet(eb => ({
          count: eb('changeCounts.count', '+', eb.ref('excluded.count')),
        })),
      ),
  );

/**
 * Every write reads its organisation's row, and moves its counters and its count
 * of changes. Writes that share a commit do so here, and the database hears once.
 */
export class OrgCounters {
  /** As the database has them, without the counters that have moved since. */
  readonly orgs = new Map<number, OrgRow>();
  /** An entry is replaced and never changed, so that `mark` can keep it. */
  private unsaved = new Map<number, Unsaved>();

  of(org: number): Unsaved {
    return this.unsaved.get(org) ?? { counters: {}, changes: {} };
  }

  setCounter(org: number, counter: keyof Counters, next: number) {
    const { counters, changes } = this.of(org);
    this.unsaved.set(org, {
      counters: { ...counters, [counter]: next },
      changes,
    });
  }

  countChange(org: number, topic: string) {
    const { counters, changes } = this.of(org);
    const count = (changes[topic] ?? 0) + 1;
    this.unsaved.set(org, {
      counters,
      changes: { ...changes, [topic]: count },
    });
  }

  /** These columns of its row have been written to the database. */
  noteSaved(org: number, columns: string[]) {
    const { counters, changes } = this.of(org);
    this.orgs.delete(org);
    this.unsaved.set(org, {
      counters: omit(counters, columns as (keyof Counters)[]),
      changes,
    });
  }

  /** For an organisation that is deleted. */
  drop(org: number) {
    this.orgs.delete(org);
    this.unsaved.delete(org);
  }

  /** Gives the function that undoes all that comes after. */
  mark() {
    const before = new Map(this.unsaved);
    return () => {
      this.unsaved = before;
      this.orgs.clear();
    };
  }

  async save(db: Db) {
    for (const [org, { counters, changes }] of this.unsaved) {
      if (Object.keys(counters).length > 0) await updateOrg(db, org, counters);
      for (const topic of Object.keys(changes).sort())
        await addChanges(db, org, topic, changes[topic]!);
    }
  }
}

const shared = new WeakMap<Db, OrgCounters>();

export const orgCountersOf = (db: Db) => shared.get(db);

/** Saves what `work` counts at its end, or with the transaction's counters if it keeps some. */
export async function withOrgCounters(
  db: Db,
  work: (orgCounters: OrgCounters) => void | Promise<void>,
) {
  const outer = shared.get(db);
  if (outer) return work(outer);
  const orgCounters = new OrgCounters();
  shared.set(db, orgCounters);
  try {
    await work(orgCounters);
  } finally {
    shared.delete(db);
  }
  await orgCounters.save(db);
}
