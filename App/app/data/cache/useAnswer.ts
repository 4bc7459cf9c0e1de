import { use, useEffect, useRef } from 'react';
import { NavigationContext } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';

import type { LoadState } from '@app/components';

import { useIsOnline } from '../calls/connection';
import { isGone, toFailure } from '../calls/failure';
import { selectOwner } from '../session/slice';
import { useAppDispatch, useAppSelector } from '../store';

import { queryOf, type ReadRequest } from './queries';
import { readAfterPaint } from './read';

/** In place of an input: read nothing yet. */
export type Skip = false | '' | null | undefined;

const NOTHING: ReadRequest = { name: 'getMe', input: { id: 'nothing' } };

/** The answer to one read of the signed-in user: the cache's, and then the server's. */
export function useAnswer<Answer>(
  read: ReadRequest | Skip,
  rowsWanted?: () => number,
) {
  const dispatch = useAppDispatch();
  const owner = useAppSelector(selectOwner);
  const isOnline = useIsOnline();
  // There is no navigation on Sign-in.
  const view = use(NavigationContext);
  const options = queryOf(read ? owner : undefined, read || NOTHING);
  const query = useQuery({
    ...options,
    queryFn: () => dispatch(readAfterPaint(read || NOTHING, rowsWanted)),
    // Asked each time, so that going out of view draws nothing again.
    enabled: () => Boolean(read) && (view?.isFocused() ?? true),
  });
  const { data, error } = query;
  const refetch = () => read && query.refetch({ cancelRefetch: false });

  const onFocus = useRef(refetch);
  useEffect(() => {
    onFocus.current = refetch;
  });
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout>;
    // What is cached is painted first.
    const stop = view?.addListener('focus', () => {
      timer = setTimeout(() => onFocus.current());
    });
    return () => {
      stop?.();
      clearTimeout(timer);
    };
  }, [view]);

  const failure = error ? toFailure(error) : undefined;

  function stateOf(hasContent: boolean, cachedAt?: number): LoadState {
    if (!read) return { isLoading: false, refetch };
    // Over cached content, the Offline banner says all there is to say.
    const offlineError = hasContent
      ? undefined
      : 'Connection needed. This isn’t saved on this device yet.';
    const problem = isOnline ? failure?.detail : offlineError;
    return {
      isLoading: !hasContent && !problem,
      error: problem,
      isGone: isOnline && isGone(failure),
      refetch,
      // Looked at only offline, or every read would draw the screen again.
      fetchedAt: isOnline
        ? undefined
        : (cachedAt ?? (query.dataUpdatedAt || undefined)),
    };
  }

  return {
    answer: data as Answer | undefined,
    queryKey: options.queryKey,
    failure,
    isUnreachable: !isOnline || failure?.status === 0,
    stateOf,
  };
}
