import { sql } from 'kysely';

import { type DocType, fromHundredths, type Settlement } from '@haulbook/data';

import {
  exactSum,
  inSameOrg,
  type OrgQueries,
  precompile,
  type Store,
} from '../../db';
import { adjustmentsWhere } from '../adjustments';
import type { StoredDocument } from '../books';

import { netAllocations } from './history';

/** Payments with money that is free to allocate. */
export const advances = (store: OrgQueries) =>
  store
    .from('payments')
    .where('unallocated', '>', sql.lit(0))
    .where('waiting', '=', sql.lit(0));

export const advancesOf = (
  store: OrgQueries,
  { docType, partyId }: Pick<StoredDocument, 'docType' | 'partyId'>,
) =>
  advances(store)
    .where('direction', '=', sql.lit(docType === 'INVOICE' ? 'IN' : 'OUT'))
    .where('partyId', '=', partyId);

export const creditLeftOf = (
  store: OrgQueries,
  { partyId }: Pick<StoredDocument, 'partyId'>,
) =>
  store
    .from('creditNotes')
    .where('unallocated', '>', sql.lit(0))
    .where('partyId', '=', partyId);

const freeCreditQuery = (docType: DocType) =>
  precompile((store, partyId: string) => {
    const free = advancesOf(store, { docType, partyId })
      .select('unallocated')
      .unionAll(creditLeftOf(store, { partyId }).select('unallocated'));
    return store.db
      .selectFrom(free.as('free'))
      .select(exactSum('unallocated').as('advance'));
  });

const FREE_CREDIT = {
  INVOICE: freeCreditQuery('INVOICE'),
  VENDOR_BILL: freeCreditQuery('VENDOR_BILL'),
};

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
  const { id, docType, partyId, paid, credited, adjusted } = document;
  const [free] = await FREE_CREDIT[docType](store, partyId);
  const adjustments = adjusted
    ? await adjustmentsWhere(store, 'docId', id)
    : [];
  return {
    payments: paid ? await paymentsOn(store, id) : [],
    credits: credited ? await creditsOn(store, id) : [],
    adjustments: adjustments.filter(each => each.docId && !each.reversedOn),
    advance: fromHundredths(free?.advance ?? 0),
  };
}
