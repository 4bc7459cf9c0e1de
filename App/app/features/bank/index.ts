import type { BankFilters, BankView } from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { BankLineScreen } from './screens/BankLineScreen';
import { BankStatementScreen } from './screens/BankStatementScreen';

export { BankGroup } from './components/BankGroup';

declare global {
  interface ScreenParams {
    BankStatement: (BankFilters & { view?: BankView }) | undefined;
    BankLine: { id: string };
  }
}

export const screens: Screens = {
  BankStatement: {
    component: BankStatementScreen,
    path: 'bank',
    permission: 'readBilling',
    hideTabs: true,
  },
  BankLine: {
    component: BankLineScreen,
    path: 'bank/:id',
    permission: 'readBilling',
    hideTabs: true,
  },
};
