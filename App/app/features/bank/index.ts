import type { Screens } from '@app/navigation';

export const screens: Screens = {};
