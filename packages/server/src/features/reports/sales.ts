import { sql } from 'kysely';

import type { Day, ReportPeriod, SaleKind } from '@haulbook/data';

import type { Hundredths, Store } from '../../db';

import { datedIn } from './shared';

/** An invoice or a credit note on the day that it was issued, or voided. Amounts are signed. */
export interface SaleRow {
  kind: SaleKind;
  date: Day;
  seq: number;
  sign: 1 | -1;
  recordId: string;
  number: string;
  invoiceId: string;
  partyId: string;
  /** The one that a credit note names. */
  shipmentId: string | null;
  revenue: Hundredths;
  /** The part of an invoice's revenue that is on its other lines. */
  other: Hundredths;
  tax: Hundredths;
  roundOff: Hundredths;
}

/** The order of a list of sales. A record and its void share a `seq`, and differ in kind. */
export const SALE_KEYS = { date: 'text', seq: 'number', kind: 'text' } as const;

export const saleId = ({
  kind,
  recordId,
}: Pick<SaleRow, 'kind' | 'recordId'>) => `${kind}:${recordId}`;

function sharedColumns(kind: SaleKind, day: string, plusOrMinus: 1 | -1) {
  const sign = sql.lit(plusOrMinus);
  return sql`${sql.lit(kind)} as kind, ${sql.ref(day)} as date, seq, ${sign} as sign,
    id as "recordId", number, "partyId", ${sign} * subtotal as revenue,
    ${sign} * tax as tax, ${sign} * "roundOff" as "roundOff"`;
}

/** With `opening`, the invoices from the firm's old books in place of its sales. */
export function invoicesIn({ org }: Store, period: ReportPeriod, opening = 0) {
  const dated = (kind: SaleKind, day: string, sign: 1 | -1) => sql`
    select ${sharedColumns(kind, day, sign)}, id as "invoiceId",
      cast(null as text) as "shipmentId", ${sql.lit(sign)} * "otherAmount" as other
    from documents
    where org = ${org.key} and "docType" = 'INVOICE' and ${datedIn(day, period)}
      and opening = ${sql.lit(opening)} and "debitNote" = 0`;
  return sql<SaleRow>`${dated('INVOICE', 'postedOn', 1)} union all ${dated('VOID', 'voidedOn', -1)}`;
}

export function creditNotesIn({ org }: Store, period: ReportPeriod) {
  const dated = (kind: SaleKind, day: string, sign: 1 | -1) => sql`
    select ${sharedColumns(kind, day, sign)}, "invoiceId", "shipmentId", cast(0 as bigint) as other
    from "creditNotes" where org = ${org.key} and ${datedIn(day, period)}`;
  return sql<SaleRow>`${dated('CREDIT_NOTE', 'date', -1)} union all ${dated('CREDIT_NOTE_VOID', 'voidedOn', 1)}`;
}

/** All that revenue and tax are made of. Each part is one range of an index. */
export const salesIn = (store: Store, period: ReportPeriod) =>
  sql<SaleRow>`${invoicesIn(store, period)} union all ${creditNotesIn(store, period)}`;
