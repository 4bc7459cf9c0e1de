import { createContext, use } from 'react';

import type { Can } from '@app/navigation';

import { TABS } from './registry';

export const CanContext = createContext<Can>(() => false);

export function useAllowedTabs() {
  const can = use(CanContext);
  return TABS.filter(({ permission = 'readOperations' }) => can(permission));
}
