import { dotted, Footer, useFormat } from '@app/components';
import { useList, useRead } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { dateColumn } from '../components/columns';
import { ReportList } from '../components/ReportList';
import { lossTone, taxIdText } from '../components/words';
import { useExport } from '../hooks/useExport';
import { usePeriod } from '../hooks/usePeriod';

const SIDES = {
  CUSTOMER: {
    title: 'Withheld by customers',
    party: 'Customer',
    document: 'Invoice',
    screen: 'InvoiceDetail',
    total: 'withheld',
  },
  VENDOR: {
    title: 'Withheld from vendors',
    party: 'Vendor',
    document: 'Bill',
    screen: 'BillDetail',
    total: 'withheldByFirm',
  },
} as const;

export function WithheldTaxScreen(props: ScreenProps<'WithheldTax'>) {
  const format = useFormat();
  const chosen = usePeriod(props);
  const kind = props.route.params?.kind === 'VENDOR' ? 'VENDOR' : 'CUSTOMER';
  const side = SIDES[kind];
  const input = { query: { ...chosen.period, kind } } as const;
  const { data: report } = useRead('getTaxReport', { query: chosen.period });
  return (
    <ReportList
      title={side.title}
      chosen={chosen}
      list={useList('listWithheldTax', input)}
      keyOf={row => row.id}
      columns={[
        dateColumn(format),
        { title: side.document, code: row => row.number },
        { title: side.party, text: row => row.partyName, under: taxIdText },
        {
          title: 'Withheld',
          strong: true,
          money: row => row.amount,
          under: row => row.reversal && 'Reversed',
        },
      ]}
      rowOf={row => ({
        title: row.partyName,
        subtitle: dotted(
          row.number,
          format.shortDate(row.date),
          taxIdText(row),
        ),
        value: format.money(row.amount),
        valueTone: lossTone(row.amount),
        subValue: row.reversal && 'Reversed',
      })}
      onPress={row => props.navigation.push(side.screen, { id: row.docId })}
      onExport={useExport('exportWithheldTax', input, side.title)}
      footer={
        report && (
          <Footer
            label="Tax withheld"
            value={format.money(report[side.total])}
          />
        )
      }
      empty={{ icon: 'receipt-text', title: 'No tax was withheld' }}
    />
  );
}
