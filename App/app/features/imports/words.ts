import { compact, groupBy } from 'es-toolkit';

import {
  countOf,
  type Import,
  type ImportKind,
  type ImportRow,
} from '@haulbook/data';

import { dotted } from '@app/components';
import { describeLane } from '@app/features/rates';

interface KindWords {
  title: string;
  record: string;
  records?: string;
  verb: string;
  duplicates: string;
  /** The fields that a row shows in the list: its title, and then the rest. */
  shown: string[];
  /** What goes before those values that say nothing alone, where there are no columns. */
  prefixes?: Partial<Record<string, string>>;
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
    prefixes: { creditDays: 'Credit days' },
  },
  OPENING_INVOICES: {
    title: 'Import Opening Invoices',
    record: 'invoice',
    verb: 'Add',
    duplicates: 'Already added',
    shown: ['number', 'customer', 'issueDate', 'dueDate'],
    prefixes: { dueDate: 'Due' },
    amount: 'Amount',
  },
  RATES: {
    title: 'Import Rates',
    record: 'rate',
    verb: 'Add',
    duplicates: 'Already added',
    shown: [
      'base',
      'includedKg',
      'perKg',
      'perPiece',
      'minimum',
      'fuelPct',
      'validFrom',
      'validTo',
    ],
    prefixes: {
      base: 'Base',
      includedKg: 'Includes',
      perKg: 'Per kg',
      perPiece: 'Per piece',
      minimum: 'At least',
      fuelPct: 'Fuel',
      validFrom: 'From',
      validTo: 'Until',
    },
  },
  BANK_STATEMENT: {
    title: 'Import Statement',
    record: 'line',
    verb: 'Add',
    duplicates: 'Already added',
    shown: ['description', 'date', 'reference', 'balance'],
    prefixes: { balance: 'Balance' },
    amount: 'Amount',
  },
};

/** A rate has no name, so it goes by what it applies to. */
function conditionsOf({ cells }: ImportRow) {
  const shown = (name: string) => cells[name]?.shown || undefined;
  const upTo = shown('upToKg');
  return dotted(
    shown('customer'),
    describeLane({
      originCode: shown('origin'),
      destCode: shown('destination'),
    }),
    shown('service'),
    upTo && `up to ${upTo}`,
  );
}

/** A row's title, and then its other facts. */
export function factsOf(kind: ImportKind, row: ImportRow) {
  const { shown, prefixes } = KIND_WORDS[kind];
  const facts = shown.flatMap(name => {
    const text = row.cells[name]?.shown;
    return text ? compact([prefixes?.[name], text]).join(' ') : [];
  });
  return kind === 'RATES' ? [conditionsOf(row), ...facts] : facts;
}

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
