import { type Role, ROLE_LABELS, type WorkLimits } from '@haulbook/data';

import { useBranches } from '@app/features/branches';

/** Puts a role and its limits in words, such as "Driver at DEL, BOM". */
export function useStandingWords() {
  const { everyBranch } = useBranches();
  return ({ role, driver, branchIds }: { role: Role } & WorkLimits) => {
    const codes = everyBranch
      .filter(({ id }) => branchIds.includes(id))
      .map(({ code }) => code);
    const name = driver ? 'Driver' : ROLE_LABELS[role];
    return codes.length > 0 ? `${name} at ${codes.join(', ')}` : name;
  };
}
