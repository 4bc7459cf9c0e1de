import {
  checkVoidable,
  conflict,
  correctionDay,
  type CorrectionInput,
  type Day,
  type DocType,
  foldForSearch,
  latestDay,
  type Money,
  NO_MONEY,
  notFound,
  numberKey,
  statusWhenSettled,
  toHundredths,
} from '@haulbook/data';

import { type DocumentRow, newId, type Store } from '../../db';
import {
  entryKindsOf,
  limitsOfVoid,
  openDays,
  postToLedger,
  type StoredDocument,
  takeBookEntryNo,
} from '../books';

import { checkNumberIsFree, dayFreed, voidsNumbered } from './numbers';
import { settledAmounts } from './queries';
import { indexSearchSuffixes } from './tails';

const NAMES: Record<DocType, string> = {
  INVOICE: 'Invoice',
  VENDOR_BILL: 'Bill',
};

/** An invoice's id is not a bill's, nor the other way round. */
export async function getDocument(store: Store, docType: DocType, id: string) {
  const row = await store.find('documents', id);
  if (row?.docType === docType) return row;
  throw notFound(NAMES[docType]);
}

export function checkSettleable({ status, number }: StoredDocument) {
  if (status === 'DRAFT') {
    throw conflict('DOCUMENT_NOT_OPEN', 'Issue the draft before it is paid');
  }
  if (status === 'VOID') {
    throw conflict('DOCUMENT_NOT_OPEN', `${number} is void`);
  }
}

/** Not saved yet. */
export async function blankDocument(
  store: Store,
  docType: DocType,
  partyId: string,
): Promise<StoredDocument> {
  return {
    id: newId(),
    docType,
    partyId,
    seq: await takeBookEntryNo(store),
    number: null,
    searchNumber: null,
    numberKey: null,
    serial: null,
    status: 'DRAFT',
    opening: 0,
    debitNote: 0,
    date: null,
    dueDate: null,
    postedOn: null,
    notBefore: null,
    taxRatePct: '0',
    subtotal: 0,
    tax: 0,
    roundOff: 0,
    total: 0,
    paid: 0,
    credited: 0,
    adjusted: 0,
    open: 0,
    manifestId: null,
    otherLines: '[]',
    otherAmount: 0,
    runId: null,
    draftedTotal: null,
    heldBack: null,
    frozen: null,
    voidedAt: null,
    voidedOn: null,
    voidReason: null,
    replacedById: null,
    createdAt: store.now,
  };
}

interface Terms {
  number: string;
  date: Day;
  dueDate: Day;
  subtotal: Money;
  tax?: Money;
  roundOff?: Money;
  total: Money;
  notBefore?: Day | null;
}

/** The columns that a document takes as it enters the books. */
export const postedColumns = (
  store: Store,
  docType: DocType,
  { number, date, dueDate, notBefore = null, ...amounts }: Terms,
) =>
  ({
    number,
    searchNumber: foldForSearch(number),
    numberKey: numberKey(number),
    status: statusWhenSettled(docType, amounts.total, NO_MONEY),
    date,
    dueDate,
    notBefore,
    // It keeps its date, but can't enter a closed period.
    postedOn: latestDay(date, notBefore, openDays(store).firstOpen),
    subtotal: toHundredths(amounts.subtotal),
    tax: toHundredths(amounts.tax ?? NO_MONEY),
    roundOff: toHundredths(amounts.roundOff ?? NO_MONEY),
    total: toHundredths(amounts.total),
    open: toHundredths(amounts.total),
  }) as const;

export const postDocument = (
  store: Store,
  row: StoredDocument & { postedOn: Day },
) =>
  postToLedger(store, {
    seq: row.seq,
    partyId: row.partyId,
    date: row.postedOn,
    kind: entryKindsOf(row).posted,
    docId: row.id,
    amount: row.total,
  });

interface Debt extends Pick<Terms, 'number' | 'date' | 'dueDate'> {
  amount: Money;
  /** The void document that this enters again, whatever its number. */
  replacesId?: string | null;
}

/** Puts a debt in the books that was never a draft, and so has no lines or tax. */
export async function enterDocument(
  store: Store,
  docType: DocType,
  party: { id: string; name: string },
  { amount, replacesId, ...terms }: Debt,
  more?: Partial<Pick<StoredDocument, 'debitNote' | 'opening' | 'frozen'>>,
) {
  await checkNumberIsFree(store, docType, party, terms.number);
  const replaced = await voidsNumbered(store, docType, party.id, terms.number);
  if (replacesId) replaced.push(await getVoid(store, docType, replacesId));
  const row = {
    ...(await blankDocument(store, docType, party.id)),
    ...postedColumns(store, docType, {
      ...terms,
      subtotal: amount,
      total: amount,
      notBefore: dayFreed(replaced),
    }),
    ...more,
  };
  await store.insert('documents', row);
  await postDocument(store, row);
  await indexSearchSuffixes(store, docType, row.id, row.searchNumber);
  for (const old of replaced) {
    await store.patch('documents', old, { replacedById: row.id });
  }
  return row;
}

async function getVoid(store: Store, docType: DocType, id: string) {
  const row = await getDocument(store, docType, id);
  if (row.status !== 'VOID') {
    throw conflict('NOT_VOID', `Void ${row.number} before entering it again`);
  }
  const again =
    row.replacedById && (await store.find('documents', row.replacedById));
  if (again && again.status !== 'VOID') {
    throw conflict(
      'ALREADY_REPLACED',
      `${row.number} has already been entered again, as ${again.number ?? 'a draft'}`,
    );
  }
  return row;
}

export async function voidDocument(
  store: Store,
  row: DocumentRow,
  { reason, date }: CorrectionInput,
) {
  const creditNotes = await store
    .from('creditNotes')
    .select(['number', 'voidedOn'])
    .where('invoiceId', '=', row.id)
    .execute();
  checkVoidable({ ...row, ...settledAmounts(row), creditNotes });
  const limits = await limitsOfVoid(store, row);
  const voidedOn = correctionDay(date, limits, openDays(store));
  await store.patch('documents', row, {
    status: 'VOID',
    open: 0,
    voidedAt: store.now,
    voidedOn,
    voidReason: reason,
  });
  await postToLedger(store, {
    partyId: row.partyId,
    date: voidedOn,
    kind: entryKindsOf(row).voided,
    docId: row.id,
    amount: row.total,
    note: reason,
  });
}
