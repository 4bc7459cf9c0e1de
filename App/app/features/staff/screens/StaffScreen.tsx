import { Group, ListScreen, Row } from '@app/components';
import { useMe, useWholeList } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { OpenInvites } from '../components/OpenInvites';
import { useStandingWords } from '../hooks/useStandingWords';
import { DEPARTURE_LABELS } from '../words';

export function StaffScreen({ navigation }: ScreenProps<'Staff'>) {
  const { user } = useMe();
  const { items, state } = useWholeList('listMembers', {});
  const wordsOf = useStandingWords();
  const members = items
    ?.slice()
    .sort(
      (a, b) =>
        Number(b.active) - Number(a.active) || a.name.localeCompare(b.name),
    );
  return (
    <ListScreen
      title="Staff"
      state={state}
      items={members}
      keyOf={member => member.id}
      sectionOf={member => (member.active ? 'Members' : 'Former members')}
      renderItem={({ id, userId, name, email, departure, ...standing }) => (
        <Row
          title={userId === user.id ? `${name} (you)` : name}
          subtitle={email}
          value={departure ? DEPARTURE_LABELS[departure] : wordsOf(standing)}
          valueTone="muted"
          onPress={() => navigation.push('MemberDetail', { id })}
        />
      )}
      empty={{ icon: 'account-group-outline', title: 'No staff yet' }}
    >
      <Group>
        <Row
          icon="account-plus-outline"
          tone="accent"
          title="Invite staff"
          onPress={() => navigation.navigate('InviteForm')}
        />
      </Group>
      <OpenInvites />
    </ListScreen>
  );
}
