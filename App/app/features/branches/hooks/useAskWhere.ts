import type { Branch } from '@haulbook/data';

import { dialogs } from '@app/components';

import { branchLabel, useOwnBranches } from './useBranches';

/** Asks at which of the user's branches something happened. */
export function useAskWhere() {
  const branches = useOwnBranches();
  return (title: string, onChosen: (branch: Branch) => unknown) =>
    dialogs.menu({
      title,
      items: branches.map(branch => ({
        label: branchLabel(branch),
        onPress: () => onChosen(branch),
      })),
    });
}
