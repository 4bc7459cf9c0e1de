import { countOf, LEFT_OUT_LABELS } from '@haulbook/data';

import { Group, Row, useFormat } from '@app/components';
import { useRead } from '@app/data';
import { useAppNavigation } from '@app/navigation';

export function LeftOutGroup({ id }: { id: string }) {
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const { data } = useRead('listLeftOutOfRun', { id, query: { limit: 1 } });
  if (!data?.totals.length) return null;
  return (
    <Group title="Left out, before tax">
      {data.totals.map(({ reason, count, amount }) => (
        <Row
          key={reason}
          title={LEFT_OUT_LABELS[reason]}
          subtitle={countOf(count, 'shipment')}
          value={money(amount)}
          onPress={() => navigation.push('InvoiceRunLeftOut', { id, reason })}
        />
      ))}
    </Group>
  );
}
