import { dropWhile, uniqBy } from 'es-toolkit';

import {
  countOf,
  type Manifest,
  type PieceChange,
  unsavedChanges,
} from '@haulbook/data';

import { dotted } from '@app/components';
import { useQueue, useQueued, useSubmit } from '@app/data';
import { useInTurn } from '@app/features/dock';

/** This device's unsent counts of a manifest, and the way to add one. */
export function useQueuedCounts({ id, number, shipments, unlisted }: Manifest) {
  const submit = useSubmit('countManifestPieces');
  const { discard } = useQueue();
  const queued = useQueued('countManifestPieces').filter(
    item => item.input.id === id,
  );

  function nameOf(changes: PieceChange[]) {
    const ids = new Set(changes.map(change => change.shipmentId));
    const only =
      ids.size === 1 &&
      [...shipments, ...unlisted].find(one => ids.has(one.id));
    return only ? only.waybill : countOf(ids.size, 'shipment');
  }

  /**
   * Taking pieces back goes as one with the unsent counts that it corrects. Sent
   * alone after a colleague's receipt, a slip would record a shipment as arrived.
   */
  const queueCount = useInTurn(async (changes: PieceChange[]) => {
    const lowered = new Set(
      changes.filter(one => one.pieces < 0).map(one => one.shipmentId),
    );
    const carried = dropWhile(
      queued.filter(item => !item.refusal),
      ({ input }) =>
        !unsavedChanges(input.body, () => false).some(one =>
          lowered.has(one.shipmentId),
        ),
    );
    const earlier = uniqBy(
      carried.flatMap(item => [
        ...(item.input.body.earlier ?? []),
        { id: item.id, changes: item.input.body.changes },
      ]),
      count => count.id,
    );
    const body = { changes, ...(earlier.length > 0 && { earlier }) };
    const name = nameOf(unsavedChanges(body, () => false));
    await submit(
      { id, body },
      { summary: dotted(name, number), details: name, wait: false },
    );
    // Newest first, so that a restart part-way leaves no gap.
    for (const item of carried.reverse()) await discard(item.id);
  });

  return { queued, queueCount };
}
