import type { PickupFilters } from '@haulbook/data';

import { ANY_MEMBER, type Screens } from '@app/navigation';

import { outcomeKind } from './queue/outcome';
import { PickupDetailScreen } from './screens/PickupDetailScreen';
import { PickupFormScreen } from './screens/PickupFormScreen';
import { PickupListScreen } from './screens/PickupListScreen';

export { PickupPill } from './components/PickupPill';
export { PickupsSection } from './screens/PickupListScreen';
export { titleOfPickup } from './wording';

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
    permission: ANY_MEMBER,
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
