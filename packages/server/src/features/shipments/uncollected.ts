import { sql, type SqlBool } from 'kysely';

import { hasMinorUnit } from '@haulbook/data';

import type { Store } from '../../db';

/** The literals repeat the condition of the index `shipments_paid_at_door`. */
export const isPaidAtDoor = sql<SqlBool>`status = 'DELIVERED' and "paymentMode" <> 'CREDIT'`;

const ofIssuedInvoice = (column: string) => sql`(
  select d.${sql.ref(column)} from documents d
  where d.org = shipments.org and d.id = shipments."invoiceId" and d.status <> 'DRAFT')`;

const collected = sql`(
  select coalesce(sum(p.unallocated + p."roundedOff" + (
    select coalesce(sum(a.amount), 0) from allocations a
    where a.org = p.org and a."paymentId" = p.id and (a."docId" = shipments."invoiceId") is true
  )), 0)
  from payments p
  where p.org = shipments.org and p."shipmentId" = shipments.id and (p."partyId" = shipments."customerId") is true)`;

const credited = sql`(
  select coalesce(sum(n.total), 0) from "creditNotes" n
  where n.org = shipments.org and n."shipmentId" = shipments.id
    and n."voidedOn" is null and (n."invoiceId" = shipments."invoiceId") is true)`;

function amountWithTax({ org }: Store) {
  const ratePct = sql`coalesce(${ofIssuedInvoice('taxRatePct')}, ${org.taxRatePct})`;
  // In whole thousandths of a per cent, so that it rounds half up exactly.
  const rate = sql`cast(round(cast(${ratePct} as numeric) * 1000) as bigint)`;
  const total = sql`(amount + (amount * ${rate} + 50000) / 100000)`;
  return hasMinorUnit(org.currency) ? total : sql`(${total} + 50) / 100 * 100`;
}

/** The SQL twin of `leftToCollect`, though it may be below zero. A test holds them together. */
export const leftToCollect = (store: Store) => sql<number>`(
  select min(figure) from (
    select ${amountWithTax(store)} - ${collected} - ${credited} as figure
    union all select ${ofIssuedInvoice('open')}
  ) as figures)`;

/** The invoices that still wait for money: drafts, and those with a balance. */
export const unpaidInvoiceIds = ({ org }: Store) => sql`(
  select id as wanted from documents
  where org = ${org.key} and "docType" = 'INVOICE' and status in ('DRAFT', 'ISSUED', 'PART_PAID'))`;
