import { LIMITS, type ShipmentFilters } from '@haulbook/data';

import { useReadOnce } from '@app/data';

/** Reads every page of a list once, past the cache. Oldest first. */
export function useEveryShipment() {
  const read = useReadOnce();
  return async (filters: ShipmentFilters) => {
    const shipments = [];
    let cursor: string | undefined;
    do {
      const query = { ...filters, limit: LIMITS.pageSize, cursor };
      const page = await read('listShipments', { query });
      shipments.push(...page.items);
      cursor = page.nextCursor ?? undefined;
    } while (cursor);
    return shipments.reverse();
  };
}
