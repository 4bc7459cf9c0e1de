import { partLoadedOn } from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { addressOf, type BusinessDocument, renderDocument } from '../../pdf';
import { cargoTable, printedTime, routeEnds } from '../dock';

import { getManifest } from './queries';

/** It travels with the driver, so it shows neither freight nor cost. */
export async function getManifestPdf(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const manifest = await getManifest(store, id);
  const { originBranchId, destBranchId, dispatchedAt, receivedAt } = manifest;
  const shortIds = new Set(manifest.shortShipmentIds);
  const short = manifest.shipments.filter(one => shortIds.has(one.id));
  const document: BusinessDocument = {
    letterhead: addressOf(store.org),
    title: 'Manifest',
    number: manifest.number,
    mark: manifest.status === 'DRAFT' ? 'DRAFT' : null,
    parties: await routeEnds(store, originBranchId, destBranchId),
    facts: [
      { label: 'Vehicle', value: manifest.vehicleNo },
      { label: 'Vendor', value: manifest.vendorName },
      {
        label: dispatchedAt ? 'Dispatched' : 'Departure',
        value: printedTime(store, dispatchedAt ?? manifest.departAt),
      },
      {
        label: 'Received',
        value: receivedAt && printedTime(store, receivedAt),
      },
    ],
    table: cargoTable(store, manifest.shipments, 'In', partLoadedOn(manifest)),
    notes: [
      {
        label: 'Loading sheets',
        value: manifest.sheets.map(sheet => sheet.number).join(', '),
      },
      {
        label: 'Short on receipt',
        value: short.map(shipment => shipment.waybill).join(', '),
      },
      {
        label: 'Arrived unlisted',
        value: manifest.unlisted.map(shipment => shipment.waybill).join(', '),
      },
    ],
    signatures: ['Dispatched by', 'Driver', 'Received by'],
  };
  return { name: manifest.number, content: () => renderDocument(document) };
}
