import {
  calendarPeriod,
  type ReportPeriod,
  reportPeriod,
} from '@haulbook/data';

import { useFormat } from '@app/components';

export interface ChosenPeriod {
  period: ReportPeriod;
  setPeriod: (period: ReportPeriod) => void;
}

/** A screen keeps its period in its address. Where that names none, it is this month. */
export function usePeriod(screen: {
  route: { params?: Partial<ReportPeriod> };
  navigation: { setParams(period: ReportPeriod): void };
}): ChosenPeriod {
  const { today } = useFormat();
  const given = reportPeriod.safeParse(screen.route.params);
  return {
    period: given.data ?? calendarPeriod(today, 1),
    setPeriod: period => screen.navigation.setParams(period),
  };
}
