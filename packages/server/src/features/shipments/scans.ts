import { pick } from 'es-toolkit';
import { sql } from 'kysely';

import { isFinalStatus, type ShipmentFilters } from '@haulbook/data';

import {
  countUpTo,
  FEW_ROWS,
  indexOfShortest,
  lookUpEach,
  type Scan,
  type Store,
} from '../../db';

import { filterShipments, waysToTouchBranch } from './filters';
import { isPaidAtDoor, unpaidInvoiceIds } from './uncollected';

/** The filters that an index answers, the likeliest to be narrow first. */
const LEADS = [
  'waybill',
  'pickupId',
  'sheetId',
  'manifestId',
  'invoiceId',
  'short',
  'lost',
  'belowRate',
  'uncollected',
  'stalled',
  'awaitingPickup',
  'uninvoiced',
  'bookedOn',
  'status',
  'customerId',
  'branchId',
  'originBranchId',
] as const;
type Lead = (typeof LEADS)[number];

/** The leads whose index also gives the order of that view. */
const IN_ORDER: Record<'bookings' | 'movement', Lead[]> = {
  bookings: LEADS.slice(LEADS.indexOf('awaitingPickup')),
  movement: ['status', 'branchId', 'originBranchId'],
};

/** Nearly every shipment ends as DELIVERED, so any other filter narrows more. */
function leadsOf(filters: ShipmentFilters) {
  const given = LEADS.filter(name => filters[name]);
  return filters.status === 'DELIVERED' && given.length > 1
    ? given.filter(name => name !== 'status')
    : given;
}

/** Delivered and not on credit, on no invoice or an unpaid one. All others are paid for. */
export const mayBeUncollected = (store: Store): Scan<'shipments'> =>
  [
    store.from('shipments').selectAll().where('invoiceId', 'is', null),
    lookUpEach(store, 'shipments', 'invoiceId', unpaidInvoiceIds(store)),
  ].map(part => part.where(isPaidAtDoor));

/** `order` holds the filters that belong to the order: the view, or a run of days. */
function scanOf(
  store: Store,
  lead: Lead,
  filters: ShipmentFilters,
  order: ShipmentFilters = {},
): Scan<'shipments'> {
  if (lead === 'branchId' && filters.branchId) {
    const rows = filterShipments(store, order).selectAll();
    return waysToTouchBranch(store, filters.branchId).map(way =>
      rows.where(way),
    );
  }
  if (lead === 'uncollected') return mayBeUncollected(store);
  const own = { ...order, ...pick(filters, [lead]) };
  return [filterShipments(store, own).selectAll()];
}

/** Collects a scan's rows before they are sorted. */
function gather(store: Store, scan: Scan<'shipments'>) {
  // A plain union would walk every serial, to merge its parts in order.
  const serials = scan
    .map(part => part.clearSelect().select('serial'))
    .reduce((all, part) => all.unionAll(part));
  const distinct = sql`(select distinct serial as wanted from ${serials} as parts)`;
  return lookUpEach(store, 'shipments', 'serial', distinct);
}

async function narrowestOf(store: Store, filters: ShipmentFilters) {
  const leads = leadsOf(filters);
  const scans = leads.map(lead => scanOf(store, lead, filters));
  const index = await indexOfShortest(store, scans);
  return leads[index] && { scan: scans[index]!, lead: leads[index] };
}

/** The quickest way to a list's rows, in its order. */
export async function planListScan(store: Store, filters: ShipmentFilters) {
  const { view = 'bookings', from, to } = filters;
  const order = view === 'movement' ? { view } : { from, to };
  const narrowest = await narrowestOf(store, filters);
  if (!narrowest) return [filterShipments(store, order).selectAll()];
  return IN_ORDER[view].includes(narrowest.lead)
    ? scanOf(store, narrowest.lead, filters, order)
    : [gather(store, narrowest.scan)];
}

/** The rows that one filter leaves, if they are few or are unfinished work. */
export async function fewToSearch(store: Store, filters: ShipmentFilters) {
  const narrowest = await narrowestOf(store, filters);
  if (!narrowest) return undefined;
  const { lead, scan } = narrowest;
  const isBounded =
    LEADS.indexOf(lead) < LEADS.indexOf('status') ||
    (filters.status && !isFinalStatus(filters.status));
  return isBounded || (await countUpTo(store, scan)) < FEW_ROWS
    ? gather(store, scan)
    : undefined;
}
