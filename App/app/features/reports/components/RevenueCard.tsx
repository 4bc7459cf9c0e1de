import {
  type Day,
  formatDay,
  percentOf,
  periodLabel,
  type RevenueTrend,
  subtractMoney,
} from '@haulbook/data';

import { BarChart, Group, Pill, Stack, Text, useFormat } from '@app/components';

import type { ChosenPeriod } from '../hooks/usePeriod';

function Change({ revenue, before, to }: RevenueTrend & { to: Day }) {
  const rise = subtractMoney(revenue, before.revenue);
  const percent = percentOf(rise, before.revenue);
  if (percent === null) return null;
  const earlier = periodLabel(before, to);
  if (percent === 0)
    return <Pill label={`Level with ${earlier}`} tone="neutral" />;
  return percent > 0 ? (
    <Pill label={`${percent}% above ${earlier}`} tone="success" />
  ) : (
    <Pill label={`${-percent}% below ${earlier}`} tone="warning" />
  );
}

interface Props extends ChosenPeriod {
  /** Missing while another period's is read. */
  trend?: RevenueTrend;
  months: RevenueTrend['months'];
}

export function RevenueCard({ trend, months, period, setPeriod }: Props) {
  const { money } = useFormat();
  return (
    <Group padded>
      <Stack gap="xs">
        <Text variant="caption" tone="muted">
          Revenue before tax
        </Text>
        <Stack row>
          <Text variant="figure">{trend ? money(trend.revenue) : '…'}</Text>
          {trend && <Change {...trend} to={period.to} />}
        </Stack>
      </Stack>
      <BarChart
        label="Revenue by month"
        bars={months.map(({ revenue, ...month }) => ({
          name: periodLabel(month),
          label: formatDay(month.from, 'MMM'),
          value: Number(revenue),
          text: money(revenue),
          selected: month.from <= period.to && period.from <= month.to,
          onPress: () => setPeriod(month),
        }))}
      />
    </Group>
  );
}
