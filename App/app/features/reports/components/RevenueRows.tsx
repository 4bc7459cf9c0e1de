import {
  type ReportPeriod,
  REVENUE_CUT_LABELS,
  type RevenueCut,
  type RevenueRow,
} from '@haulbook/data';

import {
  optionsOf,
  type RowProps,
  Segments,
  ShareBar,
  useFormat,
} from '@app/components';
import { useAppNavigation } from '@app/navigation';

import { lossTone } from './words';

export const CutSwitch = (props: {
  value: RevenueCut;
  onChange: (by: RevenueCut) => void;
}) => (
  <Segments
    label="Revenue by"
    options={optionsOf(REVENUE_CUT_LABELS)}
    {...props}
  />
);

/** How the rows of a cut look, and what they open. */
export function useRevenueRows(
  query: ReportPeriod & { by: RevenueCut },
  rows: RevenueRow[] = [],
) {
  const { push } = useAppNavigation();
  const { money } = useFormat();
  const fullAt = Math.max(...rows.map(row => Math.abs(Number(row.revenue))));
  const barOf = (row: RevenueRow) => (
    <ShareBar value={Number(row.revenue)} fullAt={fullAt} />
  );
  return {
    barOf,
    rowOf: (row: RevenueRow): RowProps => ({
      title: row.label,
      value: money(row.revenue),
      valueTone: lossTone(row.revenue) ?? 'text',
      children: barOf(row),
    }),
    open: ({ key, label }: RevenueRow) =>
      push('RevenueRecords', { ...query, row: key, label }),
  };
}
