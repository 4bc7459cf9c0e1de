import { type RawBuilder, sql } from 'kysely';

import { addDays } from '@haulbook/data';

import { type PastAmountRow, REACHES } from '../../db';
import { batchesOf } from '../../db/batches';

import { type Check, compare, compareEach } from './check';

/** All that is open, as signed amounts. What is unallocated has no due date. */
const amounts = sql`(
  select org, "partyId", "dueDate", open as amount from documents where open > 0
  union all select org, "partyId", '', -unallocated from payments where unallocated > 0
  union all select org, "partyId", '', -unallocated from "creditNotes" where unallocated > 0
) as a join parties p on p.org = a.org and p.id = a."partyId"`;

/** Both give `org`, `key`, `label` and an amount. As text, since the sums may pass 2^53. */
const sumsAgree = (
  figure: string,
  stored: RawBuilder<unknown>,
  computed: RawBuilder<unknown>,
): Check => ({
  figure,
  isMoney: true,
  findMismatches: compare(sql`
    select org, max(label) as label,
      cast(sum(amount * (1 - side)) as text) as stored, cast(sum(amount * side) as text) as computed
    from (
      select 0 as side, s.* from (${stored}) as s union all select 1, c.* from (${computed}) as c
    ) as sides group by org, key`),
});

const ofParty = (figure: string, column: string, share: RawBuilder<unknown>) =>
  sumsAgree(
    figure,
    sql`
      select b.org, b.kind || "partyId" as key, coalesce(name, "partyId") as label, ${sql.ref(column)} as amount
      from "partyBalances" b left join parties p on p.org = b.org and p.id = b."partyId"`,
    sql`select a.org, kind || "partyId" as key, name, ${share} as amount from ${amounts}`,
  );

const ofDay = sql`kind || "dueDate" as key,
  case when kind = 'CUSTOMER' then 'Customers, ' else 'Vendors, ' end ||
  case when "dueDate" = '' then 'unallocated' else 'due on ' || "dueDate" end as label, amount`;

/** What an allocation or a correction took off a record, between the record's date and its own. */
const takenOff = sql.join(
  [
    ['allocations', 'documents', 'docId', 1],
    ['allocations', 'payments', 'paymentId', -1],
    ['allocations', 'creditNotes', 'creditNoteId', -1],
    ['ledgerEntries', 'documents', 'docId', -1],
    ['ledgerEntries', 'payments', 'paymentId', -1],
    ['ledgerEntries', 'creditNotes', 'creditNoteId', -1],
  ].map(([changes, records, key, sign]) =>
    sql.raw(`
      select r.org, p.kind, r."partyId", ${records === 'documents' ? 'r."dueDate"' : `''`} as "dueDate",
        r.date as since, c.date as until, ${sign} * c.amount as amount
      from "${changes}" c
      join "${records}" r on r.org = c.org and r.id = c."${key}"
      join parties p on p.org = r.org and p.id = r."partyId"
      where c.date <> r.date ${changes === 'ledgerEntries' ? 'and c.seq <> r.seq' : ''}`),
  ),
  sql` union all `,
);

/** Each amount comes on its first day, and goes on its last. */
const dayByDay = (spans: RawBuilder<unknown>) => sql`
  select s.org, s.kind || "partyId" || "dueDate" || day as key,
    coalesce(name, "partyId") || ' on ' || day as label, amount
  from (
    select org, kind, "partyId", "dueDate", amount * sign as amount,
      case when sign = 1 then since else until end as day
    from ${spans} as spans cross join (select 1 as sign union all select -1) as ends
  ) as s left join parties p on p.org = s.org and p.id = s."partyId"`;

const PAST_CHECKS: Check[] = [
  sumsAgree(
    'the change in past Outstanding',
    dayByDay(sql`"pastAmounts"`),
    dayByDay(sql`(${takenOff})`),
  ),
  {
    figure: 'the last day by which it is filed',
    findMismatches: db =>
      compareEach(
        batchesOf<PastAmountRow>(db, 'pastAmounts', [
          ...(['org', 'kind', 'reach', 'until', 'since'] as const),
          ...(['partyId', 'dueDate'] as const),
        ]),
        ({ org, reach, since, until }) => {
          const isFiled =
            REACHES.includes(reach) &&
            (reach === 0 || until <= addDays(since, reach));
          return {
            org,
            label: `An amount open since ${since}`,
            stored: isFiled ? until : addDays(since, reach),
            computed: until,
          };
        },
      ),
  },
];

export const BALANCE_CHECKS = [
  ofParty('the balance in Outstanding', 'balance', sql`amount`),
  ofParty(
    'the amount unallocated in Outstanding',
    'unallocated',
    sql`case when "dueDate" = '' then -amount else 0 end`,
  ),
  sumsAgree(
    'the total in Outstanding',
    sql`select org, ${ofDay} from "dueTotals"`,
    sql`select a.org, ${ofDay} from ${amounts}`,
  ),
  ...PAST_CHECKS,
];
