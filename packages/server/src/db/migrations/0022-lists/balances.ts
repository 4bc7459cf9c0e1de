import { type Kysely, sql } from 'kysely';

import type { Step } from '../steps';

export const kindIf = (isCustomers: string) =>
  `case when ${isCustomers} then 'CUSTOMER' else 'VENDOR' end`;

/** What a row `r` of each table adds to its party's balance. Money with no due date is unallocated. */
const SOURCES = {
  documents: {
    column: 'open',
    kind: kindIf(`r."docType" = 'INVOICE'`),
    dueDate: 'r."dueDate"',
    sign: 1,
  },
  payments: {
    column: 'unallocated',
    kind: kindIf(`r.direction = 'IN'`),
    dueDate: `''`,
    sign: -1,
  },
  creditNotes: {
    column: 'unallocated',
    kind: `'CUSTOMER'`,
    dueDate: `''`,
    sign: -1,
  },
};
type Source = (typeof SOURCES)[keyof typeof SOURCES];

/** The rows that each event brings, and takes away. */
const EVENTS = {
  insert: { new: 1 },
  update: { old: -1, new: 1 },
  delete: { old: -1 },
};

const addToBalance = (rows: string) => `
  insert into "partyBalances" (org, "partyId", kind, balance, unallocated) ${rows}
  on conflict (org, "partyId") do update set
    balance = "partyBalances".balance + excluded.balance,
    unallocated = "partyBalances".unallocated + excluded.unallocated;`;

const addToTotal = (rows: string) => `
  insert into "dueTotals" (org, kind, "dueDate", amount) ${rows}
  on conflict (org, kind, "dueDate") do update set amount = "dueTotals".amount + excluded.amount;`;

const amountsIn = (table: string, source: Source, times = 1) => `
  select r.org, r."partyId", ${source.kind} as kind, ${source.dueDate} as "dueDate",
    ${source.sign * times} * r.${source.column} as amount
  from "${table}" r where r.${source.column} <> 0`;

const addAll = (amounts: string) =>
  addToBalance(`
    select org, "partyId", kind, sum(amount), sum(case when "dueDate" = '' then -amount else 0 end)
    from (${amounts}) as amounts group by org, "partyId", kind`) +
  addToTotal(`
    select org, kind, "dueDate", sum(amount)
    from (${amounts}) as amounts group by org, kind, "dueDate"`);

function addOne({ column, kind, dueDate, sign }: Source, times: number) {
  const amount = `${sign * times} * r.${column}`;
  const unallocated = sign < 0 ? `${times} * r.${column}` : 0;
  const ifOpen = `where r.${column} <> 0`;
  return (
    addToBalance(
      `select r.org, r."partyId", ${kind}, ${amount}, ${unallocated} ${ifOpen}`,
    ) + addToTotal(`select r.org, ${kind}, ${dueDate}, ${amount} ${ifOpen}`)
  );
}

/** Drops what has come to nothing, now that the row `r` has changed. */
const dropSettled = ({ kind, dueDate }: Source, using = '') => `
  delete from "partyBalances" ${using}
  where "partyBalances".org = r.org and "partyBalances"."partyId" = r."partyId"
    and balance = 0 and "partyBalances".unallocated = 0;
  delete from "dueTotals" ${using}
  where "dueTotals".org = r.org and kind = ${kind} and "dueTotals"."dueDate" = ${dueDate}
    and "dueTotals".amount = 0;`;

/** SQLite's triggers run for each row, and PostgreSQL's once for all of a statement's. */
const TRIGGERS = {
  sqlite(table: string, source: Source, event: keyof typeof EVENTS) {
    const rows = Object.entries(EVENTS[event]);
    const of = (row: string, text: string) => text.replace(/\br\./g, `${row}.`);
    return `
      create trigger "${table}_${event}" after ${event} on "${table}"
      when ${rows.map(([row]) => `${row}.${source.column} <> 0`).join(' or ')}
      begin
        ${rows.map(([row, times]) => of(row, addOne(source, times))).join('')}
        ${event === 'insert' ? '' : of('old', dropSettled(source))}
      end`;
  },
  postgres(table: string, source: Source, event: keyof typeof EVENTS) {
    const rows = Object.entries(EVENTS[event]);
    const amounts = rows
      .map(([row, times]) => amountsIn(`${row}Rows`, source, times))
      .join(' union all ');
    return `
      create function "${table}_${event}"() returns trigger language plpgsql as $$ begin
        if exists (${amounts}) then
          ${addAll(amounts)}
          ${event === 'insert' ? '' : dropSettled(source, 'using "oldRows" r')}
        end if;
        return null;
      end $$;
      create trigger "${table}_${event}" after ${event} on "${table}"
      referencing ${rows.map(([row]) => `${row} table as "${row}Rows"`).join(' ')}
      for each statement execute function "${table}_${event}"()`;
  },
};

const createTriggers =
  (engine: keyof typeof TRIGGERS) => async (db: Kysely<unknown>) => {
    for (const [table, source] of Object.entries(SOURCES)) {
      for (const event of ['insert', 'update', 'delete'] as const)
        await sql.raw(TRIGGERS[engine](table, source, event)).execute(db);
    }
  };

// Triggers keep these, so that no write can forget to, or waits a round trip for it.
export const balances: Step = [
  `create table "partyBalances" (
    org integer not null,
    "partyId" text not null,
    kind text not null,
    balance bigint not null,
    unallocated bigint not null,
    primary key (org, "partyId")
  );
  create index balances_largest_first on "partyBalances" (org, kind, balance desc, "partyId");

  create table "dueTotals" (
    org integer not null,
    kind text not null,
    "dueDate" text not null,
    amount bigint not null,
    primary key (org, kind, "dueDate")
  )`,
  ...Object.entries(SOURCES).map(([table, source]) =>
    addAll(amountsIn(table, source)),
  ),
  { sqlite: createTriggers('sqlite'), postgres: createTriggers('postgres') },
];
