import {
  type Api,
  conflict,
  NO_LIMITS,
  notFound,
  type Role,
  type RouteRequest,
  type WorkLimits,
} from '@haulbook/data';

import { type Db, limitColumns, limitsOf, newId, Store } from '../../db';
import { type Caller, type ServerContext, writeAuditEntry } from '../../http';

import { MEMBER } from './audit';
import { findMembership, getMember } from './queries';

export const ON_STAFF = {
  active: 1,
  departure: null,
  departedAt: null,
} as const;

/** True when the user is in no firm, and no other can take them before this write ends. */
export async function reserveUser(db: Db, userId: string) {
  // Two firms' writes hold different locks, so they meet on the user's own row.
  await db
    .updateTable('users')
    .set(eb => ({ name: eb.ref('name') }))
    .where('id', '=', userId)
    .where('deletedAt', 'is', null)
    .returning('id')
    .executeTakeFirstOrThrow(() =>
      conflict('ACCOUNT_DELETED', 'This account has been deleted'),
    );
  return !(await findMembership(db, userId));
}

interface Newcomer {
  userId: string;
  email: string;
  role: Role;
  limits?: WorkLimits;
  inviteId?: string | null;
}

/** Someone who comes back takes up their old membership. */
export async function addMember(
  store: Store,
  { userId, email, role, limits = NO_LIMITS, inviteId = null }: Newcomer,
) {
  if (!(await reserveUser(store.db, userId))) {
    throw conflict('ALREADY_A_MEMBER', 'You already belong to an organisation');
  }
  const terms = {
    ...ON_STAFF,
    role,
    ...limitColumns(limits),
    invitedEmail: email,
    inviteId,
  };
  const former = await store
    .from('members')
    .selectAll()
    .where('userId', '=', userId)
    .executeTakeFirst();
  const id = former?.id ?? newId();
  if (former) await store.patch('members', former, terms);
  else
    await store.insert('members', {
      id,
      userId,
      createdAt: store.now,
      ...terms,
    });
  return getMember(store, id);
}

export async function acceptInvite(
  { database, now }: ServerContext,
  { body: { inviteId } }: RouteRequest<Api['acceptInvite']>,
  { user }: Caller,
) {
  const findInvite = (db: Db) =>
    db
      .selectFrom('invites')
      .selectAll()
      .where('claimedBy', '=', user.id)
      .where('id', '=', inviteId)
      .where('expiresAt', '>', now())
      .executeTakeFirst();

  // Two tabs, or a repeat after a lost answer, accept the same invite.
  async function readAccepted(db: Db) {
    const joined = await db
      .selectFrom('members')
      .select('id')
      .where('userId', '=', user.id)
      .where('inviteId', '=', inviteId)
      .executeTakeFirst();
    const membership = await findMembership(db, user.id);
    if (!membership || membership.id !== joined?.id) throw notFound('Invite');
    return membership;
  }

  const key = (await database.read(findInvite))?.org;
  if (key === undefined) return database.read(readAccepted);
  return database.write(key, async db => {
    // Read again under the firm's lock: it may have been revoked meanwhile.
    const invite = await findInvite(db);
    if (!invite) return readAccepted(db);
    const { email, role } = invite;
    const store = await Store.open(db, key, { ...user, role }, now());
    const after = await addMember(store, {
      userId: user.id,
      email,
      role,
      limits: limitsOf(invite),
      inviteId,
    });
    await store
      .deleteFrom('invites')
      .where('claimedBy', '=', user.id)
      .execute();
    await writeAuditEntry(store, 'acceptInvite', MEMBER, { after });
    return after;
  });
}
