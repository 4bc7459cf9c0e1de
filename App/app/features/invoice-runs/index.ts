import type { LeftOutReason } from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { InvoiceRunFormScreen } from './screens/InvoiceRunFormScreen';
import { InvoiceRunListScreen } from './screens/InvoiceRunListScreen';
import { InvoiceRunScreen } from './screens/InvoiceRunScreen';
import { LeftOutScreen } from './screens/LeftOutScreen';

declare global {
  interface ScreenParams {
    InvoiceRunList: undefined;
    InvoiceRunForm: undefined;
    InvoiceRun: { id: string };
    InvoiceRunLeftOut: { id: string; reason?: LeftOutReason };
  }
}

export const screens: Screens = {
  InvoiceRunList: {
    component: InvoiceRunListScreen,
    path: 'invoice-runs',
    permission: 'readBilling',
  },
  InvoiceRunForm: {
    component: InvoiceRunFormScreen,
    path: 'invoice-runs/new',
    permission: 'bill',
    modal: true,
  },
  InvoiceRun: {
    component: InvoiceRunScreen,
    path: 'invoice-runs/:id',
    permission: 'readBilling',
    hideTabs: true,
  },
  InvoiceRunLeftOut: {
    component: LeftOutScreen,
    path: 'invoice-runs/:id/left-out',
    permission: 'readBilling',
  },
};
