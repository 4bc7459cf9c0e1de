import { sql } from 'kysely';

import { toGrams, weighPackages } from '@haulbook/data';

import type { ShipmentRow } from '../../db';
import { batchesOf } from '../../db/batches';

import { type Check, compare, compareEach } from './check';

const shipment = sql`s.org, s.waybill as label`;
const itsEvents = sql`"shipmentEvents" e where e.org = s.org and e."shipmentId" = s.id`;

const describeLoad = (pieces: number, grams: number) =>
  `${pieces} pieces of ${grams} g in all`;

function recomputeLoad({
  org,
  waybill,
  pieces,
  actualGrams,
  packages,
}: ShipmentRow) {
  // The divisor in force at booking isn't kept, so chargeable weight can't be checked.
  const load = weighPackages(JSON.parse(packages), 1);
  return {
    org,
    label: waybill,
    stored: describeLoad(pieces, actualGrams),
    computed: describeLoad(load.pieces, toGrams(load.actualWeightKg)),
  };
}

export const SHIPMENT_CHECKS: Check[] = [
  {
    figure: 'the number of events',
    findMismatches: compare(sql`
      select ${shipment}, s."eventCount" as stored,
        (select count(*) from ${itsEvents}) as computed
      from shipments s`),
  },
  {
    figure: 'the status',
    findMismatches: compare(sql`
      select ${shipment}, s.status as stored,
        (select e.status from ${itsEvents} and e.status is not null
          order by e.number desc limit 1) as computed
      from shipments s`),
  },
  {
    figure: 'the mark of damage',
    findMismatches: compare(sql`
      select ${shipment}, s.damaged as stored,
        case when exists (select 1 from "shipmentExceptions" x
          where x.org = s.org and x."shipmentId" = s.id
            and x.kind = 'DAMAGED' and x."settledAt" is null) then 1 else 0 end as computed
      from shipments s`),
  },
  {
    figure: 'the load',
    findMismatches: db =>
      compareEach(
        batchesOf<ShipmentRow>(db, 'shipments', ['org', 'serial']),
        recomputeLoad,
      ),
  },
  {
    figure: 'the issued invoice',
    findMismatches: compare(sql`
      select ${shipment},
        (select d.number from documents d
          where d.org = s.org and d.id = s."invoiceId") as stored,
        (select d.number from "invoiceLines" l
          join documents d on d.org = l.org and d.id = l."invoiceId"
          where l.org = s.org and l."shipmentId" = s.id and l.live = 1) as computed
      from shipments s`),
  },
];
