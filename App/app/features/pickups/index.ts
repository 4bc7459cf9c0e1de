import type { PickupFilters } from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { outcomeKind } from './queue/outcome';
import { PickupDetailScreen } from './screens/PickupDetailScreen';
import { PickupFormScreen } from './screens/PickupFormScreen';
import { PickupListScreen } from './screens/PickupListScreen';

export { PickupsSection } from './screens/PickupListScreen';

declare global {
  interface ScreenParams {
    PickupDetail: { id: string };
    PickupForm: {
      id?: string;
      shipmentId?: string;
      copyOf?: string;
      importId?: string;
    };
    PickupList: PickupFilters & { title: string };
  }
}

const isTrue = (text: string) => text === 'true';

export const screens: Screens = {
  PickupDetail: {
    component: PickupDetailScreen,
    path: 'pickups/:id',
    hideTabs: true,
  },
  PickupForm: {
    component: PickupFormScreen,
    path: 'pickups/schedule',
    permission: 'operate',
    modal: true,
  },
  PickupList: {
    component: PickupListScreen,
    path: 'pickups',
    parse: { due: isTrue, late: isTrue },
  },
};

export const queueKinds = [outcomeKind];
