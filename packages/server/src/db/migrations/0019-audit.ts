import type { Step } from './steps';

export const audit: Step = `
alter table branches add column closed integer not null default 0;
alter table parties add column email text;
alter table parties add column "creditLimit" bigint;
create index audit_by_act on "auditEntries" (org, action, "userId", at, id);
`;
