import {
  type DayOrder,
  IMPORT_FIELDS,
  type ImportColumn,
  type ImportKind,
} from '@haulbook/data';

import { readChoice } from '../cells/names';

import { recogniseColumns, unitIn } from './headers';
import type { Table } from './table';

/** What a person has said about a file's columns. It is remembered for the next one. */
export interface Layout {
  /** By the column's index. */
  columns: Record<number, { field: string | null; unit?: string }>;
  defaults: Record<string, string>;
  dayOrder?: DayOrder;
}

const lettersOf = (index: number): string =>
  (index >= 26 ? lettersOf(Math.floor(index / 26) - 1) : '') +
  String.fromCharCode(65 + (index % 26));

/** Banks call it "Type" or nothing at all, and without it every amount would be money in. */
function findDirection({ lines }: Table, fields: (string | null)[]) {
  const direction = IMPORT_FIELDS.BANK_STATEMENT.direction;
  if (!direction || fields.includes('direction') || !fields.includes('amount'))
    return -1;
  return fields.findIndex((field, index) => {
    if (field) return false;
    const texts = new Set(lines.map(({ cells }) => String(cells[index] ?? '')));
    texts.delete('');
    return (
      texts.size > 0 &&
      [...texts].every(text => 'value' in readChoice(text, direction))
    );
  });
}

export function assignColumns(kind: ImportKind, table: Table, layout: Layout) {
  const known = IMPORT_FIELDS[kind];
  const recognised = recogniseColumns(kind, table.headers);
  const chosen = Object.values(layout.columns).map(({ field }) => field);
  const fields = recognised.fields.map((field, index) => {
    const byHand = layout.columns[index];
    if (byHand) return byHand.field;
    return field && chosen.includes(field) && !known[field]?.joins
      ? null
      : field;
  });
  const direction =
    kind === 'BANK_STATEMENT' ? findDirection(table, fields) : -1;
  if (direction >= 0 && !layout.columns[direction])
    fields[direction] = 'direction';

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
        ? layout.columns[index]?.unit || unitIn(kind, header, type)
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
