import type { RecordKind } from '@haulbook/data';

const OWN = 'Each change to this record';

/** What a history holds besides the record's own entries. The server's `related/` finds them. */
const RELATED: Partial<Record<RecordKind, string>> = {
  SHIPMENT:
    'the main steps of its pickup, sheets, manifests, runs, invoices and receipts. Each scan is in its sheet’s or run’s history',
  SHEET: 'the main steps of its manifest',
  MANIFEST: 'the main steps of its sheets and vendor bills',
  DELIVERY_RUN: 'its stops’ outcomes until the close, and its cash',
  INVOICE: 'the payments, credit notes and adjustments against it',
  BILL: 'the payments and adjustments against it',
  CREDIT_NOTE: 'the main steps of the invoices that it settles',
  ADJUSTMENT: 'the main steps of its payment and its invoice or bill',
  PAYMENT:
    'the main steps of what it pays, its adjustments, its statement line and its period',
  BANK_LINE: 'its import and the payments matched to it',
  PARTY: 'any rates of its own. Its money is in its ledger',
  RATE: 'each copy or raise of a set of rates that may include it',
  MEMBER: 'their invite. For what they did, choose them in the audit trail',
};

export function coverageOf(kind: RecordKind | null | undefined) {
  if (kind === 'HANDOVER') return 'Each hand-over of this cash.';
  const related = kind && RELATED[kind];
  return related ? `${OWN}, with ${related}.` : `${OWN}.`;
}
