import { useMemo } from 'react';

import type { DeliveryRun } from '@haulbook/data';

import { useCachedLists, useListed, useQueued, useRead } from '@app/data';

/** A run with this device's unsent work, from its own read or from the list that is kept for offline use. */
export function useRun(id: string) {
  const { data, stateOf } = useRead('getDeliveryRun', { id });
  const listed = useListed('listCurrentRuns', id);
  const listedAt = useCachedLists<DeliveryRun>('listCurrentRuns').find(list =>
    list.items.some(run => run.id === id),
  )?.fetchedAt;
  const own = stateOf(
    Boolean(data ?? listed),
    listed && !data ? listedAt : undefined,
  );
  // Offline, the later reading decides: it may have been opened before its start.
  const isBehind = (listedAt ?? 0) > (own.fetchedAt ?? Infinity);
  const known = own.isGone ? undefined : isBehind ? listed : (data ?? listed);

  const reports = useQueued('reportDamage');
  const run = useMemo(() => {
    if (!known || reports.length === 0) return known;
    const damaged = new Set(reports.map(({ input }) => input.id));
    const stops = known.stops.map(stop =>
      damaged.has(stop.id) ? { ...stop, damaged: true } : stop,
    );
    return { ...known, stops };
  }, [known, reports]);

  return { run, state: isBehind ? { ...own, fetchedAt: listedAt } : own };
}
