import { useEffect, useEffectEvent, useState } from 'react';

import type { LoadState } from '@app/components';
import { type Failure, useReadOnce } from '@app/data';
import { useEveryShipment } from '@app/features/shipments';

import type { Choice } from './useShipmentChoices';

/** An import's bookings that still wait for a pickup. A cached list might be from before the import. */
export function useImportedChoices(importId: string | undefined) {
  const read = useReadOnce();
  const readAll = useEveryShipment();
  const [{ shipments, error }, setResult] = useState<{
    shipments?: Choice[];
    error?: string;
  }>({});

  async function load() {
    if (!importId) return;
    try {
      const { ids } = await read('listImportedIds', { id: importId });
      const imported = new Set(ids);
      const waiting = await readAll({ awaitingPickup: true });
      setResult({ shipments: waiting.filter(({ id }) => imported.has(id)) });
    } catch (failure) {
      setResult({ error: (failure as Failure).detail });
    }
  }
  const loadOnOpening = useEffectEvent(load);
  useEffect(() => {
    loadOnOpening();
  }, [importId]);

  const state: LoadState = { isLoading: !error, error, refetch: load };
  return { shipments, state };
}
