export const deliveries = `
create table "deliveryRuns" (
  org integer not null,
  id text not null,
  serial bigint not null,
  "branchId" text not null,
  "driverName" text not null,
  "memberId" text,
  "vehicleNo" text not null,
  "searchText" text not null,
  status text not null,
  "movedBy" text not null references users,
  "cashHandedIn" bigint check ("cashHandedIn" >= 0),
  "closeNote" text not null,
  "createdAt" text not null,
  "startedAt" text,
  "closedAt" text,
  primary key (org, id),
  unique (org, serial),
  foreign key (org, "branchId") references branches
);
create index runs_by_status on "deliveryRuns" (org, status, serial);
create index runs_by_branch on "deliveryRuns" (org, "branchId", serial);
create index runs_by_member on "deliveryRuns" (org, "memberId", serial) where "memberId" is not null;

create table "runStops" (
  org integer not null,
  "runId" text not null,
  "shipmentId" text not null,
  position integer not null,
  "earlierAttempts" integer not null,
  outcome text,
  "outcomeAt" text,
  "receiverName" text,
  reason text not null,
  signed integer not null,
  late integer not null,
  "takenOff" text,
  primary key (org, "runId", "shipmentId"),
  foreign key (org, "runId") references "deliveryRuns",
  foreign key (org, "shipmentId") references shipments
);
create index stops_by_shipment on "runStops" (org, "shipmentId", "runId");

create table signatures (
  org integer not null,
  "shipmentId" text not null,
  path text not null,
  primary key (org, "shipmentId"),
  foreign key (org, "shipmentId") references shipments
);

alter table payments add column "runId" text;
alter table payments add column "afterClose" integer not null default 0;
create index payments_by_run on payments (org, "runId", seq) where "runId" is not null;

create table "cashHolders" (
  org integer not null,
  id text not null,
  kind text not null,
  "branchId" text,
  balance bigint not null,
  since text not null,
  "entryCount" integer not null,
  "clearedCount" integer not null,
  primary key (org, id),
  foreign key (org, "branchId") references branches
);
create index holders_with_cash on "cashHolders" (org, kind, id) where balance <> 0;

create table "cashEntries" (
  org integer not null,
  "holderId" text not null,
  number integer not null,
  kind text not null,
  amount bigint not null,
  "paymentId" text,
  "runId" text,
  at text not null,
  primary key (org, "holderId", number),
  foreign key (org, "holderId") references "cashHolders",
  foreign key (org, "paymentId") references payments,
  foreign key (org, "runId") references "deliveryRuns"
);
create index cash_by_payment on "cashEntries" (org, "paymentId") where "paymentId" is not null;
create index cash_by_run on "cashEntries" (org, "runId") where "runId" is not null;

create table "cashHandovers" (
  org integer not null,
  id text not null,
  "holderId" text not null,
  "branchId" text,
  held bigint not null,
  amount bigint not null check (amount >= 0),
  note text not null,
  "userId" text not null references users,
  "createdAt" text not null,
  primary key (org, id),
  foreign key (org, "holderId") references "cashHolders",
  foreign key (org, "branchId") references branches
);
create index handovers_by_time on "cashHandovers" (org, "createdAt", id);
create index handovers_by_holder on "cashHandovers" (org, "holderId", "createdAt", id);
create index handovers_by_branch on "cashHandovers" (org, "branchId", "createdAt", id);
`;
