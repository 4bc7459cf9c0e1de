import {
  type Api,
  conflict,
  type Member,
  type RouteRequest,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { ServerContext } from '../../http';
import { endAccess, issueResetLink } from '../credentials';

import { standDown, takeOffStaff } from './departures';
import { ON_STAFF, reserveUser } from './joining';
import { chooseLimits } from './limits';
import { getMember, getMemberDetail } from './queries';

async function restore(store: Store, { id, userId, name, departure }: Member) {
  // Or a firm could pull someone back in, and then make a reset link for them.
  if (departure === 'LEFT')
    throw conflict('MEMBER_LEFT', `${name} left by choice. Invite them again`);
  if (!(await reserveUser(store.db, userId))) {
    throw conflict(
      'ALREADY_A_MEMBER',
      `${name} has joined another organisation`,
    );
  }
  await store.update('members').set(ON_STAFF).where('id', '=', id).execute();
}

export async function updateMember(
  store: Store,
  { id, body }: RouteRequest<Api['updateMember']>,
) {
  const before = await getMember(store, id);
  const { role = before.role, active = before.active } = body;
  const limits = await chooseLimits(store, role, body, before);
  if (before.active && !active) {
    await takeOffStaff(store, before, 'REMOVED');
    await endAccess(store.db, before.userId, 'REMOVAL');
  } else if (active && !before.active) {
    await restore(store, before);
  } else if (active && before.role === 'ADMIN' && role !== 'ADMIN') {
    await standDown(store, before);
  }
  await store
    .update('members')
    .set({ role, ...limits })
    .where('id', '=', id)
    .execute();
  return getMemberDetail(store, id);
}

async function getActiveMember(store: Store, id: string) {
  const member = await getMember(store, id);
  if (member.active) return member;
  throw conflict('MEMBER_REMOVED', `${member.name} is no longer on the staff`);
}

/** For a lost phone, whose unsent work can still be handed in. */
export async function signOutMember(store: Store, { id }: { id: string }) {
  const { userId } = await getActiveMember(store, id);
  await endAccess(store.db, userId, 'REVOCATION');
  return getMemberDetail(store, id);
}

/** The link opens the whole account, so the account must be this firm's alone. */
export async function createMemberResetLink(
  store: Store,
  { id }: { id: string },
  server: ServerContext,
) {
  const member = await getActiveMember(store, id);
  const elsewhere = await store.db
    .selectFrom('members')
    .select('id')
    .where('userId', '=', member.userId)
    .where('org', '!=', store.org.key)
    .executeTakeFirst();
  if (elsewhere) {
    throw conflict(
      'ACCOUNT_SHARED',
      `${member.name} has also worked for another organisation here, so only whoever runs the server can reset their password`,
    );
  }
  const url = await issueResetLink(
    store.db,
    server,
    member.userId,
    store.user.id,
  );
  return { ...member, url };
}
