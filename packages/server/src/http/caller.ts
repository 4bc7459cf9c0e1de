import {
  forbidden,
  HAND_IN_LIMITS,
  mayCall,
  Refusal,
  type Route,
  timeAfter,
  unauthorised,
} from '@haulbook/data';

import {
  type Actor,
  type LimitColumns,
  limitsOfMember,
  runPrecompiled,
  type SessionRow,
} from '../db';

import type { ServerContext } from './context';
import { digest } from './secrets';

export interface Caller {
  tokenHash: string;
  user: { id: string; name: string; email: string };
  membership?: { org: number; country: string } & Pick<
    Actor,
    'role' | 'limits'
  >;
  /** Such a caller reaches only a route that `takesEndedSession`. */
  endedBy?: NonNullable<SessionRow['endedBy']> | 'EXPIRY';
}

declare module 'fastify' {
  interface FastifyRequest {
    caller?: Caller;
  }
}

/** Read afresh on each request, so a removal or a new role holds at once. */
async function findCaller(
  { database, now }: ServerContext,
  token: string,
): Promise<Caller | undefined> {
  const tokenHash = digest(token);
  const [found] = await database.readOnce(db =>
    runPrecompiled(db, 'find caller', { tokenHash }, session =>
      db
        .selectFrom('sessions')
        .innerJoin('users', 'users.id', 'sessions.userId')
        .leftJoin('members', join =>
          join
            .onRef('members.userId', '=', 'users.id')
            .on(eb => eb('members.active', '=', eb.lit(1))),
        )
        .leftJoin('orgs', 'orgs.key', 'members.org')
        .select(['users.id', 'users.name', 'email', 'org', 'role', 'country'])
        .select(['endedBy', 'expiresAt'])
        .select(['members.id as memberId', 'branchIds', 'driver'])
        .where('tokenHash', '=', session.tokenHash),
    ),
  );
  if (!found) return undefined;
  const { org, role, country, endedBy, expiresAt, id, name, email } = found;
  const hasExpired = expiresAt <= now();
  if (hasExpired && timeAfter(expiresAt, HAND_IN_LIMITS.days, 'day') <= now())
    return undefined;
  const membership =
    org && role && country
      ? {
          org,
          role,
          country,
          limits: limitsOfMember(found.memberId!, found as LimitColumns),
        }
      : undefined;
  return {
    tokenHash,
    user: { id, name, email },
    membership,
    endedBy: endedBy ?? (hasExpired ? 'EXPIRY' : undefined),
  };
}

const sessionEnded = ({ endedBy, membership }: Caller) =>
  endedBy === 'REMOVAL' && !membership
    ? new Refusal(401, 'REMOVED', 'An admin has removed you from the staff')
    : unauthorised();

/** Checks the session and then the role, before the body is even read. */
export async function admit(
  server: ServerContext,
  route: Route,
  authorization = '',
) {
  const { permission, scope } = route;
  if (permission === 'public') return undefined;
  const token = /^Bearer (\S+)$/i.exec(authorization)?.[1];
  const caller = token && (await findCaller(server, token));
  if (!caller) throw unauthorised();
  if (caller.endedBy && !('takesEndedSession' in route))
    throw sessionEnded(caller);
  if (permission === 'signedIn') return caller;
  if (!caller.membership) {
    throw new Refusal(
      403,
      'NO_ORGANISATION',
      'Create or join an organisation first',
    );
  }
  const { role, limits } = caller.membership;
  const member = { role, driver: limits?.driver };
  if (!mayCall(member, { permission, scope })) throw forbidden();
  return caller;
}
