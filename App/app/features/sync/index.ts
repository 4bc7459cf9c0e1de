import { ANY_MEMBER, type Screens } from '@app/navigation';

import { OfflineBanner } from './components/OfflineBanner';
import { SyncIcon } from './components/SyncIcon';
import { SyncQueueScreen } from './screens/SyncQueueScreen';

export { queuePill } from './components/pill';
export { useMendActions } from './hooks/useMendActions';

declare global {
  interface ScreenParams {
    SyncQueue: undefined;
  }
}

export const screens: Screens = {
  SyncQueue: {
    component: SyncQueueScreen,
    path: 'sync',
    permission: ANY_MEMBER,
  },
};

export const syncSlots = { SyncIcon, OfflineBanner };
