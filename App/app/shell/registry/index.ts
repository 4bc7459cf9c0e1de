import type { ComponentType } from 'react';
import { mapValues } from 'es-toolkit';

import type { QueueKind } from '@app/data';
import type { ScreenOptions, Screens } from '@app/navigation';

import * as features from './features';

export * as SECTIONS from './sections';
export { type Tab, TABS } from './tabs';

const FEATURES = Object.values(features) as {
  screens?: Screens;
  queueKinds?: QueueKind[];
}[];

export const SCREENS: Record<
  string,
  ScreenOptions & { component: ComponentType<object> }
> = mapValues(
  Object.assign({}, ...FEATURES.map(feature => feature.screens)),
  screen => ({ permission: 'readOperations', ...screen }),
);

export const QUEUE_KINDS = FEATURES.flatMap(
  feature => feature.queueKinds ?? [],
);
