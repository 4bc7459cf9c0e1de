import { usePreference } from '@app/data';
import {
  BranchFilter,
  useBranches,
  useOnlyBranchId,
} from '@app/features/branches';

/** Remembered as a choice, since a member of one branch otherwise starts there. */
const ALL = '';

/** A branch to narrow a screen to, remembered under `name`, and the control that chooses it. */
export function useBranchFilter(name: string, look?: { inBar: boolean }) {
  const onlyBranchId = useOnlyBranchId();
  const [remembered = onlyBranchId, remember] = usePreference<string>(name);
  const { everyBranch: branches, branchOf } = useBranches();
  // A branch that has since been deleted must not go on hiding everything.
  const isGone =
    branches.length === 1 || (branches.length > 1 && !branchOf(remembered));
  const branchId = isGone || remembered === ALL ? undefined : remembered;
  const control = branches.length > 1 && (
    <BranchFilter
      {...look}
      value={branchId}
      onChange={id => remember(id ?? (onlyBranchId && ALL))}
    />
  );
  return { branchId, control };
}
