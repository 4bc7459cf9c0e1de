import { ListScreen, Pill, Row } from '@app/components';
import { useCan } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { useBranches } from '../hooks/useBranches';

export function BranchListScreen({ navigation }: ScreenProps<'BranchList'>) {
  const { everyBranch, state } = useBranches();
  const canEdit = useCan('administer');
  const add = canEdit && {
    label: 'New Branch',
    onPress: () => navigation.navigate('BranchForm', {}),
  };
  return (
    <ListScreen
      title="Branches"
      actions={[add && { ...add, icon: 'plus' }]}
      state={state}
      items={everyBranch}
      keyOf={branch => branch.id}
      renderItem={({ id, code, name, city, closed }) => (
        <Row
          title={name}
          subtitle={city !== name && city}
          value={code}
          monoValue
          dimmed={closed}
          pill={closed && <Pill label="Closed" tone="neutral" />}
          onPress={canEdit && (() => navigation.navigate('BranchForm', { id }))}
        />
      )}
      empty={{
        icon: 'office-building-outline',
        title: 'No branches yet',
        action: add,
      }}
    />
  );
}
