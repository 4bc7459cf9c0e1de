import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ComponentType } from 'react';

import type { Permission } from '@haulbook/data';

export type TabName =
  'Today' | 'Dashboard' | 'Operations' | 'Billing' | 'Parties' | 'Settings';

export type TabParams = Record<TabName, { section?: string } | undefined>;

declare global {
  /** Each screen's name and params. A feature adds its own by declaring this again. */
  interface ScreenParams {
    Home: NavigatorScreenParams<TabParams> | undefined;
  }
}

export type StackParams = { [Name in keyof ScreenParams]: ScreenParams[Name] };

export type ScreenProps<Name extends keyof ScreenParams> =
  NativeStackScreenProps<StackParams, Name>;

export type Can = (permission: Permission | readonly Permission[]) => boolean;

export interface ScreenOptions {
  /** Its address under /app/. Params that it doesn't name go in the query string. */
  path: string;
  /** Reads the params that are not strings from an address. */
  parse?: Record<string, (text: string) => unknown>;
  /** A form: it covers the screen under it, and has Cancel in place of Back. */
  modal?: boolean;
  /** Gives the tab bar's room to the screen's own footer. */
  hideTabs?: boolean;
  /**
   * Without it, the screen says "Not allowed for your role". By default it is
   * `readOperations`, which all but a driver have.
   */
  permission?: Permission | readonly Permission[];
  /**
   * Whose history its More menu offers, for a form that is its record's only
   * screen. A screen whose address ends in `:id` offers it without being told.
   */
  historyOf?: 'id' | 'organisation';
}

/** What a feature exports for `registry/screens.ts`. */
export type Screens = {
  [Name in keyof ScreenParams]?: ScreenOptions & {
    component: ComponentType<ScreenProps<Name>>;
  };
};
