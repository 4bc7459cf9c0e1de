import { type RawBuilder, sql } from 'kysely';

import { type Check, compare } from './check';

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
];
