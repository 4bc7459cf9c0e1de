import {
  changesOfTally,
  conflict,
  NO_PIECES,
  type PieceTally,
  whyNotUnlisted,
} from '@haulbook/data';

import type { ManifestRow, ShipmentRow, Store } from '../../db';
import { idsOf, manifestMoved } from '../dock';
import { sheetLines } from '../loading';
import { tallyColumns, tallyOf } from '../pieces';

import { sheetsOnManifests, unlistedLines } from './queries';
import { arriveUnlisted } from './unlisted-arrival';

export type CountedLine = ShipmentRow & { counted: number; scanned: string };

const saveLine = (
  store: Store,
  manifestId: string,
  shipmentId: string,
  tally: PieceTally,
) =>
  store
    .update('unlistedShipments')
    .set(tallyColumns(tally))
    .where('manifestId', '=', manifestId)
    .where('shipmentId', '=', shipmentId)
    .execute();

/** Gives a parcel a place in the vehicle's count, unless it has one. */
export async function addUnlistedLine(
  store: Store,
  manifest: ManifestRow,
  row: ShipmentRow,
) {
  const sheets = await sheetsOnManifests(store, [manifest.id]);
  const lines = [
    sheetLines(store, idsOf(sheets))
      .select('counted')
      .where('shipmentId', '=', row.id),
    unlistedLines(store, manifest.id).where('shipmentId', '=', row.id),
  ];
  for (const line of lines) if (await line.executeTakeFirst()) return;

  const reason = whyNotUnlisted(row);
  if (reason) throw conflict('CANNOT_RECEIVE', reason);
  await store.insert('unlistedShipments', {
    manifestId: manifest.id,
    shipmentId: row.id,
    carried: 0,
    ...tallyColumns(NO_PIECES),
  });
}

/** Until the receipt, the count can be taken back. After it, new pieces arrive at once. */
export async function recountUnlisted(
  store: Store,
  manifest: ManifestRow,
  { tally, ...line }: CountedLine & { tally: PieceTally },
  at?: string | null,
) {
  await saveLine(store, manifest.id, line.id, tally);
  if (manifest.status !== 'RECEIVED') return;
  const before = tallyOf(line);
  if (tally.counted < before.counted) {
    throw await manifestMoved(store, manifest);
  }
  if (tally.counted === before.counted) return;
  const added = changesOfTally({
    counted: tally.counted - before.counted,
    scanned: tally.scanned
      .filter(piece => !before.scanned.includes(piece))
      .slice(0, tally.counted - before.counted),
  });
  await arriveUnlisted(store, manifest, line, {
    tally,
    added,
    isFirst: before.counted === 0,
    at,
  });
}

/** Receives what was counted unlisted. A named parcel with no count came with all that was awaited. */
export async function receiveUnlisted(
  store: Store,
  manifest: ManifestRow,
  namedIds: string[],
) {
  for (const row of await store.getAll('shipments', namedIds, 'Shipment')) {
    const reason = whyNotUnlisted(row);
    if (reason) throw conflict('CANNOT_RECEIVE', reason);
    await addUnlistedLine(store, manifest, row);
  }
  const named = new Set(namedIds);
  for (const line of await unlistedLines(store, manifest.id).execute()) {
    const awaited = line.short ? line.piecesMissing : line.pieces;
    const counted = line.counted || (named.has(line.id) ? awaited : 0);
    if (counted === 0 || whyNotUnlisted(line)) {
      await store
        .deleteFrom('unlistedShipments')
        .where('manifestId', '=', manifest.id)
        .where('shipmentId', '=', line.id)
        .execute();
      continue;
    }
    const tally = { ...tallyOf(line), counted };
    await saveLine(store, manifest.id, line.id, tally);
    await arriveUnlisted(store, manifest, line, {
      tally,
      added: changesOfTally(tally),
      isFirst: true,
    });
  }
}
