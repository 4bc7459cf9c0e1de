import { useState } from 'react';

import { Columns, Screen } from '@app/components';
import { useRead } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { OtherReports } from '../components/OtherReports';
import { PeriodMenu } from '../components/PeriodMenu';
import { RevenueCard } from '../components/RevenueCard';
import { CutSwitch } from '../components/RevenueRows';
import { TopRevenue } from '../components/TopRevenue';
import { cutOf } from '../components/words';
import { useExport } from '../hooks/useExport';
import { usePeriod } from '../hooks/usePeriod';

export function ReportsScreen(props: ScreenProps<'Reports'>) {
  const chosen = usePeriod(props);
  const { period } = chosen;
  const by = cutOf(props.route.params?.by);
  const query = { ...period, by };
  const { data: trend, state } = useRead('getRevenueTrend', { query: period });
  // The chart stays under the finger while the month that was tapped is read.
  const [months, setMonths] = useState(trend?.months);
  if (trend && trend.months !== months) setMonths(trend.months);
  const onExport = useExport('exportRevenue', { query }, `Revenue by ${by}`);

  return (
    <Screen
      title="Reports"
      pills={<PeriodMenu {...chosen} />}
      actions={[trend && onExport]}
      state={state}
    >
      {months && (trend || state.isLoading) && (
        <>
          <RevenueCard {...chosen} trend={trend} months={months} />
          <Columns>
            <>
              <CutSwitch
                value={by}
                onChange={cut => props.navigation.setParams({ by: cut })}
              />
              <TopRevenue {...query} />
            </>
            <OtherReports {...period} />
          </Columns>
        </>
      )}
    </Screen>
  );
}
