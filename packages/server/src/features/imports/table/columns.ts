import {
  type DayOrder,
  IMPORT_FIELDS,
  type ImportColumn,
  type ImportKind,
} from '@haulbook/data';

import { readChoice } from '../cells/names';

import { unitAbove } from './header-rows';
import {
  converts,
  matchHeader,
  recogniseColumns,
  textKey,
  unitIn,
} from './headers';
import type { Table } from './table';

/** What a person has said about a file's columns. It is remembered for the next one. */
export interface Layout {
  /** By the column's index. */
  columns: Record<number, { field: string | null; unit?: string }>;
  defaults: Record<string, string>;
  dayOrder?: DayOrder;
}

interface Sender {
  kind: ImportKind;
  customerId: string | null;
}

const lettersOf = (index: number): string =>
  (index >= 26 ? lettersOf(Math.floor(index / 26) - 1) : '') +
  String.fromCharCode(65 + (index % 26));

const textsIn = ({ lines }: Table, index: number) =>
  [...new Set(lines.map(({ cells }) => String(cells[index] ?? '')))].filter(
    Boolean,
  );

/** The columns that only their cells give away, and without which every figure would be misread. */
function fieldByCells(
  kind: ImportKind,
  table: Table,
  index: number,
  fields: (string | null)[],
) {
  const { direction, weightUnit } = IMPORT_FIELDS[kind];
  if (weightUnit && !fields.includes('weightUnit')) {
    const isOne =
      /^(units?|uom|)$/.test(textKey(table.headers[index] ?? '')) &&
      textsIn(table, index).some(text => converts(textKey(text), 'kg'));
    return isOne ? 'weightUnit' : null;
  }
  // Banks call it "Type", or nothing at all.
  if (direction && fields.includes('amount') && !fields.includes('direction')) {
    const texts = textsIn(table, index);
    const isOne =
      texts.length > 0 &&
      texts.every(text => 'value' in readChoice(text, direction));
    return isOne ? 'direction' : null;
  }
  return null;
}

/** In a customer's own list, "Customer name" is their customer: our consignee. */
function recognise({ kind, customerId }: Sender, headers: string[]) {
  const recognised = recogniseColumns(kind, headers);
  if (!customerId || recognised.fields.includes('consignee')) return recognised;
  const renamed = headers.map(header => {
    const name = header.replace(/^(customer|party|client)/i, 'Consignee');
    return matchHeader(kind, name) ? name : header;
  });
  return recogniseColumns(kind, renamed);
}

export function assignColumns(sender: Sender, table: Table, layout: Layout) {
  const { kind } = sender;
  const known = IMPORT_FIELDS[kind];
  const recognised = recognise(sender, table.headers);
  const chosen = Object.values(layout.columns).map(({ field }) => field);
  const fields = recognised.fields.map((field, index) => {
    const byHand = layout.columns[index];
    if (byHand) return byHand.field;
    return field && chosen.includes(field) && !known[field]?.joins
      ? null
      : field;
  });
  for (const index of fields.keys()) {
    if (!layout.columns[index])
      fields[index] ??= fieldByCells(kind, table, index, fields);
  }

  const titles = table.above.map(({ cells }) => cells);
  const columns = table.headers.map((header, index): ImportColumn => {
    const field = fields[index] ?? null;
    const type = known[field ?? '']?.type;
    const first = table.lines.find(({ cells }) => (cells[index] ?? '') !== '');
    return {
      index,
      header: header.slice(0, 120) || `Column ${lettersOf(index)}`,
      sample: String(first?.cells[index] ?? '').slice(0, 120),
      field,
      unit: type
        ? layout.columns[index]?.unit ||
          (unitIn(kind, header, type) ?? unitAbove(titles, type) ?? null)
        : null,
    };
  });
  const tied = recognised.tied.filter(name =>
    columns.every(({ header, field }) => header !== name || !field),
  );
  return { columns, tied };
}

/** The required fields that `has` gives in no way. Of two that stand in for each other, the first. */
export function missingFields(
  kind: ImportKind,
  has: (field: string) => boolean,
) {
  const missing: string[] = [];
  for (const [name, { required }] of Object.entries(IMPORT_FIELDS[kind])) {
    if (!required || has(name)) continue;
    const others = required === true ? [] : required;
    if (!others.some(other => has(other) || missing.includes(other)))
      missing.push(name);
  }
  return missing;
}
