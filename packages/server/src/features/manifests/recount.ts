import { difference, groupBy, isEqual, partition } from 'es-toolkit';

import {
  addToTally,
  conflict,
  invalid,
  type PieceChange,
  whyNoSuchPiece,
} from '@haulbook/data';

import type { ManifestRow, Store } from '../../db';
import { idsOf, manifestMoved } from '../dock';
import { sheetLines } from '../loading';
import { saveTallies, settleShort, tallyOf } from '../pieces';

import { withoutLostFlag } from './found';
import { sheetsOnManifests, unlistedLines } from './queries';
import { type CountedLine, recountUnlisted } from './unlisted';

/** A phone with no signal may still list a parcel that has since arrived on another vehicle. */
async function refuseStrangers(store: Store, ids: string[]) {
  if (ids.length === 0) return;
  await store.getAll('shipments', ids, 'Shipment');
  const moved = await store
    .from('unlistedShipments')
    .select('shipmentId as id')
    .where('shipmentId', 'in', ids)
    .execute();
  if (difference(ids, idsOf(moved)).length > 0) {
    throw invalid('changes', 'Name only shipments on this manifest');
  }
}

/** The lines whose tally changes, each with its new one. */
function recount(lines: CountedLine[], changes: PieceChange[]) {
  const changesOf = groupBy(changes, change => change.shipmentId);
  return lines.flatMap(line => {
    let tally = tallyOf(line);
    for (const change of changesOf[line.id] ?? []) {
      const reason = whyNoSuchPiece(line, change.piece);
      if (reason) throw conflict('NO_SUCH_PIECE', reason);
      tally = addToTally(tally, change, line.pieces);
    }
    return isEqual(tally, tallyOf(line)) ? [] : { tally, ...line };
  });
}

/** Adds to a vehicle's count. After its receipt, a shipment that this completes has arrived. */
export async function applyChanges(
  store: Store,
  manifest: ManifestRow,
  changes: PieceChange[],
  at?: string | null,
) {
  const { id, number, destBranchId } = manifest;
  const namedIds = [...new Set(changes.map(change => change.shipmentId))];
  const sheetIds = idsOf(await sheetsOnManifests(store, [id]));
  const listed = await sheetLines(store, sheetIds)
    .selectAll('shipments')
    .select(['counted', 'scanned'])
    .where('shipmentId', 'in', namedIds)
    .execute();
  const unlisted = await unlistedLines(store, id).execute();
  await refuseStrangers(
    store,
    difference(namedIds, idsOf([...listed, ...unlisted])),
  );

  const [awaited, settled] = partition(
    recount(listed, changes),
    row => row.status === 'IN_TRANSIT' && row.manifestId === id,
  );
  if (settled.some(row => row.tally.counted < row.counted)) {
    throw await manifestMoved(store, manifest);
  }
  await saveTallies(store, sheetIds, awaited);
  const find = { branchId: destBranchId, note: `Found on ${number}`, at };
  const changed = [];
  for (const row of awaited) {
    const added = row.tally.counted - row.counted;
    if (added < 0) changed.push(row);
    if (added > 0) changed.push(await withoutLostFlag(store, row, find));
  }
  if (manifest.status === 'RECEIVED') {
    const note = `Arrived on ${number}: counted after its receipt was saved`;
    await settleShort(store, manifest, changed, { note, at });
  }
  for (const line of recount(unlisted, changes)) {
    await recountUnlisted(store, manifest, line, at);
  }
}
