import { type RawBuilder, sql } from 'kysely';

import type { Counters, OrgTables } from '../../db';
import { SERIES, SERIES_COUNTERS } from '../../features/organisations';

import { type Check, compare } from './check';

const used = (
  table: keyof OrgTables,
  column: string,
  where = sql`1 = 1`,
) => sql`
  select max(${sql.ref(column)}) as highest from ${sql.table(table)} t
  where t.org = o.key and ${where}`;

/** A counter may run ahead, as after a deletion, but must never give a number twice. */
const counter = (
  figure: string,
  column: keyof Counters,
  ...uses: RawBuilder<unknown>[]
): Check => ({
  figure,
  findMismatches: compare(
    sql`
      select o.key as org, 'Numbering' as label, ${sql.ref(column)} as stored,
        (select max(highest) + 1 from (${sql.join(uses, sql` union all `)}) as uses) as computed
      from orgs o`,
    sql`stored < computed`,
  ),
});

const hasCurrentPrefix = sql`t.number = o."invoicePrefix" || cast(t.serial as text)`;

export const COUNTER_CHECKS = [
  ...SERIES_COUNTERS.map(column =>
    counter(
      `the next ${SERIES[column].name}`,
      column,
      used(
        SERIES[column].table,
        'serial',
        column === 'nextInvoiceNo' ? hasCurrentPrefix : undefined,
      ),
    ),
  ),
  counter(
    'the next book entry',
    'nextBookEntryNo',
    used('documents', 'seq'),
    used('payments', 'seq'),
    used('allocations', 'seq'),
    used('ledgerEntries', 'seq'),
  ),
  counter(
    'the next stored answer',
    'nextAnswerNo',
    used('idempotencyKeys', 'serial'),
  ),
];
