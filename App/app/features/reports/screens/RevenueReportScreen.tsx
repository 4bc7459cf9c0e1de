import { REVENUE_CUT_LABELS } from '@haulbook/data';

import { Footer, useFormat } from '@app/components';
import { useList } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { ReportList } from '../components/ReportList';
import { CutSwitch, useRevenueRows } from '../components/RevenueRows';
import { cutOf, percentText, shipmentsText } from '../components/words';
import { useExport } from '../hooks/useExport';
import { usePeriod } from '../hooks/usePeriod';

export function RevenueReportScreen(props: ScreenProps<'RevenueReport'>) {
  const { money, number } = useFormat();
  const chosen = usePeriod(props);
  const by = cutOf(props.route.params?.by);
  const query = { ...chosen.period, by };
  const list = useList('listRevenue', { query: { ...query, limit: 50 } });
  const { rowOf, barOf, open } = useRevenueRows(query, list.items);
  const totals = list.page?.totals;
  return (
    <ReportList
      title="Revenue"
      chosen={chosen}
      list={list}
      keyOf={row => row.key}
      columns={[
        { title: REVENUE_CUT_LABELS[by], text: row => row.label },
        { title: '', optional: 1, under: barOf },
        {
          title: 'Shipments',
          width: 88,
          align: 'right',
          text: row => number(row.shipments),
        },
        {
          title: 'Share',
          width: 56,
          align: 'right',
          text: row => percentText(row.revenue, totals?.revenue ?? 0),
        },
        { title: 'Revenue', strong: true, money: row => row.revenue },
      ]}
      rowOf={row => ({ ...rowOf(row), subtitle: shipmentsText(row.shipments) })}
      onPress={open}
      onExport={useExport('exportRevenue', { query }, `Revenue by ${by}`)}
      footer={
        totals && (
          <Footer
            label="Revenue before tax"
            value={money(totals.revenue)}
            notes={[shipmentsText(totals.shipments)]}
          />
        )
      }
      empty={{ icon: 'chart-bar', title: 'Nothing was invoiced' }}
    >
      <CutSwitch
        value={by}
        onChange={cut => props.navigation.setParams({ by: cut })}
      />
    </ReportList>
  );
}
