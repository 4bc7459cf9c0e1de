import { useEffect, useMemo } from 'react';

import type { Branch } from '@haulbook/data';

import { usePreference, useWholeList } from '@app/data';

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

/** The id of the branch where this user works, which forms start from. */
export function useHomeBranch() {
  const { branches, branchOf } = useBranches();
  const [stored, remember] = usePreference<string>('homeBranch');
  const remembered = branchOf(stored)?.closed ? undefined : stored;
  const only = branches.length === 1 ? branches[0]?.id : undefined;
  // Remembered too, so that it stays the user's when a second branch opens.
  useEffect(() => {
    if (only && !remembered) remember(only);
  }, [only, remembered, remember]);
  return [remembered ?? only, remember] as const;
}
