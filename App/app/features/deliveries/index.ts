import { ANY_MEMBER, type Screens } from '@app/navigation';

import { scanKind, tickKind } from './queue/checklist';
import { startKind } from './queue/start';
import { CloseRunScreen } from './screens/CloseRunScreen';
import {
  DeliveryRunScreen,
  RunChecklistScreen,
} from './screens/DeliveryRunScreen';
import { RunFormScreen } from './screens/RunFormScreen';
import { StopScreen } from './screens/StopScreen';

export { OwnRuns } from './components/OwnRuns';
export { RunStops } from './components/RunStops';
export { useRun } from './hooks/useRun';
export { outcomesOnRuns, receiptsOnRuns } from './queue/effects';
export { DeliveriesSection } from './screens/DeliveriesSection';
export { isToDeliver } from './stops';
export { progressOf } from './wording';

declare global {
  interface ScreenParams {
    DeliveryRunDetail: { id: string };
    DeliveryRunForm: { id?: string };
    DeliveryRunChecklist: { id: string };
    DeliveryRunClose: { id: string };
    /** Without a shipment, the run's next stop. */
    DeliveryStop: { id: string; shipmentId?: string };
  }
}

export const screens: Screens = {
  DeliveryRunDetail: {
    component: DeliveryRunScreen,
    path: 'delivery-runs/:id',
    permission: ANY_MEMBER,
    hideTabs: true,
  },
  DeliveryRunForm: {
    component: RunFormScreen,
    path: 'delivery-runs/form',
    permission: 'operate',
    modal: true,
  },
  DeliveryRunChecklist: {
    component: RunChecklistScreen,
    path: 'delivery-runs/:id/checklist',
    permission: 'operate',
    hideTabs: true,
  },
  DeliveryRunClose: {
    component: CloseRunScreen,
    path: 'delivery-runs/:id/close',
    permission: 'operate',
    modal: true,
  },
  DeliveryStop: {
    component: StopScreen,
    path: 'delivery-runs/:id/stop',
    permission: ['operate', 'drive'],
    modal: true,
  },
};

export const queueKinds = [tickKind, scanKind, startKind];
