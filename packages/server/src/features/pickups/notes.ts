import { describeVisit, type PickupVisit } from '@haulbook/data';

import type { Store } from '../../db';
import { getShipmentColumns } from '../dock';
import { MOVING_COLUMNS, noteShipments } from '../shipments';

/** Tells each shipment's timeline of a change to its pickup, such as "Pickup moved to". */
export async function notePickup(
  store: Store,
  shipmentIds: string[],
  words: string,
  visit: PickupVisit,
) {
  const rows = await getShipmentColumns(store, shipmentIds, MOVING_COLUMNS);
  await noteShipments(store, rows, {
    note: `${words} ${describeVisit(visit)}`,
  });
}
