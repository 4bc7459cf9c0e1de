import { groupBy } from 'es-toolkit';

import {
  countOf,
  type Import,
  type ImportKind,
  type ImportRow,
} from '@haulbook/data';

interface KindWords {
  title: string;
  record: string;
  records?: string;
  verb: string;
  duplicates: string;
  /** The fields that a row shows in the list: its title, and then the rest. */
  shown: string[];
  amount?: string;
}

export const KIND_WORDS: Record<ImportKind, KindWords> = {
  BOOKINGS: {
    title: 'Import Bookings',
    record: 'booking',
    verb: 'Book',
    duplicates: 'Already booked',
    shown: [
      'consignee',
      'reference',
      'phone',
      'destination',
      'city',
      'weight',
      'totalWeight',
    ],
    amount: 'Price',
  },
  PARTIES: {
    title: 'Import Parties',
    record: 'party',
    records: 'parties',
    verb: 'Add',
    duplicates: 'Already added',
    shown: ['name', 'kind', 'phone', 'city', 'taxId', 'creditDays'],
  },
  OPENING_INVOICES: {
    title: 'Import Opening Invoices',
    record: 'invoice',
    verb: 'Add',
    duplicates: 'Already added',
    shown: ['number', 'customer', 'issueDate', 'dueDate'],
    amount: 'Amount',
  },
  RATES: {
    title: 'Import Rates',
    record: 'rate',
    verb: 'Add',
    duplicates: 'Already added',
    shown: [
      'customer',
      'origin',
      'destination',
      'service',
      'upToKg',
      'base',
      'perKg',
    ],
  },
  BANK_STATEMENT: {
    title: 'Import Statement',
    record: 'line',
    verb: 'Add',
    duplicates: 'Already added',
    shown: ['description', 'date', 'reference', 'balance'],
    amount: 'Amount',
  },
};

export const countRecords = (kind: ImportKind, count: number) =>
  countOf(count, KIND_WORDS[kind].record, KIND_WORDS[kind].records);

export const nameOfFile = ({ fileName }: Import) => fileName || 'Pasted rows';

/** A rate or a bank line has no name to go by. */
export const sameAs = ({ label }: { label: string }) =>
  `Same as ${label || 'one that is saved'}`;

export const labelOfField = ({ fields }: Import, name: string | null) =>
  fields.find(field => field.name === name)?.label ?? 'Not read';

/** Each problem with its column. The row's own sentence serves where no cell is at fault. */
export function problemsOf(file: Import, { cells, problem }: ImportRow) {
  const wrong = Object.keys(cells).filter(name => cells[name]?.problem);
  const ofCells = Object.entries(
    groupBy(wrong, name => `${cells[name]?.problem}`),
  ).map(
    ([cause, names]) =>
      `${names.map(name => labelOfField(file, name)).join(', ')}: ${cause}`,
  );
  return ofCells.join('\n') || (problem ?? undefined);
}
