import type { Step } from './steps';

export const bank: Step = `
create table "bankStatements" (
  org integer not null references orgs,
  id text not null,
  account text not null,
  "firstDay" text not null,
  "lastDay" text not null,
  "balanceAgrees" integer,
  primary key (org, id)
);

create table "bankLines" (
  org integer not null,
  id text not null,
  "statementId" text not null,
  account text not null,
  date text not null,
  amount bigint not null,
  description text not null,
  reference text not null,
  balance bigint,
  "textKey" text not null,
  state text not null,
  kind text,
  "partyId" text,
  fee bigint not null,
  outcome text,
  "reversedPayment" text,
  "enterFrom" text,
  primary key (org, id),
  foreign key (org, "statementId") references "bankStatements",
  foreign key (org, "partyId") references parties
);
create index bank_lines_by_day on "bankLines" (org, date, id);
create index bank_lines_by_state on "bankLines" (org, state, date, id);
create index bank_lines_by_statement on "bankLines" (org, "statementId", state);
create index bank_lines_by_text on "bankLines" (org, "textKey");
create index bank_lines_by_party on "bankLines" (org, "partyId") where "partyId" is not null;

create table "bankMatches" (
  org integer not null,
  "entrySeq" bigint not null,
  "lineId" text not null,
  kind text not null,
  "paymentId" text,
  primary key (org, "entrySeq"),
  foreign key (org, "lineId") references "bankLines",
  foreign key (org, "paymentId") references payments
);
create index bank_matches_by_line on "bankMatches" (org, "lineId");
create index bank_matches_by_payment on "bankMatches" (org, "paymentId");

create index ledger_money_back on "ledgerEntries" (org, date) where kind in ('REFUND', 'REVERSAL');

create table "bankAcceptances" (
  org integer not null,
  position integer not null,
  "lineId" text not null,
  proposal text not null,
  primary key (org, position),
  foreign key (org, "lineId") references "bankLines"
);
`;
