import { ANY_MEMBER, type Screens } from '@app/navigation';

import { CashHolderScreen } from './screens/CashHolderScreen';
import { CashScreen } from './screens/CashScreen';
import { HandoverFormScreen } from './screens/HandoverFormScreen';

export { HolderPill } from './components/HolderPill';

declare global {
  interface ScreenParams {
    Cash: { branchId?: string };
    /** The id of a run, or of a member's user. */
    CashHolder: { id: string };
    HandoverForm: { id: string };
  }
}

export const screens: Screens = {
  Cash: { component: CashScreen, path: 'cash' },
  CashHolder: {
    component: CashHolderScreen,
    path: 'cash-holders/:id',
    permission: ANY_MEMBER,
  },
  HandoverForm: {
    component: HandoverFormScreen,
    path: 'cash-holders/:id/hand-over',
    permission: 'bill',
    modal: true,
  },
};
