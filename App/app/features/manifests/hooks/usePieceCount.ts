import { sumBy } from 'es-toolkit';
import useLatestCallback from 'use-latest-callback';

import {
  countOf,
  type Manifest,
  namePiecesLeft,
  partLoadedOn,
  type PieceChange,
  type ShipmentBrief,
  shortOnReceipt,
  tallyIn,
} from '@haulbook/data';

import { dialogs, dotted } from '@app/components';
import { listSome } from '@app/features/dock';

import { useQueuedCounts } from './useQueuedCounts';
import { useUnloadScan } from './useUnloadScan';

/** Counts pieces off the vehicle, together with everyone else who unloads it. */
export function usePieceCount(manifest: Manifest) {
  const { pieceCounts } = manifest;
  const { queued, queueCount } = useQueuedCounts(manifest);
  const { clearAnswer, ...scanning } = useUnloadScan(manifest, {
    queued,
    queueCount,
  });
  const arrivedOf = (shipment: ShipmentBrief) => pieceCounts[shipment.id] ?? 0;
  const listed = manifest.shipments.filter(one => !one.lost || arrivedOf(one));
  const unlisted = manifest.unlisted.filter(arrivedOf);
  const arrived = sumBy(listed, arrivedOf);
  const short = shortOnReceipt(listed, pieceCounts);
  const partLoaded = partLoadedOn(manifest);

  /** A piece that was never loaded hasn't arrived with the rest. */
  function restOf({ id, pieces }: ShipmentBrief): PieceChange[] {
    const loaded = partLoaded[id];
    if (!loaded) return [{ shipmentId: id, pieces }];
    const { counted, scanned } = tallyIn(manifest, id);
    return loaded
      .filter(piece => !scanned.includes(piece))
      .slice(0, Math.max(loaded.length - counted, 0))
      .map(piece => ({ shipmentId: id, pieces: 1, piece }));
  }
  const uncounted = short.filter(one => restOf(one).length > 0);

  async function countAll() {
    // A slip of the thumb would otherwise wipe out what the count has found missing.
    const isConfirmed =
      arrived === 0 ||
      (await dialogs.confirm({
        title: 'Count the rest as arrived?',
        message: `Not complete: ${listSome(uncounted.map(one => one.waybill))}.`,
        confirmLabel: 'All arrived',
        cancelLabel: 'Keep counting',
      }));
    if (!isConfirmed) return;
    clearAnswer();
    queueCount(uncounted.flatMap(restOf));
  }

  async function startOver() {
    const counted = [...listed, ...unlisted].filter(arrivedOf);
    const isConfirmed = await dialogs.confirm({
      title: 'Clear the count?',
      message: `This takes back ${countOf(sumBy(counted, arrivedOf), 'piece')}, whoever counted them.`,
      confirmLabel: 'Clear',
      destructive: true,
    });
    if (!isConfirmed) return;
    clearAnswer();
    queueCount(
      counted.map(one => ({ shipmentId: one.id, pieces: -arrivedOf(one) })),
    );
  }

  return {
    ...scanning,
    hasUnsent: queued.some(item => !item.refusal),
    listed,
    unlisted,
    short,
    arrived,
    arrivedOf,
    /** What else a row says: that it is unlisted, part-loaded, or which pieces to look for. */
    remarkOn(shipment: ShipmentBrief) {
      const { id, pieces } = shipment;
      const left = namePiecesLeft(tallyIn(manifest, id), pieces);
      return dotted(
        unlisted.includes(shipment) && 'Unlisted',
        partLoaded[id] && `Only ${partLoaded[id].length} loaded`,
        left && `Missing ${left.replace(' ', '\u00a0')}`,
      );
    },
    addPieces: useLatestCallback(({ id }: ShipmentBrief, pieces: number) =>
      queueCount([{ shipmentId: id, pieces }]),
    ),
    countAll: uncounted.length > 0 && countAll,
    startOver,
  };
}

export type PieceCount = ReturnType<typeof usePieceCount>;
