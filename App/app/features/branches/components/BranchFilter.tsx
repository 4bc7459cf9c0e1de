import { Filter } from '@app/components';

import { branchLabel, useBranches } from '../hooks/useBranches';

interface Props {
  value: string | undefined;
  onChange: (branchId: string | undefined) => void;
  inBar?: boolean;
}

export function BranchFilter(props: Props) {
  const { everyBranch } = useBranches();
  return (
    <Filter
      {...props}
      label="Branch"
      all="All branches"
      options={everyBranch.map(branch => ({
        value: branch.id,
        label: branchLabel(branch),
      }))}
    />
  );
}
