import { sql } from 'kysely';

import { fromHundredths, type Settlement } from '@haulbook/data';

import { exactSum, inSameOrg, type Store } from '../../db';
import { adjustmentsWhere } from '../adjustments';
import type { StoredDocument } from '../books';

import { netAllocations } from './history';

/** Payments with money that is free to allocate. */
export const advances = (store: Store) =>
  store
    .from('payments')
    .where('unallocated', '>', sql.lit(0))
    .where('waiting', '=', 0);

export const advancesOf = (store: Store, document: StoredDocument) =>
  advances(store)
    .where('direction', '=', document.docType === 'INVOICE' ? 'IN' : 'OUT')
    .where('partyId', '=', document.partyId);

export const creditLeftOf = (store: Store, document: StoredDocument) =>
  store
    .from('creditNotes')
    .where('unallocated', '>', sql.lit(0))
    .where('partyId', '=', document.partyId);

const allocationsTo = (store: Store, docId: string) =>
  store
    .from('allocations')
    .select('allocations.amount')
    .where('docId', '=', docId)
    .orderBy('allocations.seq');

async function paymentsOn(store: Store, docId: string) {
  const rows = await allocationsTo(store, docId)
    .innerJoin('payments', inSameOrg('payments.id', 'allocations.paymentId'))
    .select(['payments.id', 'payments.date', 'method', 'reference'])
    .execute();
  return netAllocations(rows, row => row.id).map(({ id, amount, ...row }) => ({
    paymentId: id,
    ...row,
    amount: fromHundredths(amount),
  }));
}

async function creditsOn(store: Store, docId: string) {
  const rows = await allocationsTo(store, docId)
    .innerJoin(
      'creditNotes',
      inSameOrg('creditNotes.id', 'allocations.creditNoteId'),
    )
    .select(['creditNotes.id', 'number', 'creditNotes.date'])
    .execute();
  return netAllocations(rows, row => row.id).map(({ id, amount, ...row }) => ({
    creditNoteId: id,
    ...row,
    amount: fromHundredths(amount),
  }));
}

export async function settlementOf(
  store: Store,
  document: StoredDocument,
): Promise<Settlement> {
  const { id, paid, credited, adjusted } = document;
  const free = advancesOf(store, document)
    .select('unallocated')
    .unionAll(creditLeftOf(store, document).select('unallocated'));
  const { advance } = await store.db
    .selectFrom(free.as('free'))
    .select(exactSum('unallocated').as('advance'))
    .executeTakeFirstOrThrow();
  const adjustments = adjusted
    ? await adjustmentsWhere(store, 'docId', id)
    : [];
  return {
    payments: paid ? await paymentsOn(store, id) : [],
    credits: credited ? await creditsOn(store, id) : [],
    adjustments: adjustments.filter(each => each.docId && !each.reversedOn),
    advance: fromHundredths(advance),
  };
}
