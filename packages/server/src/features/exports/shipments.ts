import { keyBy } from 'es-toolkit';

import {
  daysBetween,
  type Instant,
  NO_MONEY,
  PAYMENT_MODE_LABELS,
  SERVICE_TYPE_LABELS,
  SHIPMENT_STATUS_LABELS,
  type ShipmentListQuery,
  type ShipmentSummary,
  subtractMoney,
  todayIn,
} from '@haulbook/data';

import type { Store } from '../../db';
import { listShipments } from '../shipments';

import { asMoment, asText, type Columns } from './csv';

interface ShipmentLine extends ShipmentSummary {
  delivery?: { at: Instant; receiverName: string | null };
}

/** A page of the list, with who took each delivered shipment, and when. */
export async function loadShipmentLines(
  store: Store,
  query: ShipmentListQuery,
) {
  const { items, nextCursor } = await listShipments(store, query);
  const ids = items
    .filter(one => one.status === 'DELIVERED')
    .map(one => one.id);
  const events = ids.length
    ? await store
        .from('shipmentEvents')
        .select(['shipmentId', 'at', 'receiverName'])
        .where('shipmentId', 'in', ids)
        .where('status', '=', 'DELIVERED')
        .execute()
    : [];
  const deliveries = keyBy(events, event => event.shipmentId);
  return {
    items: items.map(one => ({ delivery: deliveries[one.id], ...one })),
    nextCursor,
  };
}

const exceptionsOf = ({ lost, short, damaged }: ShipmentSummary) =>
  [lost ? 'Lost' : short && 'Short', damaged && 'Damaged']
    .filter(Boolean)
    .join(', ');

export const shipmentColumns = (timeZone: string): Columns<ShipmentLine> => ({
  Waybill: one => asText(one.waybill),
  'Booked on': one => one.bookedOn,
  Customer: one => asText(one.customerName),
  Reference: one => asText(one.reference),
  From: one => asText(one.originCode),
  To: one => asText(one.destCode),
  Consignor: one => asText(one.consignor.name),
  Consignee: one => asText(one.consignee.name),
  'Consignee phone': one => asText(one.consignee.phone),
  'Consignee city': one => asText(one.consignee.city),
  Service: one => SERVICE_TYPE_LABELS[one.serviceType],
  Pieces: one => String(one.pieces),
  'Actual kg': one => one.actualWeightKg,
  'Chargeable kg': one => one.chargeableWeightKg,
  'Declared value': one => one.declaredValue,
  Payment: one => PAYMENT_MODE_LABELS[one.paymentMode],
  Freight: one => one.freight,
  Charges: one => subtractMoney(one.amount, one.freight),
  Amount: one => one.amount,
  'Net amount': one => (one.status === 'CANCELLED' ? NO_MONEY : one.amount),
  Collected: one => one.collected,
  'To collect': one => (one.status === 'CANCELLED' ? '' : one.toCollect),
  Invoice: one => asText(one.invoice?.number),
  Status: one => SHIPMENT_STATUS_LABELS[one.status],
  Exception: exceptionsOf,
  'Last branch': one => asText(one.currentBranchName),
  'Failed attempts': one => String(one.attempts),
  'Last moved': one => asMoment(timeZone, one.movedAt),
  'Delivered at': ({ delivery }) => asMoment(timeZone, delivery?.at),
  'Received by': ({ delivery }) => asText(delivery?.receiverName),
  'Days to deliver': ({ bookedOn, delivery }) =>
    delivery && String(daysBetween(bookedOn, todayIn(timeZone, delivery.at))),
});
