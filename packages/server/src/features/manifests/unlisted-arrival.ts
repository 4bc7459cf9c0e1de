import {
  addToTally,
  conflict,
  formatPart,
  namePieces,
  type PieceTally,
  type ShipmentStatus,
  type TallyChange,
  whyNotUnlisted,
} from '@haulbook/data';

import type { ManifestRow, ShipmentRow, Store } from '../../db';
import { releaseFromRun } from '../deliveries';
import { releaseFromSheet } from '../loading';
import { releaseFromPickup } from '../pickups';
import {
  lastLegOf,
  saveTallies,
  settleShort,
  type StrayPiece,
  strayPiecesOf,
  withStrayPieces,
} from '../pieces';
import { moveShipments, noteShipments, recordUnlisted } from '../shipments';

import { withoutLostFlag } from './found';

interface Arrival {
  /** All of it that came on this vehicle. */
  tally: PieceTally;
  /** The part of that which is new. */
  added: TallyChange[];
  /** No piece of it had been received from this vehicle before. */
  isFirst: boolean;
  at?: string | null;
}

const NEXT_STATUS: Partial<Record<ShipmentStatus, ShipmentStatus>> = {
  BOOKED: 'PICKED_UP',
  PICKED_UP: 'LOADED',
  AT_BRANCH: 'LOADED',
  LOADED: 'IN_TRANSIT',
};

const arrivalNote = ({ number }: ManifestRow) =>
  `Arrived on ${number}, which didn’t list it`;

/** A short shipment stays on the manifest that it was short on, as its record. */
async function leaveOtherWork(store: Store, row: ShipmentRow) {
  await releaseFromPickup(store, row);
  await releaseFromSheet(store, row);
  await releaseFromRun(store, row);
  if (row.status !== 'IN_TRANSIT' || row.short) return '';
  const { manifest, sheetId } = await lastLegOf(store, row);
  await store
    .deleteFrom('sheetShipments')
    .where('sheetId', '=', sheetId)
    .where('shipmentId', '=', row.id)
    .execute();
  return `. Taken off ${manifest.number}`;
}

async function passThrough(
  store: Store,
  manifest: ManifestRow,
  { id }: ShipmentRow,
  at: Arrival['at'],
) {
  const current = () => store.get('shipments', id, 'Shipment');
  const left = await leaveOtherWork(store, await current());
  let row = await current();
  for (let status; (status = NEXT_STATUS[row.status]); row = await current()) {
    await moveShipments(store, [row], {
      status,
      branchId: manifest.originBranchId,
      note: `Not recorded at the time: it travelled unlisted on ${manifest.number}`,
      at,
    });
  }
  await moveShipments(store, [row], {
    status: 'AT_BRANCH',
    branchId: manifest.destBranchId,
    note: arrivalNote(manifest) + left,
    changes: { manifestId: manifest.id },
    at,
  });
  await store
    .update('unlistedShipments')
    .set({ carried: 1 })
    .where('manifestId', '=', manifest.id)
    .where('shipmentId', '=', id)
    .execute();
}

/** Stray pieces don't move a shipment. They join the count of its own trip, if that ends here. */
async function noteStrayPieces(
  store: Store,
  manifest: ManifestRow,
  row: ShipmentRow,
  { tally, added, at }: Arrival,
  strays: StrayPiece[],
) {
  const branchId = manifest.destBranchId;
  const which = namePieces(tally);
  await noteShipments(store, [row], {
    branchId,
    note: `${arrivalNote(manifest)}: ${formatPart(tally.counted, row.pieces)}${which ? ` (${which})` : ''}`,
    at,
  });
  if (row.status !== 'IN_TRANSIT') return;
  const leg = await lastLegOf(store, row);
  if (leg.manifest.destBranchId !== branchId) return;
  const hasLeftSince = ({ piece, ...seen }: StrayPiece) =>
    row.short &&
    seen.branchId !== branchId &&
    seen.at >= leg.manifest.receivedAt! &&
    leg.tally.scanned.includes(piece);
  if (strays.some(hasLeftSince)) return;
  const joined = {
    ...(await store.get('shipments', row.id, 'Shipment')),
    tally: added.reduce(
      (sum, change) => addToTally(sum, change, row.pieces),
      withStrayPieces(leg.tally, row, branchId, strays),
    ),
  };
  await saveTallies(store, [leg.sheetId], [joined]);
  if (!row.short) return;
  const note = 'All its pieces are here';
  await settleShort(store, leg.manifest, [joined], { note, at });
}

export async function arriveUnlisted(
  store: Store,
  manifest: ManifestRow,
  line: ShipmentRow,
  arrival: Arrival,
) {
  const reason = whyNotUnlisted(line);
  if (reason) throw conflict('CANNOT_RECEIVE', reason);
  const { tally, isFirst, at } = arrival;
  const entry = {
    branchId: manifest.destBranchId,
    note: arrivalNote(manifest),
    at,
  };
  const note = `Found on ${manifest.number}`;
  const row = await withoutLostFlag(store, line, { ...entry, note });
  if (isFirst) await recordUnlisted(store, [row], entry);
  const strays = (await strayPiecesOf(store, [row.id])).filter(
    ({ piece }) => !tally.scanned.includes(piece),
  );
  const here = withStrayPieces(tally, row, entry.branchId, strays);

  if (row.status === 'AT_BRANCH' && row.currentBranchId === entry.branchId) {
    await noteShipments(store, [row], entry);
  } else if (here.counted < row.pieces) {
    await noteStrayPieces(store, manifest, row, arrival, strays);
  } else await passThrough(store, manifest, row, at);
}
