import { useEffect } from 'react';

import type { Input, ListRoute } from '../calls/routes';
import { usePreference } from '../session/preferences';

import { useList } from './useList';

/** Whether the firm has ever had a row in that list. Once it has, the server isn't asked again. */
export function useHasAny<Name extends ListRoute>(name: Name, isWanted = true) {
  const [hadAny, setHadAny] = usePreference<boolean>(`hasAny:${name}`);
  const { items } = useList(
    name,
    isWanted && !hadAny && ({ query: { limit: 1 } } as Input<Name>),
  );
  const hasAny = Boolean(items?.length);
  useEffect(() => {
    if (hasAny) setHadAny(true);
  }, [hasAny, setHadAny]);
  return isWanted && (hadAny ?? hasAny);
}
