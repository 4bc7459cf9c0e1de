import type { Screens } from '@app/navigation';

export { DeliveriesSection } from './screens/DeliveriesSection';

export const screens: Screens = {};
