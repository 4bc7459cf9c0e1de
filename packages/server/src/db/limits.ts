import { hasLimits, type WorkLimits } from '@haulbook/data';

import { type LimitColumns, toBit } from './tables';

export const limitsOf = (row: LimitColumns) => ({
  branchIds: JSON.parse(row.branchIds) as string[],
  driver: row.driver === 1,
});

/** An `Actor`'s limits. */
export function limitsOfMember(memberId: string, row: LimitColumns) {
  const limits = limitsOf(row);
  return hasLimits(limits) ? { ...limits, memberId } : undefined;
}

export const limitColumns = (limits: WorkLimits): LimitColumns => ({
  branchIds: JSON.stringify(limits.branchIds),
  driver: toBit(limits.driver),
});
