import { countOf, type DeliveryRunSummary, isPositive } from '@haulbook/data';

import { dotted, Group, Row, useFormat } from '@app/components';
import { useRead } from '@app/data';
import { progressOf } from '@app/features/deliveries';
import { useAppNavigation } from '@app/navigation';

const EARLIER_SHOWN = 5;

interface Props {
  title: string;
  runs: DeliveryRunSummary[];
}

export function RunRows({ title, runs }: Props) {
  const navigation = useAppNavigation();
  const { dayOf, money } = useFormat();
  if (runs.length === 0) return null;
  return (
    <Group title={title}>
      {runs.map(run => (
        <Row
          key={run.id}
          mono
          title={run.number}
          subtitle={
            run.startedAt
              ? dotted(dayOf(run.startedAt), progressOf(run))
              : dotted('Not started', countOf(run.stopCount, 'shipment'))
          }
          value={
            run.status === 'OUT' &&
            isPositive(run.cashCollected) &&
            money(run.cashCollected)
          }
          onPress={() => navigation.push('DeliveryRunDetail', { id: run.id })}
        />
      ))}
    </Group>
  );
}

export function EarlierRuns() {
  const { data } = useRead('listDeliveryRuns', {
    query: { status: 'CLOSED', limit: EARLIER_SHOWN },
  });
  return <RunRows title="Earlier runs" runs={data?.items ?? []} />;
}
