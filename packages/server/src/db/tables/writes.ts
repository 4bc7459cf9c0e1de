import type { Instant } from '@haulbook/data';

import type { InOrganisation, Json } from './columns';

export interface IdempotencyKeyRow extends InOrganisation {
  /** Hashed, because the key itself unlocks a secret answer. */
  keyHash: string;
  requestHash: string;
  /** Of its answer, in `longAnswers` or else in `answers`. */
  serial: number;
}

export interface AnswerRow extends InOrganisation {
  serial: number;
  /** Empty where `pack` is set. */
  answer: Json;
  /** The answers of this serial and those just before it, in Brotli's format. */
  pack: Buffer | null;
}

export interface LongAnswerRow extends InOrganisation {
  serial: number;
  /** In Brotli's format. */
  compressed: Buffer;
  /** The route and record, while this is their newest long answer. */
  newestOf: string | null;
  /** If set, it holds only how this answer differs from that serial's. */
  base: number | null;
}

export interface JobRow extends InOrganisation {
  /** The name of the route that starts it. */
  kind: string;
  /** Of the record that it belongs to. */
  id: string;
  userId: string;
  input: Json;
  status: 'WORKING' | 'DONE' | 'FAILED';
  /** Items, of `total`. */
  done: number;
  total: number;
  /** Why it failed. */
  problem: string | null;
  updatedAt: Instant;
}

/** Appended, never rewritten. */
export interface AuditEntryRow extends InOrganisation {
  /** A version 7 uuid, so ids are in order of time. */
  id: string;
  at: Instant;
  userId: string;
  /** The route's name, such as `voidInvoice`. */
  action: string;
  recordId: string;
  /** What people call the record, such as its waybill. */
  label: string;
  /** `{field: [old, new]}`, with values as the API gives them. */
  changes: Json;
}

export interface WriteTables {
  idempotencyKeys: IdempotencyKeyRow;
  answers: AnswerRow;
  longAnswers: LongAnswerRow;
  auditEntries: AuditEntryRow;
  jobs: JobRow;
}
