import { type Kysely, sql } from 'kysely';

import { shipmentTerms } from '@haulbook/data';

import type { Step } from './steps';

const TERM_COLUMNS = `
  org integer not null,
  term text not null,
  serial bigint not null,
  terms text not null`;

const SHIPMENTS_AT_ONCE = 2000;

interface Booked {
  org: number;
  serial: number;
  consignee: string;
}

/** Gives each shipment's terms to `insert`, as JSON: a list of rows. */
const fillTerms =
  (insert: (json: string) => ReturnType<typeof sql>) =>
  async (db: Kysely<unknown>) => {
    for (let last = { org: 0, serial: 0 }; ;) {
      const { rows } = await sql<Booked>`
        select org, serial, consignee from shipments
        where (org, serial) > (${last.org}, ${last.serial})
        order by org, serial limit ${sql.lit(SHIPMENTS_AT_ONCE)}`.execute(db);
      if (rows.length === 0) return;
      const values = rows.flatMap(({ org, serial, consignee }) => {
        const terms = shipmentTerms({ consignee: JSON.parse(consignee) });
        return terms.map(term => [org, term, serial, ` ${terms.join(' ')} `]);
      });
      await insert(JSON.stringify(values)).execute(db);
      last = rows.at(-1)!;
    }
  };

export const exceptions: Step = [
  `
alter table shipments add column "noReturn" integer not null default 0;
create index shipments_underpriced on shipments (org, "bookedOn", serial) where freight < "ratedFreight";
create index shipments_paid_at_door on shipments (org, "invoiceId")
  where status = 'DELIVERED' and "paymentMode" <> 'CREDIT';

create table "shipmentExceptions" (
  org integer not null,
  id text not null,
  "shipmentId" text not null,
  kind text not null,
  note text not null,
  "branchId" text not null,
  at text not null,
  "userId" text not null references users,
  "settledAt" text,
  primary key (org, id),
  foreign key (org, "shipmentId") references shipments,
  foreign key (org, "branchId") references branches
);
create index exceptions_open on "shipmentExceptions" (org, at, id) where "settledAt" is null;
create index exceptions_by_shipment on "shipmentExceptions" (org, "shipmentId", at, id);
`,
  {
    sqlite: [
      `create table "shipmentTerms" (${TERM_COLUMNS}, primary key (org, term, serial)) without rowid`,
      fillTerms(
        json => sql`insert into "shipmentTerms"
          select value ->> 0, value ->> 1, value ->> 2, value ->> 3 from json_each(${json})`,
      ),
    ],
    postgres: [
      `create table "shipmentTerms" (${TERM_COLUMNS})`,
      fillTerms(
        json => sql`insert into "shipmentTerms"
          select cast(value ->> 0 as integer), value ->> 1, cast(value ->> 2 as bigint), value ->> 3
          from json_array_elements(${json})`,
      ),
      `alter table "shipmentTerms" add primary key (org, term, serial) include (terms);
       analyze "shipmentTerms"`,
    ],
  },
];
