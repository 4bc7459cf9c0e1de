import {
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
  joinOwnTrip,
  lastLegOf,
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

/** A scan may sync after someone else has recorded this arrival, and sent the parcel on. */
async function isRecordedAlready(
  store: Store,
  { destBranchId, dispatchedAt }: ManifestRow,
  row: ShipmentRow,
) {
  if (row.status === 'AT_BRANCH' && row.currentBranchId === destBranchId) {
    return true;
  }
  const arrival = await store
    .from('shipmentEvents')
    .select('number')
    .where('shipmentId', '=', row.id)
    .where('status', '=', 'AT_BRANCH')
    .where('branchId', '=', destBranchId)
    .where('at', '>', dispatchedAt!)
    .executeTakeFirst();
  return Boolean(arrival);
}

export async function arriveUnlisted(
  store: Store,
  manifest: ManifestRow,
  line: ShipmentRow,
  arrival: Arrival,
) {
  const reason = whyNotUnlisted(line);
  if (reason) throw conflict('CANNOT_RECEIVE', reason);
  const { tally, added, isFirst, at } = arrival;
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

  if (await isRecordedAlready(store, manifest, row)) {
    await noteShipments(store, [row], entry);
  } else if (here.counted < row.pieces) {
    const which = namePieces(tally);
    const part = formatPart(tally.counted, row.pieces);
    await noteShipments(store, [row], {
      ...entry,
      note: `${entry.note}: ${part}${which ? ` (${which})` : ''}`,
    });
    await joinOwnTrip(store, row.id, { ...entry, added, strays });
  } else await passThrough(store, manifest, row, at);
}
