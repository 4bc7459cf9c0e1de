import type { Query, QueryClient } from '@tanstack/react-query';
import { noop } from 'es-toolkit';

import { isGone, toFailure } from '../calls/failure';
import { selectLimitsKey, selectMayCall, selectOwner } from '../session/slice';
import { type AppStore, type DeviceStorage, watch } from '../store';
import { keysStarting } from '../store/device';

import { CACHE_SIZE, entryNameOf, parse, serialise, sizeOf } from './entry';
import {
  isSearch,
  ownerOf,
  queryOf,
  type ReadRequest,
  requestOf,
} from './queries';

const PREFIX = 'cache:';
/** Raise it when an answer's shape changes: older entries are then dropped. */
const VERSION = 3;
const MOST_ENTRIES = 400;
/** An answer that hasn't changed is written again only this often, for its time. */
const REWRITE_MS = 60_000;

const prefixOf = (owner: string) => `${PREFIX}${VERSION}:${owner}:`;
const keyOf = (query: Query) => prefixOf(ownerOf(query)) + entryNameOf(query);

export const eraseCache = async (storage: DeviceStorage) =>
  storage.removeMany(await keysStarting(storage, PREFIX));

/** For what can't be fetched again: if the device is full, the cache gives way. */
export const withPriority = (storage: DeviceStorage): DeviceStorage => ({
  ...storage,
  setItem: (key, value) =>
    storage.setItem(key, value).catch(async () => {
      await eraseCache(storage);
      await storage.setItem(key, value);
    }),
});

function worthOf(query: Query) {
  const { name, isFetchedAhead } = requestOf(query);
  if (!isFetchedAhead) return 0;
  return name === 'listCurrentRuns' ? 2 : 1;
}

/** Keeps the drivers' runs, then the rest of what was fetched ahead, and then the newest. */
const byWorth = (a: Query, b: Query) =>
  worthOf(b) - worthOf(a) || b.state.dataUpdatedAt - a.state.dataUpdatedAt;

/**
 * Bounds the cache, and mirrors it on the device with one key for each answer.
 * The app works without that copy, so a storage error here stops nothing.
 */
export async function keepCacheOnDisk(
  store: AppStore,
  cache: QueryClient,
  storage: DeviceStorage,
) {
  const queries = cache.getQueryCache();
  const sizes = new Map<Query, number>();
  const written = new WeakMap<Query, Query['state']>();
  let isRestoring = false;

  function forget(query: Query) {
    if (sizes.delete(query)) storage.removeItem(keyOf(query)).catch(noop);
  }

  function evict() {
    let size = 0;
    [...sizes.keys()]
      .reverse()
      .sort(byWorth)
      .forEach((query, index) => {
        size += sizes.get(query) ?? 0;
        if (size <= CACHE_SIZE && index < MOST_ENTRIES) return;
        forget(query);
        if (query.getObserversCount() === 0) queries.remove(query);
      });
  }

  const mayHold = ({ name }: ReadRequest) =>
    selectMayCall(store.getState(), name);

  /** An open screen reads its answer again, so it shows only what the user may see now. */
  function drop(query: Query) {
    forget(query);
    if (query.getObserversCount() === 0) queries.remove(query);
    else void cache.resetQueries({ queryKey: query.queryKey, exact: true });
  }

  const ownQueries = () =>
    queries.getAll().filter(query => {
      const owner = ownerOf(query);
      return owner && owner === selectOwner(store.getState());
    });

  function save(query: Query) {
    const read = requestOf(query);
    if (isSearch(read) || ownerOf(query) !== selectOwner(store.getState())) {
      return;
    }
    if (!mayHold(read)) {
      // Such as the shipment that a driver's outcome is answered with.
      if (query.getObserversCount() === 0) queries.remove(query);
      return;
    }
    const { data: answer, dataUpdatedAt: fetchedAt } = query.state;
    const last = sizes.has(query) ? written.get(query) : undefined;
    if (
      last &&
      last.data === answer &&
      fetchedAt - last.dataUpdatedAt < REWRITE_MS
    )
      return;
    written.set(query, query.state);
    const text = serialise({ read, answer, fetchedAt });
    const remove = () => storage.removeItem(keyOf(query)).catch(noop);
    sizes.set(query, sizeOf(text));
    if (text) storage.setItem(keyOf(query), text).catch(remove);
    else remove();
    evict();
  }

  async function restore(owner: string | undefined) {
    for (const query of queries.getAll()) {
      if (!ownerOf(query) || ownerOf(query) === owner) continue;
      sizes.delete(query);
      queries.remove(query);
    }
    if (!owner) return;
    const keys = await keysStarting(storage, PREFIX);
    const texts = await storage.getMany(
      keys.filter(key => key.startsWith(prefixOf(owner))),
    );
    if (owner !== selectOwner(store.getState())) return;
    const unusable = keys.filter(key => {
      const entry = parse(texts[key] ?? null);
      if (!entry || !mayHold(entry.read)) return true;
      const { queryKey } = queryOf(owner, entry.read);
      if (cache.getQueryData(queryKey)) return false;
      isRestoring = true;
      cache.setQueryData(queryKey, entry.answer, {
        updatedAt: entry.fetchedAt,
      });
      isRestoring = false;
      const query = queries.get(
        cache.defaultQueryOptions({ queryKey }).queryHash,
      );
      if (query) sizes.set(query, sizeOf(texts[key] ?? undefined));
      return false;
    });
    evict();
    await storage.removeMany(unusable);
  }

  const stops = [
    watch(store, selectOwner, owner => restore(owner).catch(noop)),
    watch(store, selectLimitsKey, () => ownQueries().forEach(drop)),
    watch(
      store,
      state => state.session.me?.role,
      () =>
        ownQueries()
          .filter(query => !mayHold(requestOf(query)))
          .forEach(drop),
    ),
    queries.subscribe(event => {
      if (event.type !== 'updated' || isRestoring) return;
      const { query, action } = event;
      if (action.type === 'success') save(query);
      if (action.type === 'error' && isGone(toFailure(action.error))) {
        forget(query);
        query.setState({ data: undefined });
      }
    }),
  ];
  await restore(selectOwner(store.getState())).catch(noop);
  return () => stops.forEach(stop => stop());
}
