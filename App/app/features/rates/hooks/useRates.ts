import { useMemo } from 'react';

import { type RateCard, unpackRates } from '@haulbook/data';

import { useCachedLists, useRead } from '@app/data';

/**
 * The firm's rates and the customer's, from the newest answer that holds both.
 * Until `isComplete`, a rate that this device lacks might win.
 */
export function useRates(customerId: string | null | undefined) {
  const { stateOf } = useRead('listRateCards', {
    query: customerId ? { customerId } : { limit: 1 },
  });
  const lists = useCachedLists<RateCard>('listRateCards');
  const covering = lists.find(
    ({ items, filters, nextCursor }) =>
      items.some(card => card.id === (customerId ?? '')) ||
      (filters.length === 0 && !nextCursor),
  );
  const cards = (covering ?? lists[0])?.items;
  const standard = cards?.find(card => card.id === '');
  const own = cards?.find(card => card.id && card.id === customerId);
  const rates = useMemo(
    () => [standard, own].flatMap(card => (card ? unpackRates(card) : [])),
    [standard, own],
  );
  const isComplete = Boolean(covering);
  return { rates, isComplete, state: stateOf(isComplete, covering?.fetchedAt) };
}
