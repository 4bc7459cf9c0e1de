import type { Branch } from '@haulbook/data';

import { useMenu } from '@app/components';

import { branchLabel, useOwnBranches } from './useBranches';

/** Asks at which of the user's branches something happened. */
export function useAskWhere() {
  const branches = useOwnBranches();
  return useMenu((title: string, onChosen: (branch: Branch) => unknown) => ({
    title,
    items: branches.map(branch => ({
      label: branchLabel(branch),
      onPress: () => onChosen(branch),
    })),
  }));
}
