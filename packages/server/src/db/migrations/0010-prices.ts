export const prices = `
alter table orgs add column "bankDetails" text not null default '';
alter table orgs add column "invoiceTerms" text not null default '';
alter table orgs add column "packageSizes" text not null default '[]';
alter table orgs add column "nextRunNo" bigint not null default 1;

alter table shipments add column charges text not null default '[]';
alter table shipments add column amount bigint not null default 0;
alter table shipments add column "ratedFreight" bigint;
alter table shipments add column "freightReason" text not null default '';
alter table shipments add column reference text not null default '';
alter table shipments add column "piecesMissing" integer not null default 0;
alter table shipments add column lost integer not null default 0;
alter table shipments add column damaged integer not null default 0;
alter table shipments add column "runId" text;
alter table shipments add column attempts integer not null default 0;
drop index shipments_not_invoiced;
update shipments set amount = freight, "piecesMissing" = short * pieces;
create index shipments_not_invoiced on shipments (org, "customerId", serial, amount)
  where "invoiceId" is null and status in ('BOOKED', 'DELIVERED');

create table rates (
  org integer not null,
  id text not null,
  lane text not null,
  tier text not null,
  "customerId" text,
  "originBranchId" text,
  "destBranchId" text,
  "serviceType" text,
  "upToKg" text,
  "validFrom" text,
  "validTo" text,
  base text not null,
  "includedKg" text not null,
  "perKg" text not null,
  "perPiece" text not null,
  minimum text not null,
  "fuelPct" text not null,
  primary key (org, id),
  unique (org, lane, tier),
  foreign key (org, "customerId") references parties,
  foreign key (org, "originBranchId") references branches,
  foreign key (org, "destBranchId") references branches
);
create index rates_by_customer on rates (org, "customerId", id);
`;
