import { NO_SHIPMENT } from '@haulbook/data';

import { dotted, Footer, useFormat } from '@app/components';
import { useList } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { dateColumn, kindText, NUMBER_COLUMN } from '../components/columns';
import { ReportList } from '../components/ReportList';
import { cutOf, lossTone, shipmentsText } from '../components/words';
import { useExport } from '../hooks/useExport';
import { useOpenSale } from '../hooks/useOpenSale';
import { usePeriod } from '../hooks/usePeriod';

export function RevenueRecordsScreen(props: ScreenProps<'RevenueRecords'>) {
  const format = useFormat();
  const chosen = usePeriod(props);
  const { by, row: key, label: openedAs } = props.route.params ?? {};
  const query = { ...chosen.period, by: cutOf(by), key };
  const list = useList('listRevenueRecords', { query });
  const totals = list.page?.totals;
  // The server names a row only in a period that has it.
  const label = list.page?.label ?? openedAs;
  const isPart = key && by !== 'customer' && by !== 'month';
  return (
    <ReportList
      title={label ?? 'Revenue'}
      chosen={chosen}
      list={list}
      keyOf={sale => sale.id}
      columns={[
        dateColumn(format),
        NUMBER_COLUMN,
        { title: 'Customer', text: sale => sale.customerName },
        {
          title: 'Shipments',
          width: 88,
          align: 'right',
          optional: 1,
          text: sale => (sale.shipments ? format.number(sale.shipments) : ''),
        },
        { title: 'Revenue', strong: true, money: sale => sale.revenue },
      ]}
      rowOf={sale => ({
        title: sale.number,
        mono: true,
        subtitle: dotted(
          kindText(sale),
          format.shortDate(sale.date),
          sale.customerName,
        ),
        value: format.money(sale.revenue),
        valueTone: lossTone(sale.revenue),
        subValue: shipmentsText(sale.shipments),
      })}
      onPress={useOpenSale()}
      onExport={useExport(
        'exportRevenueRecords',
        { query },
        `Revenue ${label ?? 'records'}`,
      )}
      listNote={
        key === NO_SHIPMENT.key
          ? 'Invoices’ other lines, and credit notes that name no shipment.'
          : isPart && `Each amount is the part that counts under this ${by}.`
      }
      footer={
        totals && (
          <Footer
            label="Revenue before tax"
            value={format.money(totals.revenue)}
            notes={[shipmentsText(totals.shipments)]}
          />
        )
      }
      empty={{
        icon: 'chart-bar',
        title: `Nothing was invoiced${key ? ' here' : ''}`,
      }}
    />
  );
}
