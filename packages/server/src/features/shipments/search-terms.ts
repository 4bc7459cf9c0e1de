import { isEqual } from 'es-toolkit';

import { type Findable, shipmentTerms } from '@haulbook/data';

import type { Store } from '../../db';

/** The spaces around each term let `like` find its start and its end. */
async function saveTerms(store: Store, serial: number, all: string[]) {
  const terms = ` ${all.join(' ')} `;
  await store.insert(
    'shipmentTerms',
    all.map(term => ({ term, serial, terms })),
  );
}

/** Lets the search find a new shipment by its consignee and its reference. */
export const indexShipment = (
  store: Store,
  serial: number,
  shipment: Findable,
) => saveTerms(store, serial, shipmentTerms(shipment));

/** After an edit, given the shipment as it was before. */
export async function reindexShipment(
  store: Store,
  before: Findable & { id: string },
) {
  const row = await store.get('shipments', before.id, 'Shipment');
  const old = shipmentTerms(before);
  const terms = shipmentTerms({
    consignee: JSON.parse(row.consignee),
    reference: row.reference,
  });
  if (isEqual(old, terms)) return;
  await store
    .deleteFrom('shipmentTerms')
    .where('term', 'in', old)
    .where('serial', '=', row.serial)
    .execute();
  await saveTerms(store, row.serial, terms);
}
