export const longWork = `
create table jobs (
  org integer not null references orgs,
  kind text not null,
  id text not null,
  "userId" text not null references users,
  input text not null,
  status text not null,
  done integer not null,
  total integer not null,
  problem text,
  "updatedAt" text not null,
  primary key (org, kind, id)
);
create index jobs_working on jobs (org, "updatedAt") where status = 'WORKING';
`;
