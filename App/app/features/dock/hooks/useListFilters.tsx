import { useState } from 'react';

import { Filter, type Option } from '@app/components';
import { useOnlyBranchId } from '@app/features/branches';

import { useBranchFilter } from './useBranchFilter';

/**
 * The search, status and branch that narrow a list, and its controls for them.
 * A desk chooses its branch once, for every list of the tab.
 */
export function useListFilters<Status extends string>(
  placeholder: string,
  statuses: Option<Status>[],
  { byBranch = true } = {},
) {
  const [q, setQ] = useState('');
  const [status, setStatus] = useState<Status>();
  const branch = useBranchFilter('operationsBranch');
  const branchId = byBranch ? branch.branchId : undefined;
  // A member's only branch is where they start, so an empty list there says how to begin.
  const isOwnBranch = useOnlyBranchId() === branchId;
  const filters = (
    <>
      {byBranch && branch.control}
      {statuses.length > 0 && (
        <Filter
          label="Status"
          all="All statuses"
          options={statuses}
          value={status}
          onChange={setStatus}
        />
      )}
    </>
  );
  return {
    query: { q: q || undefined, status, branchId },
    controls: {
      search: { placeholder, onSearch: setQ },
      filters,
      filtered: Boolean(status ?? (!isOwnBranch && branchId)),
    },
  };
}
