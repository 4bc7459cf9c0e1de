import { can, invalid, worksAt } from '@haulbook/data';

import { limitsOf, type Store } from '../../db';

/** The member who is to drive a run or a pickup must be able to record it. */
export async function requireDriver(
  store: Store,
  memberId: string | null | undefined,
  branchId: string,
) {
  if (!memberId) return;
  const member = await store.get('members', memberId, 'Member');
  if (!member.active || !can(member.role, 'operate')) {
    throw invalid('memberId', 'Choose an active admin or member of Operations');
  }
  if (!worksAt(limitsOf(member), branchId)) {
    const { name } = await store.get('branches', branchId, 'Branch');
    throw invalid('memberId', `They don’t work at ${name}. Choose another`);
  }
}

/** A driver's member id, which narrows their lists. Unset for anyone else. */
export const driverIdOf = ({ user: { limits } }: Store) =>
  limits?.driver ? limits.memberId : undefined;
