import { type InferResult, sql } from 'kysely';

import {
  type Api,
  type Invite,
  inviteSchema,
  type ListQuery,
  type Member,
  type MemberDetail,
  notFound,
  type RouteRequest,
} from '@haulbook/data';

import {
  type Db,
  hasEveryWord,
  limitsOf,
  mapPage,
  type NewRow,
  page,
  type Store,
  toBit,
} from '../../db';

const members = (db: Db) =>
  db
    .selectFrom('members')
    .innerJoin('users', 'users.id', 'members.userId')
    .innerJoin('orgs', 'orgs.key', 'members.org')
    .select([
      'members.id',
      'orgs.id as orgId',
      'userId',
      'users.name',
      'email',
      'role',
      'branchIds',
      'driver',
      'active',
      'invitedEmail',
      'departure',
      'deletedAt',
    ]);

const membersOf = (store: Store) =>
  members(store.db).where('members.org', '=', store.org.key);

const toMember = ({
  deletedAt,
  ...row
}: InferResult<ReturnType<typeof members>>[number]): Member => ({
  ...row,
  ...limitsOf(row),
  email: deletedAt ? '' : row.email,
  active: row.active === 1,
  departure: deletedAt ? 'ACCOUNT_DELETED' : (row.departure ?? null),
});

/** The user's one active membership, in whichever organisation. */
export async function findMembership(db: Db, userId: string) {
  const row = await members(db)
    .where('userId', '=', userId)
    .where('active', '=', 1)
    .executeTakeFirst();
  return row && toMember(row);
}

/** The name of the user's last organisation, if they didn't leave it by choice. */
export async function findRemoval(db: Db, userId: string) {
  const last = await db
    .selectFrom('members')
    .innerJoin('orgs', 'orgs.key', 'members.org')
    .select(['name', 'departure'])
    .where('userId', '=', userId)
    .where('active', '=', 0)
    .orderBy('departedAt', 'desc')
    .executeTakeFirst();
  return last?.departure === 'REMOVED' ? last.name : null;
}

export async function getMember(store: Store, id: string) {
  const row = await membersOf(store)
    .where('members.id', '=', id)
    .executeTakeFirst();
  if (!row) throw notFound('Member');
  return toMember(row);
}

export const listInvitesBy = (store: Store, userId: string) =>
  store
    .from('invites')
    .selectAll()
    .where('createdBy', '=', userId)
    .where('expiresAt', '>', store.now)
    .execute();

export async function getMemberDetail(
  store: Store,
  id: string,
): Promise<MemberDetail> {
  const member = await getMember(store, id);
  const invites = await listInvitesBy(store, member.userId);
  return { ...member, openInvites: invites.length };
}

export async function listMembers(
  store: Store,
  { query }: RouteRequest<Api['listMembers']>,
) {
  const { role, active, q } = query;
  let rows = membersOf(store);
  if (role) rows = rows.where('role', '=', role);
  if (active !== undefined) rows = rows.where('active', '=', toBit(active));
  if (q)
    rows = rows.where(hasEveryWord(sql`lower(users.name) || ' ' || email`, q));
  return mapPage(
    await page(rows, { 'members.id': 'text' }, 'asc', query),
    toMember,
  );
}

/** The schema drops the columns that are the server's own. */
export const toInvite = (row: NewRow<'invites'>): Invite =>
  inviteSchema.parse({ ...row, ...limitsOf(row) });

export const getInvite = async (store: Store, id: string) =>
  toInvite(await store.get('invites', id, 'Invite'));

export async function listInvites(store: Store, query: ListQuery) {
  const rows = store
    .from('invites')
    .selectAll()
    .where('expiresAt', '>', store.now)
    .where(hasEveryWord('email', query.q ?? ''));
  return mapPage(await page(rows, { id: 'text' }, 'desc', query), toInvite);
}
