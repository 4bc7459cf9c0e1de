import { ROLE_LABELS } from '@haulbook/data';

import { Group, Row, Screen } from '@app/components';
import { useCan, useMe, useSession, useSignOut } from '@app/data';
import { HomeBranchRow } from '@app/features/branches';
import { useAppNavigation } from '@app/navigation';

import { OrganisationRows } from '../components/OrganisationRows';

export function SettingsSection() {
  const navigation = useAppNavigation();
  const { user, org, role } = useMe();
  const { server } = useSession();
  const isDriver = useCan('drive');
  const hasBranch = useCan('operate');
  const signOut = useSignOut();
  return (
    <Screen>
      <Group
        title="You"
        footer={
          hasBranch
            ? 'New bookings, pickups and loading sheets start at your branch.'
            : isDriver
              ? org.name
              : undefined
        }
      >
        <Row
          icon="account-circle-outline"
          title={user.name}
          subtitle={user.email}
          value={isDriver ? 'Driver' : ROLE_LABELS[role]}
          valueTone="muted"
          onPress={() => navigation.push('Account')}
        />
        <Row
          icon="lock-outline"
          title="Change password"
          onPress={() => navigation.navigate('PasswordForm')}
        />
        {hasBranch && <HomeBranchRow />}
      </Group>
      {!isDriver && <OrganisationRows />}
      <Group title="This device" footer={`Connected to ${server}`}>
        <Row
          icon="cloud-sync-outline"
          title="Unsent work"
          onPress={() => navigation.push('SyncQueue')}
        />
        <Row
          icon="logout"
          iconTone="danger"
          tone="danger"
          title="Sign out"
          onPress={signOut}
        />
      </Group>
    </Screen>
  );
}
