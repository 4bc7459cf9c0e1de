import { worksAt } from '@haulbook/data';

import { useLimits } from '@app/data';
import { useBranches } from '@app/features/branches';

/** What an empty list says to a member whose limits hide that branch's runs or cash. */
export function useOutOfSight(what: string, branchId: string | undefined) {
  const limits = useLimits();
  const branch = useBranches().branchOf(branchId);
  if (!branch || worksAt(limits, branchId)) return undefined;
  return {
    icon: 'lock-outline',
    title: `You don’t work at ${branch.name}`,
    message: `You see the ${what} of your own branches only. Choose one of those.`,
  } as const;
}
