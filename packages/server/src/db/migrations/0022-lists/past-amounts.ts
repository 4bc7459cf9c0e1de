import { type Kysely, sql } from 'kysely';

import type { Engine, Step } from '../steps';

import { kindIf } from './balances';

/** The records `o` whose balance an allocation or a ledger entry `r` can change. */
const RECORDS = [
  {
    table: 'documents',
    key: 'docId',
    kind: kindIf(`o."docType" = 'INVOICE'`),
    dueDate: 'o."dueDate"',
  },
  {
    table: 'payments',
    key: 'paymentId',
    kind: kindIf(`o.direction = 'IN'`),
    dueDate: `''`,
  },
  {
    table: 'creditNotes',
    key: 'creditNoteId',
    kind: `'CUSTOMER'`,
    dueDate: `''`,
  },
];

/** Which of a table's rows count, and what each takes off a record's signed balance. */
const SOURCES = {
  allocations: {
    counts: 'r.amount <> 0',
    takenOff: (table: string) =>
      table === 'documents' ? 'r.amount' : '-r.amount',
  },
  ledgerEntries: {
    counts: `r.kind not in ('DOCUMENT', 'DEBIT_NOTE', 'PAYMENT', 'CREDIT_NOTE')`,
    takenOff: () => '-r.amount',
  },
};
type Source = keyof typeof SOURCES;

const DAYS_BETWEEN = {
  sqlite: 'abs(julianday(r.date) - julianday(o.date))',
  postgres: 'abs(cast(r.date as date) - cast(o.date as date))',
};

// Under the first release, a slow clock could date a change before its record.
const inOrder = (usual: string, reversed: string) =>
  `case when o.date < r.date then ${usual} else ${reversed} end`;

/** The rows that a source brings. `from` lists the tables that give `r`, if any. */
function rowsOf(engine: Engine, source: Source, from = '') {
  const { counts, takenOff } = SOURCES[source];
  const reaches = [16, 64, 256, 1024].map(
    days => `when ${DAYS_BETWEEN[engine]} <= ${days} then ${days}`,
  );
  return RECORDS.map(
    ({ table, key, kind, dueDate }) => `
      select o.org, ${kind} as kind, case ${reaches.join(' ')} else 0 end as reach,
        ${inOrder('r.date', 'o.date')} as until, ${inOrder('o.date', 'r.date')} as since,
        o."partyId", ${dueDate} as "dueDate", ${inOrder('1', '-1')} * ${takenOff(table)} as amount
      from ${from} "${table}" o
      where ${counts} and o.org = r.org and o.id = r."${key}" and o.date <> r.date`,
  );
}

const KEY = 'org, kind, reach, until, since, "partyId", "dueDate"';

const add = (rows: string) => `
  insert into "pastAmounts" (${KEY}, amount) ${rows}
  on conflict (${KEY}) do update set amount = "pastAmounts".amount + excluded.amount;`;

const TRIGGERS = {
  sqlite: (source: Source) => `
    create trigger "${source}_insert" after insert on "${source}"
    when ${SOURCES[source].counts}
    begin ${rowsOf('sqlite', source).map(add).join('')} end`,
  postgres: (source: Source) => `
    create function "${source}_insert"() returns trigger language plpgsql as $$ begin
      ${add(rowsOf('postgres', source).join(' union all '))}
      return null;
    end $$;
    create trigger "${source}_insert" after insert on "${source}"
    for each row when (${SOURCES[source].counts}) execute function "${source}_insert"()`,
};

const fillAndKeep = (engine: Engine) => async (db: Kysely<unknown>) => {
  for (const source of Object.keys(SOURCES) as Source[]) {
    const rows = rowsOf(engine, source, `"${source}" r cross join`);
    for (const statement of [
      add(`select ${KEY}, sum(amount)
        from (${rows.join(' union all ')}) as changes group by ${KEY}`),
      TRIGGERS[engine](source).replace(/\br\./g, 'new.'),
    ]) {
      await sql.raw(statement).execute(db);
    }
  }
};

const table = `create table "pastAmounts" (
  org integer not null,
  kind text not null,
  reach integer not null,
  until text not null,
  since text not null,
  "partyId" text not null,
  "dueDate" text not null,
  amount bigint not null,
  primary key (${KEY})
)`;

export const pastAmounts: Step = {
  sqlite: [`${table} without rowid`, fillAndKeep('sqlite')],
  postgres: [table, fillAndKeep('postgres')],
};
