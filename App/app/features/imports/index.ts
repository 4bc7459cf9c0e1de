import type { ImportKind } from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { ImportScreen } from './screens/ImportScreen';
import { ImportStartScreen } from './screens/ImportStartScreen';

export { useArrivingFiles } from './arrivals';

declare global {
  interface ScreenParams {
    /** With no kind, it asks. */
    ImportStart: { kind?: ImportKind; customerId?: string; account?: string };
    Import: { id: string };
  }
}

const permission = ['operate', 'bill'] as const;

export const screens: Screens = {
  ImportStart: {
    component: ImportStartScreen,
    path: 'imports/new',
    permission,
    modal: true,
  },
  Import: {
    component: ImportScreen,
    path: 'imports/:id',
    permission,
    hideTabs: true,
  },
};
