import type { Screens } from '@app/navigation';

import { damageKind } from './queue/damage';

export { ExceptionPills } from './components/ExceptionPills';
export { useMarkLost } from './hooks/useMarkLost';
export { useReportDamage } from './hooks/useReportDamage';

export const screens: Screens = {};

export const queueKinds = [damageKind];
