import { z } from 'zod';

import { field, listQuery } from '../core';

import { IMPORT_FIELD_TYPES } from './fields';
import {
  DAY_ORDERS,
  IMPORT_KINDS,
  IMPORT_LIMITS,
  IMPORT_ROW_STATES,
  IMPORT_STATUSES,
} from './terms';

const fieldName = field.text(40);
const line = field.wholeNumber(1, 10_000_000);

export const importQuery = z.object({
  kind: field.oneOf(IMPORT_KINDS),
  fileName: field.optionalText(255).optional(),
  /** These two stand in for columns of a file of bookings. */
  customerId: field.id.optional(),
  originBranchId: field.id.optional(),
  /** The name of a statement's bank account. */
  account: field.optionalText(60).optional(),
});

/** What is left out stays as it is. Every row is then checked again, so `{}` refreshes the preview. */
export const importChanges = z.object({
  /** A field leaves the column that had it. With `null`, the column isn't read. */
  columns: z
    .array(
      z.object({
        index: field.wholeNumber(0, IMPORT_LIMITS.columns - 1),
        field: fieldName.nullable(),
        /** Such as "g", for a header that names none. */
        unit: field.optionalText(20).optional(),
      }),
    )
    .max(IMPORT_LIMITS.columns)
    .optional(),
  /** By field, as typed: the value of every row that has none. "" takes it away. */
  defaults: z.record(fieldName, field.optionalText()).optional(),
  dayOrder: field.oneOf(DAY_ORDERS).optional(),
  /** Mended cells, as typed. */
  cells: z
    .array(
      z.object({
        line,
        field: fieldName,
        text: field.optionalText(),
        alike: z
          .boolean()
          .optional()
          .describe('Also every row that has the same in the file'),
      }),
    )
    .max(1000)
    .optional(),
  /** Duplicates that are new after all. */
  newLines: z.union([z.literal('ALL'), z.array(line).max(1000)]).optional(),
});

export const importRowsQuery = listQuery
  .omit({ q: true })
  .extend({ state: field.oneOf(IMPORT_ROW_STATES).optional() });

export const importSchema = z.object({
  id: z.string(),
  kind: z.enum(IMPORT_KINDS),
  fileName: z.string(),
  customerId: z.string().nullable(),
  originBranchId: z.string().nullable(),
  account: z.string().nullable(),
  status: z.enum(IMPORT_STATUSES),
  /** Rises with each change, so that the version follows the rows too. */
  revision: z.int(),
  /** In records, while they are being saved and after. */
  progress: z.object({ done: z.int(), total: z.int() }),
  /** Why saving stopped. Committing again goes on from there. */
  problem: z.string().nullable(),
  /** How the file was read: units, the order of day and month, lines left out. */
  notes: z.array(z.string()),
  /** Rows. A ready row stays ready once it is saved. */
  counts: z.object({ ready: z.int(), problem: z.int(), duplicate: z.int() }),
  /** The records that the ready rows make. A booking may take several rows. */
  recordCount: z.int(),
  /** Their amount, for the kinds that have one. */
  total: z.string().nullable(),
  /** Over all its commits. */
  savedCount: z.int(),
  columns: z.array(
    z.object({
      index: z.int(),
      /** "Column C", where the file has none. */
      header: z.string(),
      /** Its first value. */
      sample: z.string(),
      field: z.string().nullable(),
      unit: z.string().nullable(),
    }),
  ),
  fields: z.array(
    z.object({
      name: z.string(),
      label: z.string(),
      type: z.enum(IMPORT_FIELD_TYPES),
      required: z.boolean(),
      /** The labels to pick from, for the type `choice`. */
      choices: z.array(z.string()),
    }),
  ),
  defaults: z.record(z.string(), z.string()),
  /** Required fields with neither a column nor a default. */
  missing: z.array(z.string()),
  /** Set when the dates could be read either way, so that a person may choose. */
  dayOrder: z.enum(DAY_ORDERS).nullable(),
  createdAt: z.string(),
});

const importCellSchema = z.object({
  /** As in the file, or as mended. */
  text: z.string(),
  /** As it was read, such as "3.2 kg". The text itself, if it couldn't be. */
  shown: z.string(),
  problem: z.string().optional(),
});

export const importRowSchema = z.object({
  line: z.int(),
  state: z.enum(IMPORT_ROW_STATES),
  /** Names the line, the column and the cause. */
  problem: z.string().nullable(),
  /** The record's own POST body. Each line of a booking has the whole booking. */
  values: z.record(z.string(), z.unknown()).nullable(),
  /** By field. One that is empty, and no problem, is left out. */
  cells: z.record(z.string(), importCellSchema),
  /** A booking's price, on its first line. An invoice's or a bank line's amount. */
  amount: z.string().nullable(),
  /** By this import. Once the rows are checked again, a saved one is a duplicate. */
  isSaved: z.boolean(),
  /** The record that it was saved as, or that it repeats. One that repeats another line has no id, and a rate or a bank line no label. */
  record: z.object({ id: z.string().nullable(), label: z.string() }).nullable(),
});

export type ImportChanges = z.output<typeof importChanges>;
export type ImportRowsQuery = z.output<typeof importRowsQuery>;
export type Import = z.output<typeof importSchema>;
export type ImportColumn = Import['columns'][number];
export type ImportRow = z.output<typeof importRowSchema>;
