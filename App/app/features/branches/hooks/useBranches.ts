import { useEffect, useMemo } from 'react';

import { type Branch, worksAt } from '@haulbook/data';

import { useLimits, usePreference, useWholeList } from '@app/data';

const NONE: Branch[] = [];

export const branchLabel = ({ code, name, closed }: Branch) =>
  `${code} · ${name}${closed ? ' (closed)' : ''}`;

/**
 * `branches` are the open ones, which take new work. Filters and history need
 * `everyBranch`. Both go by code, and work offline.
 */
export function useBranches() {
  const { items: everyBranch = NONE, state } = useWholeList(
    'listBranches',
    {},
    {
      matches: () => true,
      compare: (a, b) => a.code.localeCompare(b.code),
    },
  );
  const branchOf = (id: string | null | undefined) =>
    everyBranch.find(branch => branch.id === id);
  const branches = useMemo(
    () => everyBranch.filter(branch => !branch.closed),
    [everyBranch],
  );
  return { branches, everyBranch, branchOf, state };
}

/** The open branches at which this user may act. */
export function useOwnBranches() {
  const limits = useLimits();
  return useBranches().branches.filter(({ id }) => worksAt(limits, id));
}

/** The branch of a member who is limited to one. */
export function useOnlyBranchId() {
  const { branchIds } = useLimits();
  return branchIds.length === 1 ? branchIds[0] : undefined;
}

/** The id of the branch where this user works, which forms start from. */
export function useHomeBranch() {
  const { branchOf } = useBranches();
  const branches = useOwnBranches();
  const limits = useLimits();
  const [stored, remember] = usePreference<string>('homeBranch');
  const isUsable = !branchOf(stored)?.closed && worksAt(limits, stored);
  const remembered = isUsable ? stored : undefined;
  const only = branches.length === 1 ? branches[0]?.id : undefined;
  // Remembered too, so that it stays the user's when a second branch opens.
  useEffect(() => {
    if (only && !remembered) remember(only);
  }, [only, remembered, remember]);
  return [remembered ?? only, remember] as const;
}
