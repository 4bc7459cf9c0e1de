import { type Step, withoutRowid } from './steps';

const answers = (bytes: string) => `
create table answers (
  org integer not null,
  serial bigint not null,
  answer text not null,
  pack ${bytes},
  primary key (org, serial)
);
create table "longAnswers" (
  org integer not null,
  serial bigint not null,
  compressed ${bytes} not null,
  "newestOf" text,
  base bigint,
  primary key (org, serial)
);
create unique index answers_newest on "longAnswers" (org, "newestOf")
  where "newestOf" is not null`;

// Each key gives up its answer, and the end of its hashes.
const keys = `
create table numbered as
select org, "keyHash", "requestHash",
  row_number() over (partition by org order by "keyHash") as serial
from "idempotencyKeys";

insert into answers (org, serial, answer)
select n.org, n.serial, k.answer from numbered n cross join "idempotencyKeys" k
where k.org = n.org and k."keyHash" = n."keyHash";

drop table "idempotencyKeys";
create table "idempotencyKeys" (
  org integer not null,
  "keyHash" text not null,
  "requestHash" text not null,
  serial bigint not null,
  primary key (org, "keyHash")
);
insert into "idempotencyKeys"
select org, substr("keyHash", 1, 22), substr("requestHash", 1, 12), serial from numbered;
drop table numbered;

alter table orgs add column "nextAnswerNo" bigint not null default 1;
update orgs set "nextAnswerNo" = 1 + (select count(*) from answers where org = orgs.key)`;

/** Short rows, much of which is their key. */
const KEYED_TABLES = [
  'auditEntries',
  'changeCounts',
  'idempotencyKeys',
  'pickupShipments',
  'runStops',
  'searchTails',
  'sheetShipments',
  'shipmentEvents',
];

export const storage: Step = {
  sqlite: [answers('blob'), keys, KEYED_TABLES.map(withoutRowid)],
  postgres: [answers('bytea'), keys],
};
