import { type Step, withoutRowid } from './steps';

const answers = (bytes: string) => `
alter table orgs add column "nextAnswerNo" bigint not null default 1;
alter table "idempotencyKeys" add column serial bigint;
alter table "idempotencyKeys" add column compressed ${bytes};
create table answers (
  org integer not null,
  serial bigint not null,
  answer text not null,
  pack ${bytes},
  primary key (org, serial)
)`;

/** Short rows, much of which is their key. */
const KEYED_TABLES = [
  'auditEntries',
  'changeCounts',
  'pickupShipments',
  'runStops',
  'searchTails',
  'sheetShipments',
  'shipmentEvents',
];

export const storage: Step = {
  sqlite: [answers('blob'), KEYED_TABLES.map(withoutRowid)],
  postgres: answers('bytea'),
};
