import {
  API,
  type HandInItem,
  type Route,
  type RouteName,
} from '@haulbook/data';

import type { HandInRow, Store } from '../../db';
import { answeredAmong } from '../../http';

const ROUTES: Partial<Record<string, Route>> = API;

export const canBeQueued = (name: string): name is RouteName =>
  ROUTES[name]?.queued === true;

type Stored = Pick<HandInRow, 'id' | 'name' | 'input'>;

export const inputOf = ({ input }: Stored) =>
  JSON.parse(input) as HandInItem['input'];

export const isPayment = ({ name }: Stored) => name === 'createPayment';

/** Whether the phone's own attempt went through, with only the answer lost. */
export const wasSaved = async (store: Store, id: string) =>
  (await answeredAmong(store, [id])).has(id);

/** It names what the earlier one creates, or both act on one record. */
function needs(item: Stored, earlier: Stored) {
  if (item.input.includes(earlier.id)) return true;
  // Money was taken whatever became of the delivery, so no status holds it back.
  if (isPayment(item)) return false;
  const { id, body } = inputOf(earlier);
  return [id, body?.shipmentIds]
    .flat()
    .some(record => typeof record === 'string' && item.input.includes(record));
}

export const waitingItemsOf = (store: Store, userId: string) =>
  store
    .from('handIns')
    .where('status', '=', 'WAITING')
    .where('userId', '=', userId)
    .select(['id', 'name', 'input', 'summary'])
    .orderBy('serial');

/** The first waiting item that has to go before this one. */
export async function findEarlierItem(store: Store, item: HandInRow) {
  const earlier = await waitingItemsOf(store, item.userId)
    .where('serial', '<', item.serial)
    .execute();
  return earlier.find(one => needs(item, one));
}
