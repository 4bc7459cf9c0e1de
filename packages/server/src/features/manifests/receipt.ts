import { partition } from 'es-toolkit';

import { type Api, invalid, type RouteRequest } from '@haulbook/data';

import type { Store } from '../../db';
import { idsOf, manifestMoved } from '../dock';
import { recordShort, saveTallies, tallyOf } from '../pieces';
import { moveShipments } from '../shipments';

import { refuseIfDraft } from './counting';
import { getManifest, sheetsOnManifests, shipmentsOnSheets } from './queries';
import { receiveUnlisted } from './unlisted';

type Receipt = RouteRequest<Api['receiveManifest']>;
type Line = Awaited<ReturnType<typeof shipmentsOnSheets>>[number];

/**
 * The pieces that arrived of each short shipment, by its id. Where the receipt
 * doesn't say, the vehicle's count does. A lost one is short, named or not.
 */
function countShort(lines: Line[], body: Receipt['body']) {
  const byId = new Map(lines.map(line => [line.id, line]));
  const lostIds = idsOf(lines.filter(line => line.lost));
  const arrived = new Map<string, number>();
  for (const id of [...(body.shortShipmentIds ?? []), ...lostIds]) {
    const line = byId.get(id);
    if (!line) {
      throw invalid('shortShipmentIds', 'Name only shipments on this manifest');
    }
    arrived.set(id, line.counted < line.pieces ? line.counted : 0);
  }
  for (const { shipmentId, pieces } of body.partlyArrived ?? []) {
    if (!arrived.has(shipmentId) || pieces >= byId.get(shipmentId)!.pieces) {
      throw invalid(
        'partlyArrived',
        'Name only short shipments, with fewer pieces than were sent',
      );
    }
    arrived.set(shipmentId, pieces);
  }
  if (body.unlistedShipmentIds?.some(id => byId.has(id))) {
    throw invalid(
      'unlistedShipmentIds',
      'Name only shipments that this manifest doesn’t list',
    );
  }
  return arrived;
}

export async function receiveManifest(store: Store, { id, body }: Receipt) {
  const manifest = await store.get('manifests', id, 'Manifest');
  const { number, status, destBranchId: branchId } = manifest;
  if (status === 'RECEIVED') throw await manifestMoved(store, manifest);
  refuseIfDraft(manifest);
  const sheets = await sheetsOnManifests(store, [id]);
  const lines = await shipmentsOnSheets(store, sheets);
  await store.getAll(
    'shipments',
    [
      ...(body.shortShipmentIds ?? []),
      ...(body.partlyArrived ?? []).map(one => one.shipmentId),
    ],
    'Shipment',
  );
  const arrived = countShort(lines, body);
  const rows = lines.map(line => {
    const counted = arrived.get(line.id) ?? line.pieces;
    const scanned = tallyOf(line).scanned.slice(0, counted);
    return { tally: { counted, scanned }, ...line };
  });
  const [short, whole] = partition(rows, row => arrived.has(row.id));

  await moveShipments(store, whole, {
    status: 'AT_BRANCH',
    branchId,
    note: `Arrived on ${number}`,
  });
  if (short.length > 0) {
    await recordShort(store, manifest, short);
    await store
      .update('sheetShipments')
      .set({ receivedShort: 1 })
      .where('sheetId', 'in', idsOf(sheets))
      .where('shipmentId', 'in', idsOf(short))
      .execute();
  }
  await saveTallies(
    store,
    idsOf(sheets),
    rows.filter(row => row.tally.counted !== row.counted),
  );
  await receiveUnlisted(store, manifest, body.unlistedShipmentIds ?? []);
  await store.patch('manifests', manifest, {
    status: 'RECEIVED',
    movedBy: store.user.id,
    receivedAt: store.now,
  });
  return getManifest(store, id);
}
