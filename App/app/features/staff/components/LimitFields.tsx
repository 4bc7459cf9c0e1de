import { xor } from 'es-toolkit';

import type { WorkLimits } from '@haulbook/data';

import { Group, Row } from '@app/components';
import { branchLabel, useBranches } from '@app/features/branches';

interface Props {
  value: Partial<WorkLimits>;
  onDriver: (driver: boolean) => void;
  onBranches: (branchIds: string[]) => void;
}

export function LimitFields({ value, onDriver, onBranches }: Props) {
  const { driver = false, branchIds = [] } = value;
  const branches = useBranches().everyBranch.filter(
    ({ id, closed }) => !closed || branchIds.includes(id),
  );
  return (
    <>
      <Group footer="A driver sees only their own runs and pickups, and records outcomes and cash there.">
        <Row title="Driver" toggle={{ value: driver, onChange: onDriver }} />
      </Group>
      {branches.length > 1 && (
        <Group
          title="Works at"
          footer={
            driver
              ? 'They can be given runs and pickups only there.'
              : 'They can look up any shipment, but act and see cash only there.'
          }
        >
          <Row
            title="All branches"
            checked={branchIds.length === 0}
            onPress={() => onBranches([])}
          />
          {branches.map(branch => (
            <Row
              key={branch.id}
              title={branchLabel(branch)}
              checked={branchIds.includes(branch.id)}
              onPress={() => onBranches(xor(branchIds, [branch.id]))}
            />
          ))}
        </Group>
      )}
    </>
  );
}
