import type { ImportKind, Instant, Money } from '@haulbook/data';

import type { InOrganisation, Json } from './columns';

/** JSON, deflated and in base 64. */
export type Packed = string;

/** Of a file's rows. */
interface RowCounts {
  ready: number;
  problem: number;
  duplicate: number;
}

export interface StoredImport extends InOrganisation, RowCounts {
  id: string;
  kind: ImportKind;
  fileName: string;
  customerId: string | null;
  originBranchId: string | null;
  account: string | null;
  /** Counts the previews. Each can be saved once. */
  revision: number;
  /** The notes, columns and defaults that the preview shows. */
  reading: Json;
  pages: number;
  recordCount: number;
  /** Text, since the sum of 50,000 amounts may not fit a number. */
  total: Money | null;
  /** Records saved from this preview, and from all of them. */
  done: number;
  savedCount: number;
  /** Who uploaded it. */
  userId: string | null;
  createdAt: Instant;
}

/** In rows of their own, since a change to a row rewrites all of it. */
export interface ImportFileRow extends InOrganisation {
  id: string;
  /** The file's cells, or what people have set and mended. */
  part: 'sheet' | 'settings';
  content: Packed;
}

/** A few records of a preview: one item of the job that saves them. */
export interface ImportPageRow extends InOrganisation, RowCounts {
  importId: string;
  number: number;
  entries: Packed;
}

export interface ImportedRecordRow extends InOrganisation {
  importId: string;
  /** The record's first line. */
  line: number;
  recordId: string;
  label: string;
  /** For a booking with no reference to know it by. Such a row outlasts its import. */
  fingerprint: string | null;
}

/** Columns that were set by hand, for the next file like that one. */
export interface ImportLayoutRow extends InOrganisation {
  /** A hash of the kind, the customer or account, and the headers. */
  id: string;
  layout: Json;
}

export interface ImportTables {
  imports: StoredImport;
  importFiles: ImportFileRow;
  importPages: ImportPageRow;
  importedRecords: ImportedRecordRow;
  importLayouts: ImportLayoutRow;
}
