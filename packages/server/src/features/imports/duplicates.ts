import type { Kind, Known } from './kinds/kind';

/** The records that a file's rows may repeat, by key. */
export class KnownRecords {
  private readonly byKey = new Map<string, Known[]>();
  /** Also counts those that a row has been matched with, and the file's own. */
  private readonly counts = new Map<string, number>();

  private readonly ids = new Set<string | null>();

  constructor(private readonly kind: Kind) {}

  addSaved(records: Known[]) {
    for (const record of records) {
      if (!this.ids.has(record.id)) this.add(record);
      this.ids.add(record.id);
    }
  }

  private add(record: Known) {
    this.count(record.keys);
    for (const key of record.keys) {
      if (!this.byKey.get(key)?.push(record)) this.byKey.set(key, [record]);
    }
  }

  private count(keys: string[]) {
    for (const key of keys)
      this.counts.set(key, (this.counts.get(key) ?? 0) + 1);
  }

  /** `same` is the record that these values repeat, and `rival` any that has their key. */
  find(values: unknown) {
    const keys = this.kind.keysOf(values);
    const sharing = keys.reduce(
      (sum, key) => sum + (this.counts.get(key) ?? 0),
      0,
    );
    if (sharing === 0) return { sharing };
    const facts = this.kind.factsOf(values);
    let rival: Known | undefined;
    for (const key of keys) {
      for (const record of this.byKey.get(key) ?? []) {
        if (this.kind.isSame(facts, record.facts))
          return { sharing, same: record, rival: record };
        rival ??= record;
      }
    }
    return { sharing, rival };
  }

  /** Where equal rows are several records, each saved one accounts for one row only. */
  noteDuplicate(values: unknown, same: Known) {
    if (!this.kind.mayRepeat?.(values)) return;
    for (const key of same.keys) {
      const records = this.byKey.get(key) ?? [];
      records.splice(records.indexOf(same), 1);
    }
  }

  noteReady(values: unknown, line: number) {
    const keys = this.kind.keysOf(values);
    if (this.kind.mayRepeat?.(values)) this.count(keys);
    else
      this.add({
        id: null,
        label: `Line ${line}`,
        keys,
        facts: this.kind.factsOf(values),
      });
  }
}
