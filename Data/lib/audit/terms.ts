export const RECORD_KIND_LABELS = {
  SHIPMENT: 'Shipments',
  PICKUP: 'Pickups',
  SHEET: 'Loading sheets',
  MANIFEST: 'Manifests',
  DELIVERY_RUN: 'Delivery runs',
  HANDOVER: 'Cash hand-overs',
  INVOICE: 'Invoices',
  INVOICE_RUN: 'Invoice runs',
  CREDIT_NOTE: 'Credit notes',
  ADJUSTMENT: 'Adjustments',
  BILL: 'Vendor bills',
  PAYMENT: 'Payments',
  PERIOD: 'Reconciliation',
  BANK_LINE: 'Bank statements',
  PARTY: 'Customers and vendors',
  RATE: 'Rates',
  IMPORT: 'Imports',
  BRANCH: 'Branches',
  MEMBER: 'Staff and invites',
  HAND_IN: 'Handed-in work',
  ORGANISATION: 'Organisation',
};

export type RecordKind = keyof typeof RECORD_KIND_LABELS;

export const RECORD_KINDS = Object.keys(RECORD_KIND_LABELS) as [
  RecordKind,
  ...RecordKind[],
];
