import { sql } from 'kysely';

import {
  type Day,
  type ReportPeriod,
  SALE_KINDS,
  type SaleKind,
} from '@haulbook/data';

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

/** The day that each kind counts on, and whether it adds or takes away. */
const KINDS: Record<SaleKind, { day: string; sign: 1 | -1 }> = {
  INVOICE: { day: 'postedOn', sign: 1 },
  VOID: { day: 'voidedOn', sign: -1 },
  CREDIT_NOTE: { day: 'date', sign: -1 },
  CREDIT_NOTE_VOID: { day: 'voidedOn', sign: 1 },
};

const isOfInvoice = (kind: SaleKind) => kind === 'INVOICE' || kind === 'VOID';

function revenueColumns(kind: SaleKind) {
  const { day, sign } = KINDS[kind];
  return sql`${sql.ref(day)} as date, ${sql.lit(sign)} * subtotal as revenue`;
}

function allColumns(kind: SaleKind) {
  const sign = sql.lit(KINDS[kind].sign);
  const own = isOfInvoice(kind)
    ? sql`id as "invoiceId", cast(null as text) as "shipmentId", ${sign} * "otherAmount" as other`
    : sql`"invoiceId", "shipmentId", cast(0 as bigint) as other`;
  return sql`${revenueColumns(kind)}, ${sql.lit(kind)} as kind, seq, ${sign} as sign,
    id as "recordId", number, "partyId", ${sign} * tax as tax, ${sign} * "roundOff" as "roundOff", ${own}`;
}

/** Each kind is one range of an index. */
const ofKinds =
  <Row = SaleRow>(
    kinds: readonly SaleKind[],
    { columns = allColumns, opening = 0 } = {},
  ) =>
  ({ org }: Store, period: ReportPeriod) => {
    const parts = kinds.map(kind => {
      const isInPeriod = sql`org = ${org.key} and ${datedIn(KINDS[kind].day, period)}`;
      return isOfInvoice(kind)
        ? sql`select ${columns(kind)} from documents where ${isInPeriod}
            and "docType" = 'INVOICE' and opening = ${sql.lit(opening)} and "debitNote" = 0`
        : sql`select ${columns(kind)} from "creditNotes" where ${isInPeriod}`;
    });
    return sql<Row>`${sql.join(parts, sql` union all `)}`;
  };

/** All that revenue and tax are made of. */
export const salesIn = ofKinds(SALE_KINDS);
export const invoicesIn = ofKinds(['INVOICE', 'VOID']);
export const creditNotesIn = ofKinds(['CREDIT_NOTE', 'CREDIT_NOTE_VOID']);

/** No sales, but the books hold them as invoiced. */
export const openingInvoicesIn = ofKinds(['INVOICE', 'VOID'], { opening: 1 });

/** With only these columns, invoices are read from their index alone. */
export const revenuesIn = ofKinds<Pick<SaleRow, 'date' | 'revenue'>>(
  SALE_KINDS,
  { columns: revenueColumns },
);
