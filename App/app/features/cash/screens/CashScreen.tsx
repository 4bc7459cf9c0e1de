import { useState } from 'react';

import { Segments } from '@app/components';
import { BranchFilter, useBranches } from '@app/features/branches';
import type { ScreenProps } from '@app/navigation';

import { HandoverList } from '../components/HandoverList';
import { HolderList } from '../components/HolderList';

const VIEWS = [
  { value: 'held', label: 'Held' },
  { value: 'handedOver', label: 'Handed over' },
];

export function CashScreen({ route }: ScreenProps<'Cash'>) {
  const { everyBranch } = useBranches();
  const [branchId, setBranchId] = useState(route.params?.branchId);
  const [view, setView] = useState('held');
  const List = view === 'held' ? HolderList : HandoverList;
  return (
    <List
      title="Cash"
      branchId={branchId}
      pinned={
        <Segments
          label="Cash"
          options={VIEWS}
          value={view}
          onChange={setView}
        />
      }
      filters={
        everyBranch.length > 1 && (
          <BranchFilter value={branchId} onChange={setBranchId} />
        )
      }
    />
  );
}
