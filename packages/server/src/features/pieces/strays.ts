import { uniqBy } from 'es-toolkit';
import { sql } from 'kysely';

import { addToTally, type PieceTally, type TallyChange } from '@haulbook/data';

import type { Store } from '../../db';

import { lastLegOf, settleShort } from './short';
import { saveTallies, tallyOf } from './tallies';

/**
 * The pieces that have travelled unlisted since their shipment last arrived whole,
 * each where it last came off a vehicle. A piece with no number can't be followed.
 */
export async function strayPiecesOf(store: Store, shipmentIds: string[]) {
  if (shipmentIds.length === 0) return [];
  const arrivalsSince = store
    .from('shipmentEvents')
    .select('shipmentEvents.number')
    .where(
      'shipmentEvents.shipmentId',
      '=',
      sql.ref<string>('unlistedShipments.shipmentId'),
    )
    .where('shipmentEvents.status', '=', 'AT_BRANCH')
    .where('shipmentEvents.at', '>=', sql.ref<string>('manifests.receivedAt'));
  const lines = await store
    .from('unlistedShipments')
    .crossJoin('manifests')
    .whereRef('manifests.org', '=', 'unlistedShipments.org')
    .whereRef('manifests.id', '=', 'unlistedShipments.manifestId')
    .select(['shipmentId', 'counted', 'scanned', 'destBranchId', 'receivedAt'])
    .where('shipmentId', 'in', shipmentIds)
    .where('receivedAt', 'is not', null)
    .where(({ not, exists }) => not(exists(arrivalsSince)))
    .execute();
  const latestFirst = lines.sort((a, b) =>
    b.receivedAt!.localeCompare(a.receivedAt!),
  );
  return uniqBy(
    latestFirst.flatMap(line =>
      tallyOf(line).scanned.map(piece => ({
        shipmentId: line.shipmentId,
        piece,
        branchId: line.destBranchId,
        at: line.receivedAt!,
      })),
    ),
    ({ shipmentId, piece }) => `${shipmentId} ${piece}`,
  );
}

type StrayPiece = Awaited<ReturnType<typeof strayPiecesOf>>[number];

/** A shipment's tally at a branch, with its pieces that have strayed to there. */
export const withStrayPieces = (
  tally: PieceTally,
  { id, pieces }: { id: string; pieces: number },
  branchId: string,
  strays: StrayPiece[],
) =>
  strays
    .filter(one => one.shipmentId === id && one.branchId === branchId)
    .filter(({ piece }) => piece <= pieces)
    .reduce(
      (sum, { piece }) => addToTally(sum, { pieces: 1, piece }, pieces),
      tally,
    );

interface StrayArrival {
  branchId: string;
  added: TallyChange[];
  /** Its other stray pieces, wherever they are. */
  strays: StrayPiece[];
  at?: string | null;
}

/** Stray pieces don't move a shipment. They join the count of its own trip, if that ends here. */
export async function joinOwnTrip(
  store: Store,
  id: string,
  { branchId, added, strays, at }: StrayArrival,
) {
  const row = await store.get('shipments', id, 'Shipment');
  if (row.status !== 'IN_TRANSIT') return;
  const { manifest, sheetId, tally } = await lastLegOf(store, row);
  if (manifest.destBranchId !== branchId) return;
  const hasGoneOn = (stray: StrayPiece) =>
    stray.branchId !== branchId &&
    stray.at >= manifest.receivedAt! &&
    tally.scanned.includes(stray.piece);
  if (row.short && strays.some(hasGoneOn)) return;

  const joined = {
    ...row,
    tally: added.reduce(
      (sum, change) => addToTally(sum, change, row.pieces),
      withStrayPieces(tally, row, branchId, strays),
    ),
  };
  await saveTallies(store, [sheetId], [joined]);
  if (!row.short) return;
  const note = 'All its pieces are here';
  await settleShort(store, manifest, [joined], { note, at });
}
