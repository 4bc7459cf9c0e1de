import {
  invalid,
  mayHaveLimits,
  NO_LIMITS,
  type Role,
  type WorkLimits,
} from '@haulbook/data';

import { limitColumns, type Store } from '../../db';

/** What to store for someone in `role`. Any role but Operations loses the limits that it had. */
export async function chooseLimits(
  store: Store,
  role: Role,
  asked: Partial<WorkLimits>,
  before: WorkLimits = NO_LIMITS,
) {
  if (!mayHaveLimits(role)) {
    if (asked.driver)
      throw invalid('driver', 'Only a member of Operations can be a driver');
    if (asked.branchIds?.length) {
      throw invalid(
        'branchIds',
        'Only a member of Operations can be limited to branches',
      );
    }
    return limitColumns(NO_LIMITS);
  }
  await store.getAll('branches', asked.branchIds ?? [], 'Branch');
  const { branchIds = before.branchIds, driver = before.driver } = asked;
  return limitColumns({ branchIds: [...branchIds].sort(), driver });
}
