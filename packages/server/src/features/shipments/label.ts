import { trim } from 'es-toolkit';

import {
  formatDate,
  formatMoney,
  formatPhone,
  formatWeight,
  isPositive,
  PAYMENT_MODE_LABELS,
  type Region,
  SERVICE_TYPE_LABELS,
  type ShipmentContact,
  type ShipmentSummary,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { renderLabel, type WaybillLabel } from '../../pdf';

import { describeShipments } from './describe';

/** An address runs on across the label: many short lines would shrink to fit its height. */
const addressOf = ({ name, address, city, phone }: ShipmentContact) => ({
  name,
  lines: [
    `${address}\n${city}`
      .split('\n')
      .map(line => trim(line, [' ', ',', '\r']))
      .filter(Boolean)
      .join(', '),
    formatPhone(phone),
  ],
});

/** Only "To pay" is collected at the door, so only that prints an amount. */
function paymentOf(
  { paymentMode, toCollect, status }: ShipmentSummary,
  region: Region,
): WaybillLabel['payment'] {
  if (status === 'CANCELLED') {
    return { label: 'Do not ship', value: 'Cancelled', strong: true };
  }
  if (paymentMode !== 'TO_PAY') {
    return { label: 'Payment', value: PAYMENT_MODE_LABELS[paymentMode] };
  }
  return toCollect && isPositive(toCollect)
    ? { label: 'Collect', value: formatMoney(toCollect, region), strong: true }
    : { label: 'Payment', value: 'Nothing to collect' };
}

export async function labelsOf(
  store: Store,
  ids: string[],
): Promise<WaybillLabel[]> {
  const { org } = store;
  const rows = await store.getAll('shipments', ids, 'Shipment');
  return (await describeShipments(store, rows)).map(shipment => ({
    carrier: org.name,
    waybill: shipment.waybill,
    pieces: shipment.pieces,
    service: SERVICE_TYPE_LABELS[shipment.serviceType],
    destination: { code: shipment.destCode, name: shipment.destName },
    consignee: addressOf(shipment.consignee),
    consignor: addressOf(shipment.consignor),
    facts: [
      { label: 'Origin', value: shipment.originCode },
      { label: 'Booked', value: formatDate(shipment.bookedOn) },
      { label: 'Weight', value: formatWeight(shipment.actualWeightKg, org) },
      {
        label: 'Charged',
        value: formatWeight(shipment.chargeableWeightKg, org),
      },
    ],
    payment: paymentOf(shipment, org),
  }));
}

export async function getShipmentLabel(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const [label] = await labelsOf(store, [id]);
  return { name: label!.waybill, content: () => renderLabel(label!) };
}
