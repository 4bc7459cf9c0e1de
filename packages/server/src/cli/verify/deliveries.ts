import { sql } from 'kysely';

import { type Check, compare } from './check';

const entries = sql`from "cashEntries" e where e.org = h.org and e."holderId" = h.id`;

const ofHolders = (stored: string, computed: ReturnType<typeof sql>) =>
  compare(sql`
    select h.org, coalesce(u.name, r."driverName") as label, ${sql.ref(stored)} as stored,
      (select cast(coalesce(${computed}, 0) as bigint) ${entries}) as computed
    from "cashHolders" h
    left join users u on u.id = h.id
    left join "deliveryRuns" r on r.org = h.org and r.id = h.id`);

export const DELIVERY_CHECKS: Check[] = [
  {
    figure: 'the cash held',
    isMoney: true,
    findMismatches: ofHolders('h.balance', sql`sum(e.amount)`),
  },
  {
    figure: 'the count of cash entries',
    findMismatches: ofHolders('h.entryCount', sql`max(e.number)`),
  },
  {
    figure: 'the delivery run',
    findMismatches: compare(sql`
      select s.org, s.waybill as label, s."runId" as stored, held."runId" as computed
      from shipments s
      left join (
        select t.org, t."shipmentId", t."runId" from "runStops" t
        join "deliveryRuns" r on r.org = t.org and r.id = t."runId"
        where r.status <> 'CLOSED' and t."takenOff" is null
      ) as held on held.org = s.org and held."shipmentId" = s.id`),
  },
];
