import { sumBy } from 'es-toolkit';

import {
  cargoOf,
  countOf,
  formatDate,
  formatNumber,
  type Instant,
  type LoadingSheet,
  localTime,
  type ShipmentBrief,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { BusinessDocument } from '../../pdf';
import { loadBranches } from '../branches';

export function printedTime({ org }: Store, at: Instant) {
  const { day, time } = localTime(org.timeZone, at);
  return `${formatDate(day)}, ${time}`;
}

/** The rows and sums of a sheet or a manifest, with a box to tick by hand. */
export function cargoTable(
  { org }: Store,
  shipments: ShipmentBrief[],
  tickHeader: string,
  partLoaded: LoadingSheet['partLoaded'],
): BusinessDocument['table'] {
  const { totalPackages, totalWeightKg } = cargoOf(shipments);
  const figure = (value: string | number) =>
    formatNumber(String(value), org.country);
  const onBoard = ({ id, pieces }: ShipmentBrief) =>
    partLoaded[id]?.length ?? pieces;
  const outOf = (part: number, all: number) =>
    part < all ? `${figure(part)} of ${figure(all)}` : figure(all);
  return {
    columns: [
      { header: 'No.', kind: 'number' },
      { header: 'Waybill', kind: 'code' },
      { header: 'Customer', kind: 'text' },
      { header: 'Consignee', kind: 'text' },
      { header: 'To', kind: 'short' },
      { header: 'Pieces', kind: 'number' },
      { header: 'kg', kind: 'number' },
      { header: tickHeader, kind: 'tick' },
    ],
    rows: shipments.map((shipment, index) => [
      String(index + 1),
      shipment.waybill,
      shipment.customerName,
      shipment.consignee.name,
      shipment.destCode,
      outOf(onBoard(shipment), shipment.pieces),
      figure(shipment.actualWeightKg),
      '',
    ]),
    footer: [
      '',
      'Total',
      countOf(shipments.length, 'shipment'),
      '',
      '',
      outOf(sumBy(shipments, onBoard), totalPackages),
      figure(totalWeightKg),
      '',
    ],
    empty: 'No shipments yet',
  };
}

export async function routeEnds(store: Store, fromId: string, toId: string) {
  const branch = await loadBranches(store);
  return Object.entries({ From: branch(fromId), To: branch(toId) }).map(
    ([label, { code, name, city }]) => ({
      label,
      name: `${code} · ${name}`,
      lines: [city === name ? null : city],
    }),
  );
}
