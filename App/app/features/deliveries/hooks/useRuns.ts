import { partition, uniqBy } from 'es-toolkit';

import {
  type DeliveryRun,
  type DeliveryRunSummary,
  matchesTripSearch,
  type RunStatus,
} from '@haulbook/data';

import { useCachedLists, useIsOnline, useList } from '@app/data';

import { useIsMine } from './useIsMine';

interface Query {
  q?: string;
  status?: RunStatus;
  branchId?: string;
}

const newestFirst = (a: DeliveryRunSummary, b: DeliveryRunSummary) =>
  b.createdAt.localeCompare(a.createdAt);

/** The user's own unclosed runs, and then the rest. Offline, it has every run that was kept ahead. */
export function useRuns(query: Query) {
  const { q = '', status, branchId } = query;
  const isOnline = useIsOnline();
  const isMine = useIsMine();
  const matches = (run: DeliveryRunSummary) =>
    (!status || run.status === status) &&
    (!branchId || run.branchId === branchId) &&
    matchesTripSearch({ ...run, vendorName: run.driverName }, q);
  const isOwn = (run: DeliveryRunSummary) =>
    isMine(run) && run.status !== 'CLOSED';

  const listed = useList('listDeliveryRuns', { query }, { matches });
  const offline = useList('listCurrentRuns', !isOnline && {}, { matches });
  const [ahead] = useCachedLists<DeliveryRun>('listCurrentRuns');
  // A weak signal must not hide the run from its driver while the list loads.
  const kept = isOnline
    ? !listed.items && ahead?.items.filter(matches)
    : offline.items;

  const runs =
    kept && kept.length > 0
      ? uniqBy([...kept, ...(listed.items ?? [])], run => run.id).sort(
          newestFirst,
        )
      : listed.items;
  return {
    ...listed,
    items: runs && partition(runs, isOwn).flat(),
    state: offline.items && !listed.items ? offline.state : listed.state,
    isOwn,
  };
}
