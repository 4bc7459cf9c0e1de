import { takeRightWhile } from 'es-toolkit';

import { addToTally, type PieceTally, type TallyChange } from '../dock';

export const NO_SHEETS_MESSAGE =
  'A manifest needs at least one final loading sheet';

/** How many pieces of each shipment have come off the vehicle, by its id. */
export type PieceCounts = Readonly<Record<string, number>>;

/** A shipment with any piece missing is short. Nobody waits for a lost one. */
export const shortOnReceipt = <
  Shipment extends { id: string; pieces: number; lost: boolean },
>(
  shipments: Shipment[],
  counts: PieceCounts,
) =>
  shipments.filter(
    ({ id, pieces, lost }) => !lost && (counts[id] ?? 0) < pieces,
  );

export interface PieceChange extends TallyChange {
  shipmentId: string;
}

/** A vehicle's count, as a manifest answers it. */
interface Counts {
  pieceCounts: Record<string, number>;
  scannedPieces: Record<string, number[]>;
}

export const tallyIn = (counts: Counts, id: string): PieceTally => ({
  counted: counts.pieceCounts[id] ?? 0,
  scanned: counts.scannedPieces[id] ?? [],
});

export function addToCounts(
  { pieceCounts, scannedPieces }: Counts,
  changes: readonly PieceChange[],
  piecesSent: ReadonlyMap<string, number>,
): Counts {
  const counts = {
    pieceCounts: { ...pieceCounts },
    scannedPieces: { ...scannedPieces },
  };
  for (const change of changes) {
    const id = change.shipmentId;
    const sent = piecesSent.get(id) ?? 0;
    const { counted, scanned } = addToTally(tallyIn(counts, id), change, sent);
    counts.pieceCounts[id] = counted;
    counts.scannedPieces[id] = scanned;
  }
  return counts;
}

/** One leg's equal share of an amount in hundredths. The first legs take what doesn't divide. */
export const shareOfLeg = (amount: number, legs: number, index: number) =>
  Math.floor(amount / legs) + (index < amount % legs ? 1 : 0);

interface Count {
  changes: PieceChange[];
  earlier?: { id: string; changes: PieceChange[] }[] | null;
}

/** All that a count still has to change. Counts are sent in order, so a saved one vouches for those before it. */
export function unsavedChanges(
  { changes, earlier }: Count,
  isSaved: (id: string) => boolean,
) {
  const unsaved = takeRightWhile(earlier ?? [], ({ id }) => !isSaved(id));
  return [...unsaved.flatMap(count => count.changes), ...changes];
}

/** For each shipment that left with only some of its pieces, their numbers. */
export const partLoadedOn = (manifest: {
  sheets: { partLoaded: Record<string, number[]> }[];
}): Record<string, number[]> =>
  Object.assign({}, ...manifest.sheets.map(sheet => sheet.partLoaded));
