import { compact } from 'es-toolkit';

import {
  formatDate,
  formatMoney,
  formatPhone,
  formatWeight,
  isPositive,
  type Money,
  PAYMENT_MODE_LABELS,
  type Region,
  SERVICE_TYPE_LABELS,
  type Shipment,
  SHIPMENT_STATUS_LABELS,
  type ShipmentContact,
  SIGNATURE,
  weighPackages,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { addressOf, type BusinessDocument, renderDocument } from '../../pdf';
import { printedTime } from '../dock';
import { getShipment } from '../shipments';

const partyOf = (
  label: string,
  { name, address, city, phone }: ShipmentContact,
) => ({ label, name, lines: [address, city, formatPhone(phone)] });

const packageTable = (
  shipment: Shipment,
  region: Region,
): BusinessDocument['table'] => ({
  columns: [
    { header: 'Contents', kind: 'text' },
    { header: 'Size', kind: 'short' },
    { header: 'Pieces', kind: 'number' },
    { header: 'Weight', kind: 'number' },
  ],
  rows: shipment.packages.map(line => [
    line.description || 'Package',
    `${line.lengthCm} × ${line.widthCm} × ${line.heightCm} cm`,
    String(line.count),
    formatWeight(weighPackages([line], 1).actualWeightKg, region),
  ]),
  footer: [
    'Total',
    '',
    String(shipment.pieces),
    formatWeight(shipment.actualWeightKg, region),
  ],
});

/** The consignee sees this paper, so a credit customer's prices stay off it. */
function totalsOf(shipment: Shipment, region: Region) {
  const { freight, charges, amount, collected, toCollect } = shipment;
  if (toCollect === null) return [];
  const line = (label: string, figure: Money) => ({
    label,
    value: formatMoney(figure, region),
  });
  return compact([
    line('Freight', freight),
    ...charges.map(charge => line(charge.name, charge.amount)),
    charges.length > 0 && line('Before tax', amount),
    isPositive(collected) && line('Paid, with tax', collected),
    isPositive(toCollect) && {
      ...line('To collect, with tax', toCollect),
      strong: true,
    },
  ]);
}

const drawingOf = (path: string) =>
  `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${SIGNATURE.width} ${SIGNATURE.height}"><path d="${path}" fill="none" stroke="#111" stroke-width="5" stroke-linecap="round" stroke-linejoin="round"/></svg>`;

/** Lines to sign on until it is delivered, and then who received it and when. */
function receiptOf(store: Store, { events, signature }: Shipment) {
  const delivery = events.find(({ status }) => status === 'DELIVERED');
  if (!delivery) {
    return {
      title: 'Consignment note',
      notes: [],
      signatures: ['Consignor', 'For the carrier', 'Received by, and date'],
    };
  }
  const { receiverName, at } = delivery;
  return {
    title: 'Proof of delivery',
    notes: [
      { label: 'Received by', value: receiverName },
      { label: 'Delivered', value: printedTime(store, at) },
    ],
    signatures: signature
      ? [{ label: `Signed by ${receiverName}`, svg: drawingOf(signature) }]
      : [],
  };
}

/** Settled or not, since it describes the parcel that was handed over. */
async function damageOf(store: Store, shipmentId: string) {
  const marks = await store
    .from('shipmentExceptions')
    .select(['at', 'note'])
    .where('shipmentId', '=', shipmentId)
    .where('kind', '=', 'DAMAGED')
    .orderBy('at')
    .execute();
  return marks
    .map(({ at, note }) => `${printedTime(store, at)}: ${note}`)
    .join('\n');
}

export async function getConsignmentNote(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const { org } = store;
  const shipment = await getShipment(store, id);
  const { waybill, status, declaredValue } = shipment;
  const { title, notes, signatures } = receiptOf(store, shipment);
  const facts = {
    Booked: formatDate(shipment.bookedOn),
    Route: `${shipment.originName} to ${shipment.destName}`,
    Service: SERVICE_TYPE_LABELS[shipment.serviceType],
    Payment: PAYMENT_MODE_LABELS[shipment.paymentMode],
    Status: shipment.lost ? 'Lost' : SHIPMENT_STATUS_LABELS[status],
    'Chargeable weight': formatWeight(shipment.chargeableWeightKg, org),
    Reference: shipment.reference,
    'Declared value': isPositive(declaredValue)
      ? formatMoney(declaredValue, org)
      : null,
  };
  const document: BusinessDocument = {
    letterhead: addressOf(org),
    title,
    number: waybill,
    mark: status === 'CANCELLED' ? 'VOID' : null,
    parties: [
      partyOf('Consignor', shipment.consignor),
      partyOf('Consignee', shipment.consignee),
    ],
    facts: Object.entries(facts).map(([label, value]) => ({ label, value })),
    table: packageTable(shipment, org),
    totals: totalsOf(shipment, org),
    notes: [{ label: 'Damage', value: await damageOf(store, id) }, ...notes],
    signatures,
  };
  return {
    name: `${title} ${waybill}`,
    content: async () => ({
      ...(await renderDocument(document)),
      barcodes: [waybill],
    }),
  };
}
