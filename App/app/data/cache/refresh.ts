import type { Query, QueryClient } from '@tanstack/react-query';
import { noop, throttle } from 'es-toolkit';

import { requestOf } from './queries';
import { changesRead, isCostly } from './topics';

function readAgain(query: Query) {
  const start = () => query.isActive() && query.fetch().catch(noop);
  // A read under way may predate the change. Cancelling it would starve a slow phone.
  if (query.promise) query.promise.then(start, start);
  else start();
}

const COSTLY_READ_EVERY_MS = 15_000;
const throttled = new WeakMap<Query, () => void>();

/** At once, and then at intervals while colleagues keep writing. The last write is never missed. */
function readAgainSparingly(query: Query) {
  if (!query.isActive()) return;
  const read =
    throttled.get(query) ??
    throttle(() => readAgain(query), COSTLY_READ_EVERY_MS);
  throttled.set(query, read);
  read();
}

/**
 * Reads again what is in view and may have changed with these collections, or
 * with any. A screen that is out of view reads again on its return.
 */
export function refresh(cache: QueryClient, topics?: string[]) {
  for (const query of cache.getQueryCache().getAll()) {
    const { name } = requestOf(query);
    if (topics && !topics.some(topic => changesRead(topic, name))) continue;
    if (topics && isCostly(name)) readAgainSparingly(query);
    else readAgain(query);
  }
}
