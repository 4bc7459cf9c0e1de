import type { Screens } from '@app/navigation';

import { AuditTrailScreen } from './screens/AuditTrailScreen';
import { HistoryScreen } from './screens/HistoryScreen';

export { RECORD_SCREENS } from './records';

declare global {
  interface ScreenParams {
    AuditTrail: object;
    /** With no record, the organisation's own. */
    History: { recordId?: string };
  }
}

export const screens: Screens = {
  AuditTrail: {
    component: AuditTrailScreen,
    path: 'audit',
    permission: 'administer',
  },
  History: {
    component: HistoryScreen,
    path: 'history',
    permission: 'administer',
  },
};
