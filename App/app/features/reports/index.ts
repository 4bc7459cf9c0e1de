import type {
  OperationsFigure,
  PartyKind,
  ReportPeriod,
  RevenueCut,
} from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { OperationsRecordsScreen } from './screens/OperationsRecordsScreen';
import { OperationsReportScreen } from './screens/OperationsReportScreen';
import { ReportsScreen } from './screens/ReportsScreen';
import { RevenueRecordsScreen } from './screens/RevenueRecordsScreen';
import { RevenueReportScreen } from './screens/RevenueReportScreen';
import { TaxReportScreen } from './screens/TaxReportScreen';
import { TripsReportScreen } from './screens/TripsReportScreen';
import { WithheldTaxScreen } from './screens/WithheldTaxScreen';

/** With no days, this month. */
type Dated<More = unknown> = Partial<ReportPeriod & More> | undefined;

declare global {
  interface ScreenParams {
    Reports: Dated<{ by: RevenueCut }>;
    RevenueReport: Dated<{ by: RevenueCut }>;
    RevenueRecords: Dated<{ by: RevenueCut; row: string; label: string }>;
    TripsReport: Dated;
    TaxReport: Dated;
    WithheldTax: Dated<{ kind: PartyKind }>;
    OperationsReport: Dated;
    OperationsRecords: Dated<{ figure: OperationsFigure; branchId: string }>;
  }
}

const permission = 'readBilling';

export const screens: Screens = {
  Reports: { component: ReportsScreen, path: 'reports', permission },
  RevenueReport: {
    component: RevenueReportScreen,
    path: 'reports/revenue',
    permission,
  },
  RevenueRecords: {
    component: RevenueRecordsScreen,
    path: 'reports/revenue/records',
    permission,
  },
  TripsReport: {
    component: TripsReportScreen,
    path: 'reports/trips',
    permission,
  },
  TaxReport: { component: TaxReportScreen, path: 'reports/tax', permission },
  WithheldTax: {
    component: WithheldTaxScreen,
    path: 'reports/tax/withheld',
    permission,
  },
  OperationsReport: {
    component: OperationsReportScreen,
    path: 'reports/operations',
    permission,
  },
  OperationsRecords: {
    component: OperationsRecordsScreen,
    path: 'reports/operations/records',
    permission,
  },
};
