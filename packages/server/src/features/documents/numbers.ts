import { sql } from 'kysely';

import {
  conflict,
  type Day,
  type DocType,
  foldForSearch,
  latestDay,
  numberKey,
} from '@haulbook/data';

import { type OrgQueries, precompile, type Store } from '../../db';
import type { StoredDocument } from '../books';

/** A void bill or opening invoice gives its number up, so that it can be entered again. */
export function numbersInUse(store: OrgQueries, docType: DocType) {
  const numbers = store
    .from('documents')
    .select('number')
    .$narrowType<{ number: string }>()
    .where('docType', '=', sql.lit(docType));
  return docType === 'INVOICE'
    ? numbers.where(eb =>
        eb('opening', '=', sql.lit(0)).or('status', '<>', sql.lit('VOID')),
      )
    : numbers.where('status', '<>', sql.lit('VOID'));
}

const invoiceNumbered = precompile((store, folded: string) =>
  numbersInUse(store, 'INVOICE').where('searchNumber', '=', folded),
);

const billNumbered = precompile((store, folded: string, vendorId: string) =>
  numbersInUse(store, 'VENDOR_BILL')
    .where('searchNumber', '=', folded)
    .where('partyId', '=', vendorId),
);

/** An invoice's number is unique in the firm, and a bill's for its vendor. */
export async function checkNumberIsFree(
  store: Store,
  docType: DocType,
  party: { id: string; name: string },
  number: string,
) {
  const isInvoice = docType === 'INVOICE';
  const folded = foldForSearch(number);
  const [taken] = await (isInvoice
    ? invoiceNumbered(store, folded)
    : billNumbered(store, folded, party.id));
  if (taken) {
    throw conflict(
      'NUMBER_TAKEN',
      isInvoice
        ? `Invoice ${taken.number} already exists`
        : `Bill ${taken.number} from ${party.name} is already entered`,
    );
  }
}

/** The void ones that a document with this number enters again, an invoice even for another customer. */
export async function voidsNumbered(
  store: Store,
  docType: DocType,
  partyId: string,
  number: string,
) {
  const alike = await store
    .from('documents')
    .selectAll()
    .where('docType', '=', docType)
    .where('numberKey', '=', numberKey(number))
    .execute();
  const isSame = (row: StoredDocument) =>
    row.partyId === partyId ||
    (docType === 'INVOICE' && row.searchNumber === foldForSearch(number));
  return alike.filter(
    row => row.status === 'VOID' && !row.serial && isSame(row),
  );
}

/**
 * The day until which these void documents counted. Their replacement can't enter
 * the books before it. One that was voided as of its first day never counted.
 */
export function dayFreed(
  voided: Pick<StoredDocument, 'postedOn' | 'voidedOn' | 'notBefore'>[],
): Day | null {
  const days = voided.map(({ postedOn, voidedOn, notBefore }) =>
    voidedOn === postedOn ? notBefore : voidedOn,
  );
  return latestDay('', ...days) || null;
}
