export const invoices = `
create table "invoiceRuns" (
  org integer not null references orgs,
  id text not null,
  seq bigint not null,
  "upTo" text not null,
  "issueDate" text not null,
  "includeBooked" integer not null,
  "customerIds" text,
  "issueJobId" text,
  "createdAt" text not null,
  primary key (org, id),
  unique (org, seq)
);

alter table documents add column "otherLines" text not null default '[]';
alter table documents add column "otherAmount" bigint not null default 0;
alter table documents add column "runId" text;
alter table documents add column "draftedTotal" bigint;
alter table documents add column "heldBack" text;
create index documents_by_run on documents (org, "runId", "docType", seq) where "runId" is not null;

alter table "invoiceLines" add column reference text not null default '';
alter table "invoiceLines" add column consignee text not null default '';
alter table "invoiceLines" add column charges text not null default '[]';
alter table "invoiceLines" add column "toPay" integer not null default 0;
`;
