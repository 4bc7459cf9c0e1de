import { Row, useMenu } from '@app/components';

import {
  branchLabel,
  useBranches,
  useHomeBranch,
  useOwnBranches,
} from '../hooks/useBranches';

export function HomeBranchRow() {
  const { branchOf } = useBranches();
  const branches = useOwnBranches();
  const [homeId, setHomeId] = useHomeBranch();
  const home = branchOf(homeId);
  const choose = useMenu(() => ({
    title: 'My branch',
    items: branches.map(branch => ({
      label: branchLabel(branch),
      selected: branch.id === homeId,
      onPress: () => setHomeId(branch.id),
    })),
  }));
  return (
    <Row
      icon="map-marker-outline"
      title="My branch"
      value={home ? branchLabel(home) : 'Choose'}
      valueTone="muted"
      onPress={choose}
    />
  );
}
