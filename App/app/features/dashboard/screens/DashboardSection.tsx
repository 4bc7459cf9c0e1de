import { useState } from 'react';

import { dashboardLists } from '@haulbook/data';

import { Columns, Screen, SearchField, Text } from '@app/components';
import { useCan, useIsOnline, useRead } from '@app/data';
import { BackupWarning } from '@app/features/backups';
import { OwnRuns } from '@app/features/deliveries';
import { useBranchFilter } from '@app/features/dock';
import { WaitingHandIns } from '@app/features/hand-ins';
import { useOpenScanned } from '@app/features/shipments';
import { useAppNavigation } from '@app/navigation';

import { DayTiles } from '../components/DayTiles';
import type { Figures } from '../components/figures';
import { NeedsAttention } from '../components/NeedsAttention';
import { RecentMovement } from '../components/RecentMovement';
import { ReportsLink } from '../components/ReportsLink';
import { SearchResults } from '../components/SearchResults';

function Overview({
  isOneBranch,
  ...figures
}: Figures & { isOneBranch: boolean }) {
  const [q, setQ] = useState('');
  const openScanned = useOpenScanned();
  const seesMoney = useCan('readBilling');
  return (
    <>
      <SearchField
        placeholder={
          seesMoney
            ? 'Waybill, name, phone or invoice'
            : 'Waybill, name, phone or manifest'
        }
        onSearch={setQ}
        onSubmit={openScanned}
      />
      {q ? (
        <SearchResults q={q} />
      ) : (
        <>
          <BackupWarning />
          <WaitingHandIns />
          <DayTiles {...figures} />
          {isOneBranch && seesMoney && (
            <Text variant="caption" tone="muted">
              Invoices and money are for all branches.
            </Text>
          )}
          {seesMoney && <ReportsLink />}
          <Columns>
            <NeedsAttention {...figures} />
            <RecentMovement {...figures} />
          </Columns>
        </>
      )}
    </>
  );
}

export function DashboardSection() {
  const navigation = useAppNavigation();
  const isOnline = useIsOnline();
  const { branchId, control } = useBranchFilter('dashboardBranch', {
    inBar: true,
  });
  const { data: dashboard, state } = useRead('getDashboard', {
    query: { branchId },
  });
  return (
    <Screen
      left={control}
      actions={[
        useCan('operate') && {
          label: 'New Booking',
          icon: 'plus',
          onPress: () => navigation.navigate('BookingForm', {}),
        },
      ]}
      state={state}
    >
      {(dashboard || !isOnline) && <OwnRuns />}
      {dashboard && (
        <Overview
          dashboard={dashboard}
          lists={dashboardLists(dashboard.today, branchId)}
          isOneBranch={Boolean(branchId)}
        />
      )}
    </Screen>
  );
}
