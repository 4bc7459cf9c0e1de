import type { Permission } from '@haulbook/data';

import type { IconName } from '@app/components';
import type { TabName } from '@app/navigation';

import type * as sections from './sections';

type SectionName = keyof typeof sections;

export interface Tab {
  name: TabName;
  icon: IconName;
  sections: [SectionName, ...SectionName[]];
  /** By default `readOperations`, as for a screen. */
  permission?: Permission | readonly Permission[];
  /** The first words of its screens' addresses. */
  paths: string[];
}

export const TABS: Tab[] = [
  {
    name: 'Today',
    icon: 'truck-delivery',
    paths: [],
    sections: ['Today'],
    permission: 'drive',
  },
  {
    name: 'Dashboard',
    icon: 'view-dashboard',
    paths: [],
    sections: ['Dashboard'],
  },
  {
    name: 'Operations',
    icon: 'truck',
    paths: [
      'bookings',
      'delivery-runs',
      'loading-sheets',
      'manifests',
      'pickups',
      'shipments',
    ],
    sections: [
      'Bookings',
      'Pickups',
      'Loading',
      'Manifests',
      'Shipments',
      'Deliveries',
    ],
  },
  {
    name: 'Billing',
    icon: 'receipt-text',
    paths: [
      'adjustments',
      'bank',
      'bills',
      'cash',
      'credit-notes',
      'invoice-runs',
      'invoices',
      'outstanding',
      'payments',
      'reconciliations',
    ],
    sections: ['Invoices', 'Payments', 'Outstanding', 'Reconciliation'],
    permission: 'readBilling',
  },
  {
    name: 'Parties',
    icon: 'account-group',
    paths: ['parties', 'party'],
    sections: ['Customers', 'Vendors'],
  },
  {
    name: 'Settings',
    icon: 'cog',
    paths: [
      'account',
      'audit',
      'backups',
      'hand-ins',
      'branches',
      'organisation',
      'password',
      'rates',
      'staff',
      'sync',
    ],
    sections: ['Settings'],
    permission: ['readOperations', 'drive'],
  },
];
