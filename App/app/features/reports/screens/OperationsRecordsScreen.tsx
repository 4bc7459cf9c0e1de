import {
  countOf,
  OPERATIONS_FIGURES,
  OPERATIONS_LABELS,
  type OperationsRecord,
} from '@haulbook/data';

import { dotted, optionsOf, Segments, useFormat } from '@app/components';
import { useList, useRead } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { dateColumn } from '../components/columns';
import { operationsRows } from '../components/operations';
import { ReportList } from '../components/ReportList';
import { useExport } from '../hooks/useExport';
import { usePeriod } from '../hooks/usePeriod';

function outcomeOf({ days, failedAttempts, manifestNumber }: OperationsRecord) {
  if (manifestNumber) return `Short on ${manifestNumber}`;
  if (days === null) return '';
  const time = days === 0 ? 'Same day' : countOf(days, 'day');
  return dotted(time, failedAttempts > 0 && `attempt ${failedAttempts + 1}`);
}

export function OperationsRecordsScreen(
  props: ScreenProps<'OperationsRecords'>,
) {
  const { navigation, route } = props;
  const format = useFormat();
  const chosen = usePeriod(props);
  const branchId = route.params?.branchId;
  const figure =
    OPERATIONS_FIGURES.find(one => one === route.params?.figure) ?? 'bookings';
  const input = { query: { ...chosen.period, figure, branchId } };
  const { data: report } = useRead('getOperationsReport', {
    query: chosen.period,
  });
  const branch =
    report && operationsRows(report).find(row => row.branchId === branchId);
  const title = branch?.label ?? 'Operations';
  return (
    <ReportList
      title={title}
      chosen={chosen}
      list={useList('listOperationsRecords', input)}
      keyOf={row => row.id}
      listTitle={
        branch?.[figure] ? countOf(branch[figure], 'shipment') : undefined
      }
      columns={[
        dateColumn(format),
        { title: 'Waybill', code: row => row.waybill },
        { title: 'Customer', text: row => row.customerName },
        { title: 'Lane', width: 132, optional: 1, text: row => row.lane },
        ...(figure === 'bookings'
          ? []
          : [{ title: 'Outcome', text: outcomeOf }]),
      ]}
      rowOf={row => ({
        title: row.waybill,
        mono: true,
        subtitle: dotted(row.lane, row.customerName),
        value: format.shortDate(row.date),
        subValue: outcomeOf(row),
      })}
      onPress={row => navigation.push('ShipmentDetail', { id: row.shipmentId })}
      onExport={useExport(
        'exportOperationsRecords',
        input,
        `${OPERATIONS_LABELS[figure]} ${title}`,
      )}
      empty={{ icon: 'package-variant-closed', title: 'No shipments' }}
    >
      <Segments
        label="Figure"
        options={optionsOf(OPERATIONS_LABELS)}
        value={figure}
        onChange={next => navigation.setParams({ figure: next })}
      />
    </ReportList>
  );
}
