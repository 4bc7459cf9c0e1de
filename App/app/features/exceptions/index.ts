import type { ExceptionFilters } from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { damageKind } from './queue/damage';
import { ExceptionListScreen } from './screens/ExceptionListScreen';

export { ExceptionPills } from './components/ExceptionPills';
export { EXCEPTION_ICONS } from './components/icons';
export { OpenExceptions } from './components/OpenExceptions';
export { useExceptionActions } from './hooks/useExceptionActions';
export { useMarkLost } from './hooks/useMarkLost';
export { useReportDamage } from './hooks/useReportDamage';

declare global {
  interface ScreenParams {
    ExceptionList: ExceptionFilters;
  }
}

export const screens: Screens = {
  ExceptionList: { component: ExceptionListScreen, path: 'exceptions' },
};

export const queueKinds = [damageKind];
