import type { Screens } from '@app/navigation';

import { countKind } from './queue/count';
import { foundKind } from './queue/found';
import { unlistedKind } from './queue/unlisted';
import { ManifestDetailScreen } from './screens/ManifestDetailScreen';
import { ManifestFormScreen } from './screens/ManifestFormScreen';
import { ReceiveScreen } from './screens/ReceiveScreen';

export { ManifestPill } from './components/ManifestPill';
export { ManifestRow } from './components/ManifestRow';
export { ManifestsSection } from './screens/ManifestsSection';

declare global {
  interface ScreenParams {
    ManifestDetail: { id: string };
    ManifestForm: { id?: string; sheetId?: string };
    ManifestReceive: { id: string };
  }
}

export const screens: Screens = {
  ManifestDetail: {
    component: ManifestDetailScreen,
    path: 'manifests/:id',
    hideTabs: true,
  },
  ManifestForm: {
    component: ManifestFormScreen,
    path: 'manifests/form',
    permission: 'operate',
    modal: true,
  },
  ManifestReceive: {
    component: ReceiveScreen,
    path: 'manifests/:id/receive',
    permission: 'operate',
    hideTabs: true,
  },
};

export const queueKinds = [countKind, unlistedKind, foundKind];
