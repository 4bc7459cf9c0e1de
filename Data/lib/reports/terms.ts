export const REVENUE_CUTS = [
  'branch',
  'customer',
  'lane',
  'service',
  'month',
] as const;
export type RevenueCut = (typeof REVENUE_CUTS)[number];

export const REVENUE_CUT_LABELS: Record<RevenueCut, string> = {
  branch: 'Branch',
  customer: 'Customer',
  lane: 'Lane',
  service: 'Service',
  month: 'Month',
};

/** The row of other lines, and of credit notes that name no shipment. */
export const NO_SHIPMENT = { key: 'none', label: 'Not for a shipment' };

export const SALE_KINDS = [
  'INVOICE',
  'VOID',
  'CREDIT_NOTE',
  'CREDIT_NOTE_VOID',
] as const;
export type SaleKind = (typeof SALE_KINDS)[number];

export const SALE_LABELS: Record<SaleKind, string> = {
  INVOICE: 'Invoice',
  VOID: 'Invoice voided',
  CREDIT_NOTE: 'Credit note',
  CREDIT_NOTE_VOID: 'Credit note voided',
};

export const OPERATIONS_FIGURES = [
  'bookings',
  'delivered',
  'firstAttempt',
  'shorts',
] as const;
export type OperationsFigure = (typeof OPERATIONS_FIGURES)[number];

export const OPERATIONS_LABELS: Record<OperationsFigure, string> = {
  bookings: 'Bookings',
  delivered: 'Delivered',
  firstAttempt: 'At the first attempt',
  shorts: 'Arrived short',
};
