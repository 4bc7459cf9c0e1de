import type { Permission } from '../core';

export const IMPORT_KINDS = [
  'BOOKINGS',
  'PARTIES',
  'OPENING_INVOICES',
  'RATES',
  'BANK_STATEMENT',
] as const;
export type ImportKind = (typeof IMPORT_KINDS)[number];

export const IMPORT_KIND_LABELS: Record<ImportKind, string> = {
  BOOKINGS: 'Bookings',
  PARTIES: 'Parties',
  OPENING_INVOICES: 'Opening invoices',
  RATES: 'Rates',
  BANK_STATEMENT: 'Bank statement',
};

/** Needed to bring in a file of that kind, and to see it. */
export const IMPORT_PERMISSIONS: Record<ImportKind, Permission> = {
  BOOKINGS: 'operate',
  PARTIES: 'bill',
  OPENING_INVOICES: 'bill',
  RATES: 'bill',
  BANK_STATEMENT: 'bill',
};

export const IMPORT_STATUSES = ['PREVIEW', 'WORKING', 'DONE'] as const;

export const IMPORT_ROW_STATES = ['READY', 'PROBLEM', 'DUPLICATE'] as const;
export type ImportRowState = (typeof IMPORT_ROW_STATES)[number];

export const DAY_ORDERS = ['DAY_FIRST', 'MONTH_FIRST'] as const;
export type DayOrder = (typeof DAY_ORDERS)[number];

export const IMPORT_LIMITS = {
  bytes: 10 * 1024 * 1024,
  /** A workbook's sheets, once unpacked. */
  unpackedBytes: 64 * 1024 * 1024,
  rows: 50_000,
  columns: 200,
  /** How long a file and its preview are kept. */
  days: 30,
} as const;
