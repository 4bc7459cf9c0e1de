import {
  type Api,
  type ExceptionFilters,
  type RouteRequest,
} from '@haulbook/data';

import { page, type Store } from '../../db';
import { loadBranches } from '../branches';
import { getShipmentColumns } from '../dock';
import {
  BRIEF_COLUMNS,
  briefShipments,
  openExceptions,
  toException,
} from '../shipments';

/** Lists and counts both start here, so a dashboard row equals its list. */
const filterExceptions = (store: Store, { kind, branchId }: ExceptionFilters) =>
  openExceptions(store)
    .$if(Boolean(kind), rows => rows.where('kind', '=', kind!))
    .$if(Boolean(branchId), rows => rows.where('branchId', '=', branchId!));

export async function countExceptions(store: Store, filters: ExceptionFilters) {
  const { count } = await filterExceptions(store, filters)
    .clearSelect()
    .select(({ fn }) => fn.countAll().as('count'))
    .executeTakeFirstOrThrow();
  return Number(count);
}

export async function listExceptions(
  store: Store,
  { query }: RouteRequest<Api['listExceptions']>,
) {
  const { items, nextCursor } = await page(
    filterExceptions(store, query),
    { at: 'text', 'shipmentExceptions.id': 'text' },
    'desc',
    query,
  );
  const shipmentIds = items.map(row => row.shipmentId);
  const shipments = await briefShipments(
    store,
    await getShipmentColumns(store, shipmentIds, BRIEF_COLUMNS),
  );
  const branch = await loadBranches(store);
  return {
    items: items.map((row, index) => ({
      ...toException(row, branch),
      shipment: shipments[index]!,
    })),
    nextCursor,
  };
}
