import { SHEET_STATUS_LABELS } from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { addressOf, type BusinessDocument, renderDocument } from '../../pdf';
import { cargoTable, printedTime, routeEnds } from '../dock';
import { briefShipments } from '../shipments';

import { getLoadingSheet, shipmentsOnSheet } from './queries';

export async function getLoadingSheetPdf(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const sheet = await getLoadingSheet(store, id);
  const rows = await shipmentsOnSheet(store, id);
  const document: BusinessDocument = {
    letterhead: addressOf(store.org),
    title: 'Loading sheet',
    number: sheet.number,
    parties: await routeEnds(store, sheet.branchId, sheet.destBranchId),
    facts: [
      { label: 'Vehicle', value: sheet.vehicleNo },
      { label: 'Vendor', value: sheet.vendorName },
      sheet.manifestNumber
        ? { label: 'Manifest', value: sheet.manifestNumber }
        : { label: 'Status', value: SHEET_STATUS_LABELS[sheet.status] },
      { label: 'Printed', value: printedTime(store, store.now) },
    ],
    table: cargoTable(
      store,
      await briefShipments(store, rows),
      'On',
      sheet.partLoaded,
    ),
    signatures: ['Loaded by', 'Checked by', 'Driver'],
  };
  return { name: sheet.number, content: () => renderDocument(document) };
}
