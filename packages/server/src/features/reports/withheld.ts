import { sql } from 'kysely';

import {
  type Api,
  type Day,
  type DocType,
  fromHundredths,
  type PartyKind,
  type ReportPeriod,
  type RouteRequest,
  type WithheldRecord,
} from '@haulbook/data';

import {
  type Bit,
  exactSum,
  type Hundredths,
  mapPage,
  page,
  type Store,
} from '../../db';

import { datedIn, selectFrom } from './shared';

interface WithheldRow {
  date: Day;
  seq: number;
  reversal: Bit;
  amount: Hundredths;
  partyKind: PartyKind;
  partyName: string;
  taxId: string | null;
  docType: DocType;
  docId: string;
  number: string;
}

/** Each withholding on its own day, and its reversal on the reversal's. */
function withheldIn(store: Store, period: ReportPeriod) {
  const dated = (day: string, reversal: Bit) => sql`
    select ${sql.ref(day)} as date, a.seq, ${sql.lit(reversal)} as reversal,
      ${sql.lit(reversal ? -1 : 1)} * a.amount as amount, p.kind as "partyKind",
      p.name as "partyName", p."taxId", d."docType", a."docId", d.number
    from adjustments a cross join parties p cross join documents d
    where a.org = ${store.org.key} and ${datedIn(day, period)} and a.kind = 'WITHHELD_TAX'
      and p.org = a.org and p.id = a."partyId" and d.org = a.org and d.id = a."docId"`;
  return selectFrom(
    store,
    sql<WithheldRow>`${dated('a.date', 0)} union all ${dated('a.reversedOn', 1)}`,
  );
}

export async function sumWithheld(store: Store, period: ReportPeriod) {
  const sums = await withheldIn(store, period)
    .select(['partyKind', exactSum('amount').as('amount')])
    .groupBy('partyKind')
    .execute();
  const sumOf = (kind: PartyKind) =>
    fromHundredths(sums.find(sum => sum.partyKind === kind)?.amount ?? 0);
  return { withheld: sumOf('CUSTOMER'), withheldByFirm: sumOf('VENDOR') };
}

export async function listWithheldTax(
  store: Store,
  query: RouteRequest<Api['listWithheldTax']>['query'],
) {
  let rows = withheldIn(store, query).selectAll();
  if (query.kind) rows = rows.where('partyKind', '=', query.kind);
  const keys = { date: 'text', seq: 'number', reversal: 'number' } as const;
  return mapPage(
    await page(rows, keys, 'asc', query),
    ({ seq, reversal, taxId, amount, ...row }): WithheldRecord => ({
      ...row,
      id: `${seq}:${reversal}`,
      reversal: reversal === 1,
      taxId: taxId ?? '',
      amount: fromHundredths(amount),
    }),
  );
}
