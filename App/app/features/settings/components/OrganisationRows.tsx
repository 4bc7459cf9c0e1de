import { Group, Row, useFormat } from '@app/components';
import { useCan, useHasAny, useOrg } from '@app/data';
import { BackupRow } from '@app/features/backups';
import { useBranches } from '@app/features/branches';
import { useAppNavigation } from '@app/navigation';

export function OrganisationRows() {
  const navigation = useAppNavigation();
  const format = useFormat();
  const org = useOrg();
  const { branches } = useBranches();
  const isAdmin = useCan('administer');
  const canImport = useCan(['operate', 'bill']);
  const hasHandIns = useHasAny('listHandIns', isAdmin);
  return (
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
      {hasHandIns && (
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
  );
}
