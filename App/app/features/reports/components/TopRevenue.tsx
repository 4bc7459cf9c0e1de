import type { ReportPeriod, RevenueCut } from '@haulbook/data';

import { Group, Row } from '@app/components';
import { useRead } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { useRevenueRows } from './RevenueRows';
import { OTHER_PERIOD } from './words';

const ROWS = 5;

/** The first rows of a cut, so that 150 customers don't bury the other reports. */
export function TopRevenue(query: ReportPeriod & { by: RevenueCut }) {
  const { push } = useAppNavigation();
  const { data, state } = useRead('listRevenue', {
    query: { ...query, limit: ROWS },
  });
  const { rowOf, open } = useRevenueRows(query, data?.items);
  return (
    <Group>
      {data?.items.map(row => (
        <Row key={row.key} {...rowOf(row)} onPress={() => open(row)} />
      ))}
      {data?.nextCursor && (
        <Row
          title="Show all"
          tone="accent"
          onPress={() => push('RevenueReport', query)}
        />
      )}
      {data?.items.length === 0 && (
        <Row
          title="Nothing was invoiced"
          subtitle={`Revenue counts once an invoice is issued. ${OTHER_PERIOD}`}
        />
      )}
      {!data && (
        <Row
          dimmed
          title={state.error ?? 'Adding up…'}
          actions={[
            Boolean(state.error) && { label: 'Retry', onPress: state.refetch },
          ]}
        />
      )}
    </Group>
  );
}
