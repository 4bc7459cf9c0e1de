import { usePreference } from '@app/data';
import { BranchFilter, useBranches } from '@app/features/branches';

/** A branch to narrow a screen to, remembered under `name`, and the control that chooses it. */
export function useBranchFilter(name: string, look?: { inBar: boolean }) {
  const [remembered, remember] = usePreference<string>(name);
  const { everyBranch: branches, branchOf } = useBranches();
  // A branch that has since been deleted must not go on hiding everything.
  const isGone =
    branches.length === 1 || (branches.length > 1 && !branchOf(remembered));
  const branchId = isGone ? undefined : remembered;
  const control = branches.length > 1 && (
    <BranchFilter {...look} value={branchId} onChange={remember} />
  );
  return { branchId, control };
}
