import type { Screens } from '@app/navigation';

import { RateCopyScreen } from './screens/RateCopyScreen';
import { RateCustomersScreen } from './screens/RateCustomersScreen';
import { RateFormScreen } from './screens/RateFormScreen';
import { RateListScreen } from './screens/RateListScreen';
import { RateRaiseScreen } from './screens/RateRaiseScreen';
import { RateTrialScreen } from './screens/RateTrialScreen';

export { useRates } from './hooks/useRates';
export { describeLane, describeRate } from './words';

declare global {
  interface ScreenParams {
    /** With no customer, the firm's own. */
    RateList: { customerId?: string } | undefined;
    RateCustomers: undefined;
    RateForm: { id?: string; customerId?: string };
    RateTrial: { customerId?: string } | undefined;
    RateCopy: { fromCustomerId?: string; toCustomerId?: string } | undefined;
    RateRaise: { customerId?: string } | undefined;
  }
}

const form = { permission: 'bill', modal: true } as const;

export const screens: Screens = {
  RateList: { component: RateListScreen, path: 'rates' },
  RateCustomers: { component: RateCustomersScreen, path: 'rates/customers' },
  RateTrial: { component: RateTrialScreen, path: 'rates/try' },
  RateForm: {
    component: RateFormScreen,
    path: 'rates/form',
    historyOf: 'id',
    ...form,
  },
  RateCopy: { component: RateCopyScreen, path: 'rates/copy', ...form },
  RateRaise: { component: RateRaiseScreen, path: 'rates/raise', ...form },
};
