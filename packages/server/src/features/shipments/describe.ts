import { keyBy, uniq } from 'es-toolkit';
import type { Selection } from 'kysely';

import {
  fromGrams,
  fromHundredths,
  type InvoiceStatus,
  type ShipmentBrief,
  type ShipmentContact,
  type ShipmentSummary,
} from '@haulbook/data';

import type { BranchRow, NewRow, ShipmentRow, Store, Tables } from '../../db';
import { loadBranches } from '../branches';
import { loadPartyNames } from '../parties';
import { loadShipmentMoney } from '../payments';

/** All that `briefShipments` reads, for a query of thousands to select. */
export const BRIEF_COLUMNS = [
  'shipments.id',
  'shipments.waybill',
  'shipments.customerId',
  'shipments.consignee',
  'shipments.originBranchId',
  'shipments.destBranchId',
  'shipments.pieces',
  'shipments.actualGrams',
  'shipments.chargeableGrams',
  'shipments.freight',
  'shipments.amount',
  'shipments.reference',
  'shipments.paymentMode',
  'shipments.status',
  'shipments.short',
  'shipments.piecesMissing',
  'shipments.lost',
  'shipments.damaged',
  'shipments.bookedOn',
] as const;

export type BriefRow = Selection<
  Tables,
  'shipments',
  (typeof BRIEF_COLUMNS)[number]
>;

export interface Names {
  branch(id: string): BranchRow;
  customerName(id: string): string;
}

export async function loadNames(
  store: Store,
  rows: BriefRow[],
): Promise<Names> {
  return {
    branch: await loadBranches(store),
    customerName: await loadPartyNames(
      store,
      rows.map(row => row.customerId),
    ),
  };
}

const sharedFields = (row: BriefRow, names: Names) => ({
  id: row.id,
  waybill: row.waybill,
  customerName: names.customerName(row.customerId),
  originBranchId: row.originBranchId,
  originCode: names.branch(row.originBranchId).code,
  destBranchId: row.destBranchId,
  destCode: names.branch(row.destBranchId).code,
  pieces: row.pieces,
  actualWeightKg: fromGrams(row.actualGrams),
  chargeableWeightKg: fromGrams(row.chargeableGrams),
  freight: fromHundredths(row.freight),
  amount: fromHundredths(row.amount),
  reference: row.reference,
  paymentMode: row.paymentMode,
  status: row.status,
  short: row.short === 1,
  piecesMissing: row.piecesMissing,
  lost: row.lost === 1,
  damaged: row.damaged === 1,
  bookedOn: row.bookedOn,
});

/** What the books say of a shipment. */
type Billing = Pick<ShipmentSummary, 'toCollect' | 'collected' | 'invoice'>;

export async function loadInvoices(store: Store, rows: ShipmentRow[]) {
  const ids = uniq(rows.flatMap(({ invoiceId }) => invoiceId ?? []));
  const invoices = ids.length
    ? await store
        .from('documents')
        .select(['id', 'number', 'status'])
        .where('id', 'in', ids)
        .$narrowType<{ status: InvoiceStatus }>()
        .execute()
    : [];
  const byId = keyBy(invoices, ({ id }) => id);
  return ({ invoiceId }: ShipmentRow) => byId[invoiceId ?? ''] ?? null;
}

export async function loadBilling(store: Store, rows: ShipmentRow[]) {
  const moneyOf = await loadShipmentMoney(store, rows);
  const invoiceOf = await loadInvoices(store, rows);
  return (row: ShipmentRow): Billing => ({
    invoice: invoiceOf(row),
    ...moneyOf(row),
  });
}

const moneyOrNull = (hundredths: number | null) =>
  hundredths === null ? null : fromHundredths(hundredths);

export const toSummary = (
  store: Store,
  row: NewRow<'shipments'>,
  names: Names,
  billing: Billing,
): ShipmentSummary => ({
  orgId: store.org.id,
  customerId: row.customerId,
  consignor: JSON.parse(row.consignor),
  consignee: JSON.parse(row.consignee),
  originName: names.branch(row.originBranchId).name,
  destName: names.branch(row.destBranchId).name,
  currentBranchId: row.currentBranchId,
  currentBranchName:
    row.currentBranchId && names.branch(row.currentBranchId).name,
  serviceType: row.serviceType,
  declaredValue: fromHundredths(row.declaredValue),
  packages: JSON.parse(row.packages),
  charges: JSON.parse(row.charges),
  followsRate: row.followsRate === 1,
  ratedFreight: moneyOrNull(row.ratedFreight),
  ratedFuelSurcharge: moneyOrNull(row.ratedFuelSurcharge),
  freightReason: row.freightReason,
  toCollect: billing.toCollect,
  collected: billing.collected,
  pickupId: row.pickupId,
  sheetId: row.sheetId,
  manifestId: row.manifestId,
  runId: row.runId,
  attempts: row.attempts,
  invoiceId: row.invoiceId,
  invoice: billing.invoice,
  returnOfId: row.returnOfId,
  returnId: row.returnId,
  noReturn: row.noReturn === 1,
  movedAt: row.movedAt,
  createdAt: row.createdAt,
  updatedAt: row.updatedAt,
  // Last, because V8 is very slow to add fields to an object that began as a spread.
  ...sharedFields(row, names),
});

export async function describeShipments(store: Store, rows: ShipmentRow[]) {
  if (rows.length === 0) return [];
  const names = await loadNames(store, rows);
  const billingOf = await loadBilling(store, rows);
  return rows.map(row => toSummary(store, row, names, billingOf(row)));
}

export async function briefShipments(
  store: Store,
  rows: BriefRow[],
): Promise<ShipmentBrief[]> {
  if (rows.length === 0) return [];
  const names = await loadNames(store, rows);
  return rows.map(row => {
    const { name, city }: ShipmentContact = JSON.parse(row.consignee);
    return { consignee: { name, city }, ...sharedFields(row, names) };
  });
}
