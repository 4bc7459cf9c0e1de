import type { RouteName } from '@haulbook/data';

/** The collections that the day's work writes to, many times a minute. */
const DAILY_WORK = [
  'adjustments',
  'bank-lines',
  'cash-handovers',
  'credit-notes',
  'delivery-runs',
  'invoice-runs',
  'invoices',
  'loading-sheets',
  'manifests',
  'opening-invoices',
  'payments',
  'pickups',
  'shipments',
  'vendor-bills',
];

/** Reads that the day's work can't change. Any other follows every write, which is never wrong. */
const DIRECTORIES: RouteName[] = [
  'getMe',
  'listBranches',
  'listInvites',
  'listMembers',
  'listParties',
  'listRateCards',
  'listRates',
];

export const changesRead = (topic: string, name: RouteName) =>
  !DIRECTORIES.includes(name) || !DAILY_WORK.includes(topic);

/** Whether it may change the user's organisation, its settings or their role. */
export const changesMe = (topic: string) =>
  topic !== 'parties' && changesRead(topic, 'getMe');

/** It reads every shipment of its period, and any booking or scan makes the server do so again. */
export const isCostly = (name: RouteName) => name === 'listTripMargins';
