export const scopes = `
alter table members add column "branchIds" text not null default '[]';
alter table members add column driver integer not null default 0;
alter table invites add column "branchIds" text not null default '[]';
alter table invites add column driver integer not null default 0;
alter table imports add column "userId" text;
alter table pickups add column "memberId" text;
create index pickups_by_member on pickups (org, "memberId", date, "windowFrom", id) where "memberId" is not null;
`;
