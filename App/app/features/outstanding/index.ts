import type { Day, PartyKind } from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { OutstandingScreen } from './screens/OutstandingScreen';
import { PartyLedgerScreen } from './screens/PartyLedgerScreen';

export { PastDayMenu } from './components/PastDayMenu';
export { useShareStatements } from './hooks/useShareStatements';
export { OutstandingSection } from './screens/OutstandingScreen';

declare global {
  interface ScreenParams {
    Outstanding: { kind: PartyKind };
    PartyLedger: { id: string; to?: Day };
  }
}

export const screens: Screens = {
  Outstanding: {
    component: OutstandingScreen,
    path: 'outstanding',
    permission: 'readBilling',
  },
  PartyLedger: {
    component: PartyLedgerScreen,
    path: 'parties/:id/ledger',
    permission: 'readBilling',
  },
};
