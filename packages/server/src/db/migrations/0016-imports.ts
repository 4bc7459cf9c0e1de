export const imports = `
create table imports (
  org integer not null references orgs,
  id text not null,
  kind text not null,
  "fileName" text not null,
  "customerId" text,
  "originBranchId" text,
  account text,
  revision integer not null,
  reading text not null,
  pages integer not null,
  ready integer not null,
  problem integer not null,
  duplicate integer not null,
  "recordCount" integer not null,
  total text,
  done integer not null,
  "savedCount" integer not null,
  "createdAt" text not null,
  primary key (org, id)
);

create table "importFiles" (
  org integer not null,
  id text not null,
  part text not null,
  content text not null,
  primary key (org, id, part),
  foreign key (org, id) references imports
);

create table "importPages" (
  org integer not null,
  "importId" text not null,
  number integer not null,
  ready integer not null,
  problem integer not null,
  duplicate integer not null,
  entries text not null,
  primary key (org, "importId", number),
  foreign key (org, "importId") references imports
);

create table "importedRecords" (
  org integer not null references orgs,
  "importId" text not null,
  line integer not null,
  "recordId" text not null,
  label text not null,
  fingerprint text,
  primary key (org, "importId", line)
);
create index imported_by_fingerprint on "importedRecords" (org, fingerprint)
  where fingerprint is not null;

create table "importLayouts" (
  org integer not null references orgs,
  id text not null,
  layout text not null,
  primary key (org, id)
);

create index shipments_with_reference on shipments (org, "customerId", lower(reference))
  where reference <> '';
`;
