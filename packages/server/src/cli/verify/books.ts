import { type RawBuilder, sql } from 'kysely';

import {
  fromHundredths,
  type OtherLine,
  sumMoney,
  taxOn,
  toHundredths,
} from '@haulbook/data';

import { type DocumentRow, withoutIndex } from '../../db';
import { batchesOf } from '../../db/batches';
import { isMismatched } from '../../features/bills';
import { CREDITS } from '../../features/books';

import { type Check, compare, compareEach } from './check';
import { DATE_CHECKS } from './dates';

const document = sql`d.org, coalesce(d.number, d.id) as label`;
const payment = sql`p.org, 'Payment ' || p.id as label`;

const adjustment = sql`j.org, 'Adjustment ' || j.id as label`;

/** The sum of a table's amounts that belong to the record `owner`. */
const sumOf = (
  table: 'allocations' | 'ledgerEntries' | 'adjustments',
  key: string,
  owner: string,
  where = sql`1 = 1`,
) => sql`
  (select coalesce(sum(amount), 0) from ${sql.table(table)} t
    where t.org = ${sql.ref(`${owner}.org`)}
      and ${sql.ref(`t.${key}`)} = ${sql.ref(`${owner}.id`)} and ${withoutIndex(sql`${where}`)})`;

const amount = (figure: string, rows: RawBuilder<unknown>): Check => ({
  figure,
  isMoney: true,
  findMismatches: compare(rows),
});

const DOCUMENT_CHECKS: Check[] = [
  ...Object.values(CREDITS).map(({ key, settles }) =>
    amount(
      `the amount ${settles}`,
      sql`
      select ${document}, ${sql.ref(settles)} as stored,
        ${sumOf('allocations', 'docId', 'd', sql`${sql.ref(key)} is not null`)} as computed
      from documents d`,
    ),
  ),
  {
    figure: 'the status',
    findMismatches: compare(sql`
      select ${document}, d.status as stored,
        case
          when d."voidedAt" is not null then 'VOID'
          when d.number is null then 'DRAFT'
          when d.open = 0 then 'PAID'
          when d.open < d.total then 'PART_PAID'
          when d."docType" = 'INVOICE' then 'ISSUED'
          else 'OPEN'
        end as computed
      from documents d`),
  },
  {
    figure: 'the subtotal',
    isMoney: true,
    findMismatches: compare(sql`
      select ${document}, d.subtotal as stored,
        d."otherAmount" + (select coalesce(sum(amount), 0) from "invoiceLines" l
          where l.org = d.org and l."invoiceId" = d.id) as computed
      from documents d where d.serial is not null`),
  },
  {
    figure: 'the sum of the other lines',
    isMoney: true,
    findMismatches: db =>
      compareEach(
        batchesOf<DocumentRow>(db, 'documents', ['org', 'id']),
        row => ({
          org: row.org,
          label: row.number ?? row.id,
          stored: row.otherAmount,
          computed: toHundredths(
            sumMoney(
              JSON.parse(row.otherLines).map((line: OtherLine) => line.amount),
            ),
          ),
        }),
      ),
  },
  {
    figure: 'the tax',
    isMoney: true,
    findMismatches: db =>
      compareEach(
        batchesOf<DocumentRow>(db, 'documents', ['org', 'id']),
        row => ({
          org: row.org,
          label: row.number ?? row.id,
          stored: row.tax,
          computed: toHundredths(
            taxOn(fromHundredths(row.subtotal), row.taxRatePct),
          ),
        }),
      ),
  },
  amount(
    'the amount in the ledger',
    sql`
      select ${document}, ${sumOf('ledgerEntries', 'docId', 'd')} as stored,
        case when d.status in ('DRAFT', 'VOID') then 0 else d.total end as computed
      from documents d`,
  ),
  {
    figure: 'the subtotal',
    isMoney: true,
    findMismatches: compare(
      sql`
      select ${document}, d.subtotal as stored, sum(n.subtotal) as computed
      from "creditNotes" n join documents d on d.org = n.org and d.id = n."invoiceId"
      where n."voidedOn" is null group by d.org, d.id, d.number, d.subtotal`,
      sql`stored < computed`,
    ),
  },
];

/** What payments and credit notes have in common. `c` is the credit. */
const spendingChecks = (
  table: string,
  key: string,
  label: RawBuilder<unknown>,
) => {
  const check = (
    figure: string,
    stored: RawBuilder<unknown>,
    computed: RawBuilder<unknown>,
  ) =>
    amount(
      figure,
      sql`
      select c.org, ${label} as label, ${stored} as stored, ${computed} as computed
      from ${sql.table(table)} c`,
    );
  return [
    check(
      'the amount allocated',
      sql`allocated`,
      sumOf('allocations', key, 'c'),
    ),
    check(
      'the amount refunded',
      sql`refunded`,
      sumOf('ledgerEntries', key, 'c', sql`t.kind = 'REFUND'`),
    ),
    check(
      'the amount in the ledger',
      sql`-${sumOf('ledgerEntries', key, 'c')}`,
      sql`allocated + unallocated`,
    ),
  ];
};

const CREDIT_CHECKS: Check[] = [
  ...spendingChecks('payments', 'paymentId', sql`'Payment ' || c.id`),
  ...spendingChecks('creditNotes', 'creditNoteId', sql`c.number`),
  amount(
    'the amount rounded off',
    sql`
      select ${payment}, p."roundedOff" as stored,
        -${sumOf('adjustments', 'paymentId', 'p', sql`amount < 0 and t."reversedOn" is null`)} as computed
      from payments p`,
  ),
  amount(
    'the amount allocated',
    sql`
      select ${adjustment}, ${sumOf('allocations', 'adjustmentId', 'j')} as stored,
        case when j."reversedOn" is null and j.amount > 0 then j.amount else 0 end as computed
      from adjustments j`,
  ),
  amount(
    'the amount in the ledger',
    sql`
      select ${adjustment}, -${sumOf('ledgerEntries', 'adjustmentId', 'j')} as stored,
        case when j."reversedOn" is null then j.amount else 0 end as computed
      from adjustments j`,
  ),
];

// As text, since a party's sums may pass 2^53.
const PARTY_BALANCE: Check = {
  figure: 'the outstanding balance',
  isMoney: true,
  findMismatches: compare(sql`
    select c.org, c.name as label,
      cast(
        (select coalesce(sum(open), 0) from documents d
          where d.org = c.org and d."partyId" = c.id) -
        (select coalesce(sum(unallocated), 0) from payments p
          where p.org = c.org and p."partyId" = c.id) -
        (select coalesce(sum(unallocated), 0) from "creditNotes" n
          where n.org = c.org and n."partyId" = c.id) as text) as stored,
      (select cast(coalesce(sum(amount), 0) as text) from "ledgerEntries" e
        where e.org = c.org and e."partyId" = c.id) as computed
    from parties c`),
};

const BILL_MISMATCH: Check = {
  figure: 'the mark of a bill that differs from its cost',
  findMismatches: compare(sql`
    select org, 'Manifest ' || "manifestId" as label, mismatched as stored, ${isMismatched} as computed
    from "billManifests"`),
};

export const BOOK_CHECKS = [
  ...DOCUMENT_CHECKS,
  ...CREDIT_CHECKS,
  PARTY_BALANCE,
  BILL_MISMATCH,
  ...DATE_CHECKS,
];
