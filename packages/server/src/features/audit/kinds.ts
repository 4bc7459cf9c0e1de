import { groupBy } from 'es-toolkit';

import {
  API,
  collectionOf,
  RECORD_KINDS,
  type RecordKind,
  type Route,
} from '@haulbook/data';

import type { OrgTables, Store } from '../../db';

/** Each kind's table, and the first words of the paths of the routes that write to it. */
const KINDS = {
  SHIPMENT: ['shipments', 'shipments'],
  PICKUP: ['pickups', 'pickups'],
  SHEET: ['loadingSheets', 'loading-sheets'],
  MANIFEST: ['manifests', 'manifests'],
  DELIVERY_RUN: ['deliveryRuns', 'delivery-runs'],
  HANDOVER: ['cashHandovers', 'cash-handovers'],
  INVOICE: ['documents', 'invoices', 'opening-invoices'],
  INVOICE_RUN: ['invoiceRuns', 'invoice-runs'],
  CREDIT_NOTE: ['creditNotes', 'credit-notes'],
  ADJUSTMENT: ['adjustments', 'adjustments'],
  BILL: ['documents', 'vendor-bills'],
  PAYMENT: ['payments', 'payments'],
  PERIOD: ['reconciliations', 'reconciliations'],
  BANK_LINE: ['bankLines', 'bank-lines'],
  PARTY: ['parties', 'parties'],
  RATE: ['rates', 'rates'],
  IMPORT: ['imports', 'imports'],
  BRANCH: ['branches', 'branches'],
  MEMBER: ['members', 'members', 'invites', 'me'],
  HAND_IN: ['handIns', 'hand-ins'],
  ORGANISATION: [null, 'orgs'],
} as const satisfies Record<RecordKind, [keyof OrgTables | null, ...string[]]>;

const BY_COLLECTION = new Map<string, RecordKind>(
  RECORD_KINDS.flatMap(kind => {
    const [, ...collections] = KINDS[kind];
    return collections.map(collection => [collection, kind] as const);
  }),
);

const ROUTES: Partial<Record<string, Route>> = API;

/**
 * The kind follows from the action, so no entry stores it. An action that is no
 * route's, such as a restore, is the organisation's own.
 */
export function kindOf(action: string): RecordKind {
  const route = ROUTES[action];
  return (route && BY_COLLECTION.get(collectionOf(route))) ?? 'ORGANISATION';
}

async function existingAmong(store: Store, kind: RecordKind, ids: string[]) {
  const [table] = KINDS[kind];
  if (!table) return ids.filter(id => id === store.org.id);
  const rows = await store
    .from(table as 'branches')
    .select('id')
    .where('id', 'in', ids)
    .execute();
  return rows.map(({ id }) => id);
}

/** Says whether an entry's record is still there, after one query for each kind. */
export async function loadExistence(
  store: Store,
  entries: { action: string; recordId: string }[],
) {
  const found = new Set<string>();
  const groups = groupBy(entries, ({ action }) => kindOf(action));
  for (const [kind, group] of Object.entries(groups)) {
    const ids = group.map(({ recordId }) => recordId);
    for (const id of await existingAmong(store, kind as RecordKind, ids))
      found.add(`${kind} ${id}`);
  }
  return (kind: RecordKind, id: string) => found.has(`${kind} ${id}`);
}

export async function kindOfRecord(store: Store, id: string) {
  const document = await store.find('documents', id);
  if (document) return document.docType === 'INVOICE' ? 'INVOICE' : 'BILL';
  for (const kind of RECORD_KINDS) {
    if ((await existingAmong(store, kind, [id])).length > 0) return kind;
  }
  // Cash is held under a user's id, and all that is recorded of it is its hand-overs.
  return (await store.find('cashHolders', id)) ? 'HANDOVER' : null;
}
