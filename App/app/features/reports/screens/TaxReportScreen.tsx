import type { TaxRecord } from '@haulbook/data';

import { dotted, useFormat } from '@app/components';
import { useList, useRead } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { dateColumn, kindText, NUMBER_COLUMN } from '../components/columns';
import { ReportList } from '../components/ReportList';
import { TaxSummary } from '../components/TaxSummary';
import { lossTone, taxIdText } from '../components/words';
import { useExport } from '../hooks/useExport';
import { useOpenSale } from '../hooks/useOpenSale';
import { usePeriod } from '../hooks/usePeriod';

/** A credit note is taxed at the rate of the invoice that it corrects. */
const kindOf = (sale: TaxRecord) =>
  sale.kind.startsWith('CREDIT_NOTE')
    ? `${kindText(sale)}, for ${sale.invoiceNumber}`
    : kindText(sale);

export function TaxReportScreen(props: ScreenProps<'TaxReport'>) {
  const format = useFormat();
  const chosen = usePeriod(props);
  const input = { query: chosen.period };
  const { data: report } = useRead('getTaxReport', input);
  const list = useList('listTaxRecords', input);
  return (
    <ReportList
      title="Tax"
      chosen={chosen}
      list={list}
      keyOf={sale => sale.id}
      listTitle={list.items?.length ? 'By invoice and credit note' : undefined}
      columns={[
        { ...dateColumn(format), optional: 1 },
        { ...NUMBER_COLUMN, under: kindOf },
        {
          title: 'Customer',
          text: sale => sale.customerName,
          under: taxIdText,
        },
        { title: 'Taxable', money: sale => sale.taxable },
        {
          title: 'Rate',
          width: 48,
          align: 'right',
          optional: 2,
          text: sale => `${sale.taxRatePct}%`,
        },
        { title: 'Tax', strong: true, money: sale => sale.tax },
      ]}
      rowOf={sale => ({
        title: sale.number,
        mono: true,
        subtitle: `${dotted(kindOf(sale), format.shortDate(sale.date), sale.customerName)}\n${taxIdText(sale)}`,
        value: format.money(sale.tax),
        valueTone: lossTone(sale.tax),
        subValue: `on ${format.money(sale.taxable)}`,
      })}
      onPress={useOpenSale()}
      onExport={useExport('exportTaxRecords', input, 'Tax charged')}
      empty={{ icon: 'receipt-text', title: 'No tax was charged' }}
    >
      {report && <TaxSummary period={chosen.period} report={report} />}
    </ReportList>
  );
}
