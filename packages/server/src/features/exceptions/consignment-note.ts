import {
  formatDate,
  formatMoney,
  formatPhone,
  formatWeight,
  isPositive,
  PAYMENT_MODE_LABELS,
  type Region,
  SERVICE_TYPE_LABELS,
  type Shipment,
  type ShipmentContact,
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
    formatWeight(line.weightKg, region),
  ]),
  footer: [
    'Total',
    '',
    String(shipment.pieces),
    formatWeight(shipment.actualWeightKg, region),
  ],
});

export async function getConsignmentNote(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const { org } = store;
  const shipment = await getShipment(store, id);
  return {
    name: `Consignment note ${shipment.waybill}`,
    content: () =>
      renderDocument({
        letterhead: addressOf(org),
        title: 'Consignment note',
        number: shipment.waybill,
        parties: [
          partyOf('Consignor', shipment.consignor),
          partyOf('Consignee', shipment.consignee),
        ],
        table: packageTable(shipment, org),
      }),
  };
}
