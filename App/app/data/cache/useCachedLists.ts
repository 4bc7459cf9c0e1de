import { useCallback, useMemo, useSyncExternalStore } from 'react';
import { notifyManager, useQueryClient } from '@tanstack/react-query';
import { noop, sumBy } from 'es-toolkit';

import type { RouteName } from '@haulbook/data';

import { selectOwner } from '../session/slice';
import { useAppSelector } from '../store';

import { answeredQueries, requestOf } from './queries';
import { listsOf } from './rows';
import type { Skip } from './useAnswer';

/** Every cached list of a route, newest first. */
export function useCachedLists<Item>(name: RouteName | Skip, id?: string) {
  const cache = useQueryClient();
  const owner = useAppSelector(selectOwner);
  const subscribe = useCallback(
    (onChange: () => void) => {
      if (!name) return noop;
      const soon = notifyManager.batchCalls(onChange);
      // Most events only say that some screen has rendered.
      return cache.getQueryCache().subscribe(({ type, query }) => {
        if (!type.startsWith('observer') && requestOf(query).name === name)
          soon();
      });
    },
    [cache, name],
  );
  const updates = useSyncExternalStore(subscribe, () =>
    name
      ? sumBy(answeredQueries(cache, owner), query =>
          requestOf(query).name === name ? query.state.dataUpdateCount : 0,
        )
      : 0,
  );
  return useMemo(
    () => (name && updates ? listsOf<Item>(cache, owner, name, id) : []),
    [cache, owner, name, id, updates],
  );
}

/** Gives a handler those lists' rows as they are then, so that its screen isn't drawn again at each read. */
export function useCachedRows<Item>(name: RouteName) {
  const cache = useQueryClient();
  const owner = useAppSelector(selectOwner);
  return () => listsOf<Item>(cache, owner, name).flatMap(({ items }) => items);
}
