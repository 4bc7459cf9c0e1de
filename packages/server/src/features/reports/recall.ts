import { LRUCache } from 'lru-cache';

import { exactSum, type Store } from '../../db';

const DOCK_AND_ROAD = [
  'delivery-runs',
  'exceptions',
  'loading-sheets',
  'manifests',
  'pickups',
  'shipments',
];
const SALES = ['credit-notes', 'invoice-runs', 'invoices', 'opening-invoices'];
const SETTLING = [
  'adjustments',
  'bank-lines',
  'cash-handovers',
  'payments',
  'vendor-bills',
];

/** The collections whose writes can't change a report. A write to any other works it out again. */
const UNAFFECTED_BY = {
  sales: [...DOCK_AND_ROAD, ...SETTLING],
  operations: [...SALES, ...SETTLING],
};

/** Counted in rows, so that a few long reports can't fill the memory. */
const answers = new LRUCache<string, { writes: string; rows: unknown[] }>({
  maxSize: 50_000,
  sizeCalculation: ({ rows }) => rows.length + 50,
});

/**
 * Open screens read again on every colleague's write. This gives a report's last
 * rows until a write that bears on them. Callers share the rows, and must not change them.
 */
export async function recall<Row>(
  store: Store,
  subject: keyof typeof UNAFFECTED_BY,
  name: string[],
  load: () => Promise<Row[]>,
): Promise<readonly Row[]> {
  const { writes } = await store
    .from('changeCounts')
    .select(exactSum('count').as('writes'))
    .where('topic', 'not in', UNAFFECTED_BY[subject])
    .executeTakeFirstOrThrow();
  const key = [store.org.id, ...name].join(' ');
  const last = answers.get(key);
  if (last?.writes === writes) return last.rows as Row[];
  const rows = await load();
  answers.set(key, { writes, rows });
  return rows;
}
