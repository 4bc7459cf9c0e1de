import { type ComponentType, createContext, type ReactNode } from 'react';

import type { Action } from '../action';

export interface GuardProps {
  mayLeave: () => Promise<boolean>;
}

/** Where a screen is shown. Navigation and Sheet provide it, so screens need not know. */
export interface Placement {
  leave?: () => void;
  isModal?: boolean;
  backTitle?: string;
  /** On a tab's first screen: the tab's title, and its sections' switch. */
  tab?: { title: string; switcher?: ReactNode };
  /** Follows the screen's own items behind "More". */
  lastInMenu?: Action;
  /** Told the title. Returns how to forget it. */
  onTitle?: (title: string) => () => void;
  /** While mounted, asks before any way of leaving. */
  Guard?: ComponentType<GuardProps>;
}

export const PlacementContext = createContext<Placement>({});
