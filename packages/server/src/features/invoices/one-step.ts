import type { Store } from '../../db';
import { writeAuditEntry } from '../../http';

import { invoiceSubject } from './audit';
import { createInvoice } from './drafts';
import { issueInvoice } from './issuing';

/** Drafts and issues together, so that a refusal leaves no draft behind. */
export async function invoiceShipment(store: Store, { id }: { id: string }) {
  const { customerId } = await store.get('shipments', id, 'Shipment');
  const body = { customerId, shipmentIds: [id] };
  const after = await issueInvoice(store, await createInvoice(store, { body }));
  await writeAuditEntry(store, 'issueInvoice', invoiceSubject, { after });
  return after;
}
