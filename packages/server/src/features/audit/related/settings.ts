import type { Store } from '../../../db';

import { relation, type Relations } from './relation';

export const ofParty: Relations = async (store, id) => [
  await relation(
    store.from('rates').select('id').where('customerId', '=', id),
    'createRate',
    'updateRate',
  ),
];

/** A whole set is copied or raised in one entry, under its customer or the firm. */
export const ofRate: Relations = async (store, id) => {
  const { customerId } = await store.get('rates', id, 'Rate');
  return Promise.all([
    relation([customerId ?? store.org.id], 'copyRates'),
    relation([customerId, store.org.id], 'raiseRates'),
  ]);
};

/** The first branch and the first member are made with the organisation. */
async function founding(
  store: Store,
  table: 'branches' | 'members',
  id: string,
) {
  const first = await store
    .from(table as 'branches')
    .select('id')
    .orderBy('id')
    .limit(1)
    .executeTakeFirst();
  return relation(first?.id === id ? [store.org.id] : [], 'createOrganisation');
}

export const ofBranch: Relations = async (store, id) => [
  await founding(store, 'branches', id),
];

export const ofMember: Relations = async (store, id) => {
  const { inviteId } = await store.get('members', id, 'Member');
  return Promise.all([
    relation([inviteId], 'createInvite'),
    founding(store, 'members', id),
  ]);
};
