import { type Api, invalid, notFound, type RouteRequest } from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { labelPageCount, renderLabel } from '../../pdf';
import { getShipmentColumns, idsOf } from '../dock';
import { shipmentIdsOfImport } from '../imports';
import { labelsOf } from '../shipments';

/** A PDF is drawn whole in memory. One shipment is never split, so its own may be longer. */
const PAGES_IN_A_PART = 500;

type Query = RouteRequest<Api['listLabelParts']>['query'];

async function chosenIds(store: Store, { shipmentIds, importId }: Query) {
  if (shipmentIds && !importId) return shipmentIds;
  if (importId && !shipmentIds) return shipmentIdsOfImport(store, importId);
  throw invalid('shipmentIds', 'Give either shipmentIds or importId');
}

async function partsOf(store: Store, query: Query) {
  const rows = await getShipmentColumns(store, await chosenIds(store, query), [
    'id',
    'waybill',
    'pieces',
    'status',
  ]);
  const parts: { rows: typeof rows; pages: number }[] = [];
  for (const row of rows.filter(({ status }) => status !== 'CANCELLED')) {
    const pages = labelPageCount(row.pieces);
    const last = parts.at(-1);
    if (last && last.pages + pages <= PAGES_IN_A_PART) {
      last.rows.push(row);
      last.pages += pages;
    } else parts.push({ rows: [row], pages });
  }
  return parts;
}

export async function listLabelParts(
  store: Store,
  { query }: { query: Query },
) {
  const parts = await partsOf(store, query);
  return {
    parts: parts.map(({ rows, pages }, index) => ({
      part: index + 1,
      firstWaybill: rows[0]!.waybill,
      lastWaybill: rows.at(-1)!.waybill,
      pages,
    })),
  };
}

export async function getLabelsPdf(
  store: Store,
  { query }: RouteRequest<Api['getLabelsPdf']>,
): Promise<FileAnswer> {
  const parts = await partsOf(store, query);
  if (parts.length === 0) {
    throw invalid('shipmentIds', 'None of these shipments needs a label');
  }
  if (parts.length > 1 && !query.part) {
    throw invalid(
      'part',
      `These labels fill ${parts.length} PDFs. Ask for part 1 to ${parts.length}`,
    );
  }
  const part = parts[(query.part ?? 1) - 1];
  if (!part) throw notFound('Part');
  const labels = await labelsOf(store, idsOf(part.rows));
  return {
    name: `Labels from ${labels[0]!.waybill}`,
    content: () => renderLabel(...labels),
  };
}
