import { type Kysely, sql } from 'kysely';

import type { Step } from './steps';

const tables = `
alter table "sheetShipments" add column "loadedPieces" text;
alter table "sheetShipments" add column scanned text not null default '[]';
create index sheet_lines_by_shipment on "sheetShipments" (org, "shipmentId", "sheetId");

create table "unlistedShipments" (
  org integer not null,
  "manifestId" text not null,
  "shipmentId" text not null,
  counted integer not null,
  scanned text not null,
  carried integer not null,
  primary key (org, "manifestId", "shipmentId"),
  foreign key (org, "manifestId") references manifests,
  foreign key (org, "shipmentId") references shipments
);
create index unlisted_by_shipment on "unlistedShipments" (org, "shipmentId");
`;

interface ShortNote {
  org: number;
  id: string;
  manifestId: string;
  note: string;
}

/** Release 0.1.0 kept the pieces that did arrive only in a note's words. */
async function countShortPieces(db: Kysely<unknown>) {
  const { rows } = await sql<ShortNote>`
    select s.org, s.id, s."manifestId", e.note from shipments s
    join manifests m on m.org = s.org and m.id = s."manifestId"
    join "shipmentEvents" e on e.org = s.org and e."shipmentId" = s.id
    where s.short = 1 and e.note like 'Short on ' || m.number || ': %'
    order by e.number`.execute(db);
  for (const { org, id, manifestId, note } of rows) {
    const counted = Number(
      /: (\d{1,7}) of \d+ pieces arrived$/.exec(note)?.[1],
    );
    if (!counted) continue;
    await sql`
      update shipments set "piecesMissing" = pieces - ${counted}
      where org = ${org} and id = ${id} and pieces > ${counted}`.execute(db);
    await sql`
      update "sheetShipments" set counted = ${counted}
      where org = ${org} and "shipmentId" = ${id} and "sheetId" in (
        select id from "loadingSheets"
        where org = ${org} and "manifestId" = ${manifestId})`.execute(db);
  }
}

export const pieces: Step = [tables, countShortPieces];
