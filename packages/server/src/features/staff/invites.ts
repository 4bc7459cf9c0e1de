import {
  type Api,
  conflict,
  INVITE_DAYS,
  type RouteRequest,
  timeAfter,
} from '@haulbook/data';

import { newId, type Store } from '../../db';
import { digest, newSecret, type ServerContext } from '../../http';

import { chooseLimits } from './limits';
import { toInvite } from './queries';

export async function createInvite(
  store: Store,
  { body: { email, role, ...limits } }: RouteRequest<Api['createInvite']>,
  server: ServerContext,
) {
  const colleague = await store
    .from('members')
    .innerJoin('users', 'users.id', 'members.userId')
    .select('users.name')
    .where('email', '=', email)
    .where('active', '=', 1)
    .executeTakeFirst();
  if (colleague) {
    throw conflict(
      'ALREADY_A_MEMBER',
      `${colleague.name} is already on the staff`,
    );
  }
  await store.deleteFrom('invites').where('email', '=', email).execute();
  const secret = newSecret();
  const row = {
    id: newId(),
    email,
    role,
    ...(await chooseLimits(store, role, limits)),
    secretHash: digest(secret),
    createdBy: store.user.id,
    claimedBy: null,
    expiresAt: timeAfter(store.now, INVITE_DAYS, 'day'),
  };
  await store.insert('invites', row);
  return {
    ...toInvite(row),
    url: `${server.publicUrl()}/auth/register?invite=${secret}`,
  };
}

export async function revokeInvite(store: Store, { id }: { id: string }) {
  await store.deleteFrom('invites').where('id', '=', id).execute();
}
