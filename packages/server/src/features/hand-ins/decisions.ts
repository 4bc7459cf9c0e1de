import {
  type Api,
  conflict,
  invalid,
  Refusal,
  type RouteAnswer,
  type RouteRequest,
} from '@haulbook/data';

import { type HandInRow, Store } from '../../db';
import { type ServerContext, writeByName } from '../../http';
import { bodyOfDeletedParty } from '../parties';

import {
  canBeQueued,
  findEarlierItem,
  inputOf,
  isPayment,
  waitingItemsOf,
  wasSaved,
} from './items';
import { getHandIn } from './queries';

type Decision = Pick<HandInRow, 'status'> & { reason?: string };

async function decide(
  store: Store,
  id: string,
  choose: (item: HandInRow) => Promise<Decision>,
) {
  const item = await store.get('handIns', id, 'Handed-in item');
  if (item.status !== 'WAITING')
    throw conflict(
      'ALREADY_DECIDED',
      'This has been accepted or rejected already',
    );
  // Its owner may have come back since, and sent it after all.
  const decision: Decision = (await wasSaved(store, id))
    ? { status: 'ALREADY_SAVED' }
    : await choose(item);
  await store.patch('handIns', item, { ...decision, decidedBy: store.user.id });
  return getHandIn(store, id);
}

/** A party with no records can be deleted while its first booking or cash is still on a phone. */
async function restoreParty(
  store: Store,
  server: ServerContext,
  item: HandInRow,
) {
  const { partyId, customerId, shipmentId } = inputOf(item).body ?? {};
  // Cash follows a booking that was saved under another customer.
  if (await store.find('shipments', String(shipmentId))) return;
  const body = await bodyOfDeletedParty(store, String(partyId ?? customerId));
  if (body) await writeByName(store, server, 'createParty', { body });
}

/** The record names whoever did the work, and the admin lends the right to save it. */
async function save(store: Store, server: ServerContext, item: HandInRow) {
  if (!canBeQueued(item.name))
    throw invalid('name', 'A phone can’t queue that');
  const { name } = await store.db
    .selectFrom('users')
    .select('name')
    .where('id', '=', item.userId)
    .executeTakeFirstOrThrow();
  const author = { ...store.user, id: item.userId, name };
  const { id, body } = inputOf(item);
  await restoreParty(store, server, item);
  return writeByName(
    new Store(store.db, store.org, author, store.now),
    server,
    item.name,
    {
      id,
      body: isPayment(item) ? { ...body, excessAsAdvance: true } : body,
      key: item.id,
    },
  );
}

/** A list of ticks is saved in part, and its answer names the rest. */
function leftOutOf(answer: string) {
  const { refused = [] } = JSON.parse(answer || '{}') as Partial<
    RouteAnswer<Api['tickLoadingSheet']>
  >;
  if (refused.length === 0) return '';
  return `Left out: ${refused.map(({ waybill }) => waybill).join(', ')}`;
}

export const acceptHandIn = (
  store: Store,
  { id }: { id: string },
  server: ServerContext,
) =>
  decide(store, id, async item => {
    const earlier = await findEarlierItem(store, item);
    if (earlier) {
      throw conflict(
        'OUT_OF_ORDER',
        `Accept or reject “${earlier.summary}” first`,
      );
    }
    // Or the item's own 404 or 422 would read as being about this request.
    const answer = await save(store, server, item).catch((thrown: unknown) => {
      if (!(thrown instanceof Refusal) || thrown.status >= 500) throw thrown;
      throw conflict('CANNOT_SAVE', `This can’t be saved: ${thrown.detail}`);
    });
    return { status: 'ACCEPTED', reason: leftOutOf(answer) };
  });

export const rejectHandIn = (
  store: Store,
  { id, body: { reason = '' } }: RouteRequest<Api['rejectHandIn']>,
) =>
  decide(store, id, async item => {
    if (isPayment(item) && !reason)
      throw invalid('reason', 'Say what became of the money');
    // A receipt can be saved without its booking, but not without its customer.
    const receipt = (await waitingItemsOf(store, item.userId).execute()).find(
      other => isPayment(other) && inputOf(other).body?.partyId === id,
    );
    if (receipt) {
      throw conflict(
        'MONEY_WAITING',
        `“${receipt.summary}” needs this. Accept this, or reject that first`,
      );
    }
    return { status: 'REJECTED', reason };
  });
