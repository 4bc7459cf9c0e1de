import {
  type Api,
  MANIFEST_STATUS_LABELS,
  type ManifestSummary,
  type Money,
  type RouteRequest,
  subtractMoney,
} from '@haulbook/data';

import type { Store } from '../../db';
import { listManifests, loadRevenues } from '../manifests';

import { asMoment, asText, type Columns } from './csv';

type ManifestLine = ManifestSummary & { revenue: Money };

/** Each brings all of its shipments, so a page is smaller than other exports'. */
const AT_A_TIME = 25;

export async function loadManifestLines(
  store: Store,
  query: Omit<RouteRequest<Api['listManifests']>['query'], 'limit'>,
) {
  const { items, nextCursor } = await listManifests(store, {
    query: { ...query, limit: AT_A_TIME },
  });
  if (items.length === 0) return { items: [], nextCursor };
  const ids = items.map(({ id }) => id);
  const rows = await store.getAll('manifests', ids, 'Manifest');
  const earningsOf = await loadRevenues(store, ids);
  return {
    items: items.map((one, index) => ({
      revenue: earningsOf(rows[index]!).revenue,
      ...one,
    })),
    nextCursor,
  };
}

export const manifestColumns = (timeZone: string): Columns<ManifestLine> => ({
  Manifest: one => asText(one.number),
  Status: one => MANIFEST_STATUS_LABELS[one.status],
  From: one => asText(one.originCode),
  To: one => asText(one.destCode),
  Departure: one => asMoment(timeZone, one.departAt),
  Dispatched: one => asMoment(timeZone, one.dispatchedAt),
  Received: one => asMoment(timeZone, one.receivedAt),
  Vehicle: one => asText(one.vehicleNo),
  Vendor: one => asText(one.vendorName),
  Shipments: one => String(one.shipmentIds.length),
  Pieces: one => String(one.totalPackages),
  'Weight kg': one => one.totalWeightKg,
  'Short on receipt': one => String(one.shortShipmentIds.length),
  'Still missing': one => String(one.missingShipmentIds.length),
  'Freight carried': one => one.freight,
  'Trip’s share': one => one.revenue,
  'Vendor cost': one => one.vendorCost,
  Margin: one => subtractMoney(one.revenue, one.vendorCost),
});
