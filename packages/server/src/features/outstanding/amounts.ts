import { type Expression, sql, type SqlBool } from 'kysely';

import {
  addDays,
  type Day,
  type PartyKind,
  PAYMENT_SIDES,
} from '@haulbook/data';

import { type OrgQueries, REACHES, withoutIndex } from '../../db';

// Amounts here are signed. Those with no due date are unallocated money or credit.

/** Which parties' amounts to read, as a test of `partyId`. */
export type OfParties = Expression<SqlBool>;
export const OF_ALL = sql<SqlBool>`1 = 1`;

const directionOf = (kind: PartyKind) => (kind === 'CUSTOMER' ? 'IN' : 'OUT');

const documentsOf = (queries: OrgQueries, kind: PartyKind) =>
  queries
    .from('documents')
    .where('docType', '=', sql.lit(PAYMENT_SIDES[directionOf(kind)].docType));

export const openDocumentsOf = (queries: OrgQueries, kind: PartyKind) =>
  documentsOf(queries, kind).where('open', '>', sql.lit(0));

const signed = (sign: number, column: string) =>
  sql<number>`${sql.lit(sign)} * ${sql.ref(column)}`.as('amount');

/** What is open now, of the records that pass a test, times `sign`. */
export function amountsNow(
  queries: OrgQueries,
  kind: PartyKind,
  passes: Expression<SqlBool>,
  sign: 1 | -1 = 1,
) {
  const unallocated = [
    'partyId',
    sql<Day | null>`''`.as('dueDate'),
    signed(-sign, 'unallocated'),
  ] as const;
  const open = openDocumentsOf(queries, kind)
    .select(['partyId', 'dueDate', signed(sign, 'open')])
    .where(passes)
    .unionAll(
      queries
        .from('payments')
        .select(unallocated)
        .where('direction', '=', sql.lit(directionOf(kind)))
        .where('unallocated', '>', sql.lit(0))
        .where(passes),
    );
  if (kind === 'VENDOR') return open;
  return open.unionAll(
    queries
      .from('creditNotes')
      .select(unallocated)
      .where('unallocated', '>', sql.lit(0))
      // Always true. Without it, SQLite reads every credit note.
      .where('partyId', '>', sql.lit(''))
      .where(passes),
  );
}

/** A day, and for each reach the last day on which an amount that was open then can have ended. */
export type PastDay = [asOf: Day, ...lastDays: Day[]];

export const pastDayOf = (asOf: Day): PastDay => [
  asOf,
  ...REACHES.map(reach => (reach > 0 ? addDays(asOf, reach) : '9999-12-31')),
];

/**
 * What records dated by that day had open then, and no longer have. One that a
 * closed period held out until later is taken off whole.
 */
function amountsGone(
  queries: OrgQueries,
  kind: PartyKind,
  [asOf, ...lastDays]: PastDay,
  ofParties: OfParties,
) {
  const { docType } = PAYMENT_SIDES[directionOf(kind)];
  const heldOut = queries
    .from('documents')
    .select(['partyId', 'dueDate', signed(-1, 'total')])
    .where(sql<SqlBool>`date < "postedOn"`)
    .where('postedOn', '>', asOf)
    .where(eb =>
      withoutIndex(
        eb('date', '<=', asOf),
        eb('docType', '=', sql.lit(docType)),
        ofParties,
      ),
    );
  return REACHES.reduce(
    (amounts, reach, index) =>
      amounts.unionAll(
        queries
          .from('pastAmounts')
          .select(['partyId', 'dueDate', 'amount'])
          .where('kind', '=', sql.lit(kind))
          .where('reach', '=', sql.lit(reach))
          .where('until', '>', asOf)
          .where('until', '<=', lastDays[index]!)
          .where('since', '<=', asOf)
          .where(ofParties),
      ),
    heldOut,
  );
}

const dated = (comparison: '<=' | '>', [asOf]: PastDay) =>
  withoutIndex(sql`date ${sql.raw(comparison)} ${asOf}`);

/** All that was open on that day. */
export const amountsAsOf = (
  queries: OrgQueries,
  kind: PartyKind,
  day: PastDay,
  ofParties = OF_ALL,
) =>
  amountsNow(queries, kind, sql`${ofParties} and ${dated('<=', day)}`).unionAll(
    amountsGone(queries, kind, day, ofParties),
  );

/** What must be added to today's amounts to give that day's. */
export const changesBackTo = (
  queries: OrgQueries,
  kind: PartyKind,
  day: PastDay,
) =>
  amountsNow(queries, kind, dated('>', day), -1).unionAll(
    amountsGone(queries, kind, day, OF_ALL),
  );
