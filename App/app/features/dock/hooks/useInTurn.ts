import { useState } from 'react';
import { Mutex } from 'es-toolkit';
import useLatestCallback from 'use-latest-callback';

import { attempt } from '@app/components';

/** Runs calls one at a time, so that each sees the queue as the last one left it. */
export function useInTurn<Args extends unknown[]>(
  work: (...args: Args) => Promise<unknown>,
) {
  const [mutex] = useState(() => new Mutex());
  const latest = useLatestCallback(work);
  return useLatestCallback((...args: Args) => {
    void attempt(async () => {
      await mutex.acquire();
      await latest(...args).finally(() => mutex.release());
    });
  });
}
