export const bookings = `
alter table shipments add column "followsRate" integer not null default 0;
alter table shipments add column "ratedFuelSurcharge" bigint;
`;
