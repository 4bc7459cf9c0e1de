import { chunk } from 'es-toolkit';
import { sql } from 'kysely';

import { forbidden, LIMITS, statusesInRun, toHundredths } from '@haulbook/data';

import { type Store, withoutIndex } from '../../db';
import { writeAuditEntry } from '../../http';
import { defineJob } from '../../jobs';
import { blankDocument } from '../documents';
import {
  billable,
  findUncollected,
  holdShipments,
  inBookingOrder,
  invoiceSubject,
  toInvoice,
} from '../invoices';

import { customerIdsOf, getRun, type StoredRun } from './rows';

/** What the run takes, before its uncollected to-pay shipments are left out. */
const candidates = (store: Store, { upTo, includeBooked }: StoredRun) =>
  billable(store)
    .where(eb => withoutIndex(eb('bookedOn', '<=', upTo)))
    .where(eb =>
      withoutIndex(eb('status', 'in', statusesInRun(!!includeBooked))),
    );

/** By name. */
export async function customersToDraft(store: Store, run: StoredRun) {
  const theirs = candidates(store, run)
    .select('serial')
    .where('customerId', '=', sql.ref<string>('parties.id'));
  const chosen = customerIdsOf(run);
  const customers = await store
    .from('parties')
    .select('id')
    .$if(chosen !== null, all => all.where('id', 'in', chosen ?? []))
    .where(({ exists }) => exists(theirs))
    .orderBy('searchName')
    .orderBy('id')
    .execute();
  return customers.map(({ id }) => id);
}

/** Takes what is free at this moment, so nothing that another draft or run holds. */
async function draftFor(store: Store, run: StoredRun, customerId: string) {
  const free = await candidates(store, run)
    .select(['id', 'serial', 'paymentMode', 'amount'])
    .where('customerId', '=', customerId)
    .execute();
  const uncollected = await findUncollected(store, free);
  const lines = inBookingOrder(free)
    .filter(({ id }) => !uncollected.has(id))
    .map(({ id, amount }) => ({ shipmentId: id, amount }));
  for (const some of chunk(lines, LIMITS.shipmentsAtOnce)) {
    const { name } = await store.get('parties', customerId, 'Customer');
    const draft = {
      ...(await blankDocument(store, 'INVOICE', customerId)),
      date: run.issueDate,
      runId: run.id,
    };
    const after = toInvoice(store, draft, some, name);
    const draftedTotal = toHundredths(after.total);
    await store.insert('documents', { ...draft, draftedTotal });
    await holdShipments(store, draft.id, after.shipmentIds);
    await writeAuditEntry(store, 'createInvoice', invoiceSubject, { after });
  }
}

export const drafting = defineJob<{ customerIds: string[] }>(
  'createInvoiceRun',
  {
    async doItem({ store, id, input }, index) {
      if (!store.can('bill')) throw forbidden();
      const customerId = input.customerIds[index] ?? '';
      await draftFor(store, await getRun(store, id), customerId);
    },
  },
);
