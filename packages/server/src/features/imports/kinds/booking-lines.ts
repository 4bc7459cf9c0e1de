import { IMPORT_FIELDS } from '@haulbook/data';

import { flag, hasCell, type Row, valueOf } from '../rows';
import { textKey } from '../table/headers';

import type { Draft, Reading } from './kind';

const LINE_FIELDS = [
  'pieces',
  'weight',
  'totalWeight',
  'weightUnit',
  'length',
  'width',
  'height',
  'size',
  'description',
];

const BOOKING_FIELDS = Object.keys(IMPORT_FIELDS.BOOKINGS).filter(
  field => !LINE_FIELDS.includes(field),
);

const keyIn = (row: Row, field: string) => textKey(valueOf(row, field) ?? '');

function comparable(row: Row, field: string) {
  const cell = row.cells[field];
  if (cell?.value) return cell.value;
  if (field === 'freight' || field === 'declaredValue') return cell?.text;
  // The same number, with or without its prefixes.
  return /phone/i.test(field) ? keyIn(row, field).slice(-8) : keyIn(row, field);
}

/** What belongs to the whole booking may stand on any of its lines, or alike on all. */
function merge(first: Row, row: Row) {
  for (const field of BOOKING_FIELDS) {
    const [own, cell] = [first.cells[field], row.cells[field]];
    if (!cell?.text || cell.problem || cell.isDefault || own?.problem) continue;
    if (!own?.text || own.isDefault) first.cells[field] = cell;
    else if (comparable(row, field) !== comparable(first, field)) {
      flag(
        row,
        field,
        field === 'freight'
          ? `A booking has one freight, and line ${first.line} has another. Give the whole of it on one line`
          : `Line ${first.line} is the same booking, and has ${own.shown ?? own.text}`,
      );
    }
  }
}

const states = (row: Row, field: string) =>
  hasCell(row, field) && !row.cells[field]?.isDefault;

/** A merged cell fills only its first row, so an order's further lines have nothing but their packages. */
const isOnlyPackage = (row: Row) =>
  ['length', 'size', 'description'].some(field => states(row, field)) &&
  ['weight', 'totalWeight'].some(field => states(row, field)) &&
  !BOOKING_FIELDS.some(field => states(row, field));

/** Rows that share a reference and a consignee are one booking's lines. */
export function groupBookings(
  rows: Row[],
  { notes, hasColumn, followsGap }: Reading,
) {
  const groups: Draft['rows'][] = [];
  const byKey = new Map<string, Draft['rows']>();
  let last: Draft['rows'] | undefined;
  let continued = 0;
  for (const row of rows) {
    if (
      last &&
      hasCell(last[0], 'consignee') &&
      isOnlyPackage(row) &&
      !followsGap(row)
    ) {
      last.push(row);
      continued += 1;
      continue;
    }
    const order = `${valueOf(row, 'customer')} ${valueOf(row, 'reference')?.toLowerCase()}\n`;
    const key = order + keyIn(row, 'consignee');
    const group = valueOf(row, 'reference') && byKey.get(key);
    if (group) {
      merge(group[0], row);
      group.push(row);
      last = group;
      continue;
    }
    last = [row];
    groups.push(last);
    // Exports often name the consignee on an order's first line only.
    byKey.set(key, last).set(order, last);
  }
  if (continued > 0)
    notes.push(
      'A row with nothing but packages belongs to the booking above it',
    );
  if (groups.length + continued < rows.length)
    notes.push('Rows with the same reference and consignee are one booking');
  if (
    hasColumn('weight') &&
    !hasColumn('totalWeight') &&
    rows.some(row => Number(valueOf(row, 'pieces')) > 1)
  )
    notes.push('A weight is one piece’s');
  return groups;
}

const toNumber = (value: string | undefined) =>
  value ? Number(value) : undefined;

export function packageOf(row: Row, { hasColumn }: Reading) {
  const size = valueOf(row, 'size')?.split(' ') ?? [];
  // A default gives way to what the row itself says in another field.
  const stated = (field: string, other: string) =>
    row.cells[field]?.isDefault && states(row, other)
      ? undefined
      : valueOf(row, field);
  const side = (field: string, index: number) =>
    toNumber(stated(field, 'size') ?? size[index]);
  const totalWeightKg = stated('totalWeight', 'weight');
  return {
    // An empty cell among counts is more likely forgotten than one piece.
    count:
      toNumber(valueOf(row, 'pieces')) ?? (hasColumn('pieces') ? undefined : 1),
    weightKg: stated('weight', 'totalWeight'),
    ...(totalWeightKg && { totalWeightKg }),
    lengthCm: side('length', 0),
    widthCm: side('width', 1),
    heightCm: side('height', 2),
    description: valueOf(row, 'description'),
  };
}

const FIELD_OF_PATH: Record<string, string> = {
  customerId: 'customer',
  'consignor.name': 'consignor',
  'consignor.phone': 'consignorPhone',
  'consignor.address': 'consignorAddress',
  'consignor.city': 'consignorCity',
  'consignee.name': 'consignee',
  'consignee.phone': 'phone',
  'consignee.address': 'address',
  'consignee.city': 'city',
  originBranchId: 'origin',
  destBranchId: 'destination',
  packages: 'weight',
  count: 'pieces',
  weightKg: 'weight',
  totalWeightKg: 'totalWeight',
  lengthCm: 'length',
  widthCm: 'width',
  heightCm: 'height',
};

/** Where a field is left out, its problem lies with the one that stood in for it. */
const STAND_INS: Record<string, string> = {
  consignor: 'customer',
  consignorPhone: 'customer',
  consignorAddress: 'customer',
  consignorCity: 'customer',
  city: 'destination',
  destination: 'city',
  weight: 'totalWeight',
  length: 'size',
  width: 'size',
  height: 'size',
};

export function sourceOfPath(rows: Draft['rows'], path: string): [Row, string] {
  const [, index = 0, name = path] = /^packages\.(\d+)\.(.*)/.exec(path) ?? [];
  const row = rows[Number(index)] ?? rows[0];
  const field = FIELD_OF_PATH[name] ?? name;
  const standIn = STAND_INS[field] ?? '';
  return [row, !row.cells[field] && row.cells[standIn] ? standIn : field];
}
