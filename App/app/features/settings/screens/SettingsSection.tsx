import { ROLE_LABELS } from '@haulbook/data';

import { Group, Row, Screen, useFormat } from '@app/components';
import { useCan, useMe, useSession, useSignOut } from '@app/data';
import { BackupRow } from '@app/features/backups';
import { HomeBranchRow, useBranches } from '@app/features/branches';
import { useAppNavigation } from '@app/navigation';

export function SettingsSection() {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { user, org, role } = useMe();
  const { server } = useSession();
  const { branches } = useBranches();
  const isAdmin = useCan('administer');
  const canImport = useCan(['operate', 'bill']);
  const signOut = useSignOut();
  return (
    <Screen>
      <Group
        title="You"
        footer="New bookings, pickups and loading sheets start at your branch."
      >
        <Row
          icon="account-circle-outline"
          title={user.name}
          subtitle={user.email}
          value={ROLE_LABELS[role]}
          valueTone="muted"
          onPress={() => navigation.push('Account')}
        />
        <Row
          icon="lock-outline"
          title="Change password"
          onPress={() => navigation.navigate('PasswordForm')}
        />
        <HomeBranchRow />
      </Group>
      <Group title="Organisation">
        <Row
          icon="domain"
          title={org.name}
          subtitle={`${org.currency} · ${format.number(org.taxRatePct)}% tax · ${org.timeZone}`}
          onPress={isAdmin && (() => navigation.navigate('OrganisationForm'))}
        />
        <Row
          icon="warehouse"
          title="Branches"
          value={branches.length ? String(branches.length) : undefined}
          valueTone="muted"
          onPress={() => navigation.push('BranchList')}
        />
        <Row
          icon="tag-outline"
          title="Rates"
          onPress={() => navigation.push('RateList')}
        />
        {isAdmin && (
          <Row
            icon="package-variant-closed"
            title="Package sizes"
            value={
              org.packageSizes.length
                ? String(org.packageSizes.length)
                : undefined
            }
            valueTone="muted"
            onPress={() => navigation.navigate('PackageSizes')}
          />
        )}
        {isAdmin && (
          <Row
            icon="account-multiple-outline"
            title="Staff"
            onPress={() => navigation.push('Staff')}
          />
        )}
        {isAdmin && (
          <Row
            icon="inbox-arrow-down-outline"
            title="Handed-in work"
            onPress={() => navigation.push('HandInList')}
          />
        )}
        {isAdmin && (
          <Row
            icon="history"
            title="Audit trail"
            onPress={() => navigation.push('AuditTrail', {})}
          />
        )}
        {canImport && (
          <Row
            icon="file-import-outline"
            title="Import a file"
            onPress={() => navigation.navigate('ImportStart', {})}
          />
        )}
        <BackupRow />
      </Group>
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
