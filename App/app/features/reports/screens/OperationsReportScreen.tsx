import { OPERATIONS_LABELS, type OperationsFigure } from '@haulbook/data';

import { ListScreen, Row, useFormat, useTable } from '@app/components';
import { useRead } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { type OperationsRow, operationsRows } from '../components/operations';
import { PeriodMenu } from '../components/PeriodMenu';
import { firstAttemptText, OTHER_PERIOD } from '../components/words';
import { useExport } from '../hooks/useExport';
import { usePeriod } from '../hooks/usePeriod';

interface Line {
  title: string;
  /** The list behind it. */
  figure: OperationsFigure;
  text: (row: OperationsRow) => string;
}

function useLines(): Line[] {
  const { number } = useFormat();
  const count = (figure: OperationsFigure): Line => ({
    title: OPERATIONS_LABELS[figure],
    figure,
    text: row => number(row[figure]),
  });
  return [
    count('bookings'),
    count('delivered'),
    {
      ...count('firstAttempt'),
      text: row =>
        row.delivered
          ? `${number(row.firstAttempt)} (${firstAttemptText(row)})`
          : '–',
    },
    {
      title: 'Days to deliver',
      figure: 'delivered',
      text: ({ daysToDeliver }) =>
        daysToDeliver ? number(daysToDeliver) : '–',
    },
    count('shorts'),
  ];
}

export function OperationsReportScreen(props: ScreenProps<'OperationsReport'>) {
  const chosen = usePeriod(props);
  const input = { query: chosen.period };
  const { data: report, state } = useRead('getOperationsReport', input);
  const onExport = useExport('exportOperationsReport', input, 'Operations');
  const lines = useLines();
  const { bookings, delivered, shorts } = report?.totals ?? {};
  const hasWork = Boolean(bookings || delivered || shorts);
  const rows = report && (hasWork ? operationsRows(report) : []);
  const open = ({ branchId }: OperationsRow, figure?: OperationsFigure) =>
    props.navigation.push('OperationsRecords', {
      ...chosen.period,
      branchId,
      figure,
    });
  const table = useTable<OperationsRow>(
    [
      { title: 'Branch', text: row => row.label },
      ...lines.map(({ title, text }) => ({
        title,
        text,
        width: 96,
        align: 'right' as const,
      })),
    ],
    rows,
    { onPress: row => open(row) },
  );
  return (
    <ListScreen
      title="Operations"
      pills={<PeriodMenu {...chosen} />}
      actions={[hasWork && onExport]}
      state={state}
      items={rows}
      keyOf={row => row.branchId ?? ''}
      columns={table?.columns}
      sectionOf={table ? undefined : row => row.label}
      renderItem={row =>
        table?.rowOf(row) ??
        lines.map(({ title, figure, text }) => (
          <Row
            key={title}
            title={title}
            value={text(row)}
            valueTone="text"
            accessibilityLabel={`${row.label}, ${title}: ${text(row)}`}
            onPress={() => open(row, figure)}
          />
        ))
      }
      listNote="A booking counts where it starts, a delivery where it is made, and a short where it should have arrived."
      empty={{
        icon: 'package-variant-closed',
        title: 'Nothing was booked or delivered',
        message: OTHER_PERIOD,
      }}
    />
  );
}
