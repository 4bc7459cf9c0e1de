import { partition } from 'es-toolkit';

import type { Api, RouteRequest } from '@haulbook/data';

import { inSameOrg, newId, type Store } from '../../db';
import { writeAuditEntry } from '../../http';
import { allocatePayment, paymentSubject } from '../payments';

type Matching = RouteRequest<Api['matchPayments']>;

/**
 * A collection that pays its own shipment's invoice goes last. It may round that
 * invoice off, with cents that another match was going to use.
 */
async function inSafeOrder(store: Store, { matches }: Matching['body']) {
  const collections = await store
    .from('payments')
    .innerJoin('shipments', inSameOrg('shipments.id', 'payments.shipmentId'))
    .select(['payments.id', 'invoiceId'])
    .where(
      'payments.id',
      'in',
      matches.map(({ paymentId }) => paymentId),
    )
    .execute();
  const invoiceOf = new Map(collections.map(row => [row.id, row.invoiceId]));
  return partition(
    matches,
    ({ paymentId, allocations }) =>
      !allocations?.some(({ docId }) => docId === invoiceOf.get(paymentId)),
  ).flat();
}

/** Each payment gets the audit entry that allocating it alone would give it. */
export async function matchPayments(store: Store, { body }: Matching) {
  const matches = await inSafeOrder(store, body);
  for (const { paymentId: id, ...allocations } of matches) {
    const before = await paymentSubject.read(store, id);
    const after = await allocatePayment(store, { id, body: allocations });
    await writeAuditEntry(store, 'allocatePayment', paymentSubject, {
      before,
      after,
    });
  }
  return {
    id: newId(),
    paymentIds: body.matches.map(({ paymentId }) => paymentId),
  };
}
