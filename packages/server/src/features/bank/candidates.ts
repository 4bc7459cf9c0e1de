import { sql } from 'kysely';

import {
  addDays,
  BANK_LIMITS,
  BANK_NEAR_DAYS,
  BANK_SEARCH_DAYS,
  type Day,
  type LineFacts,
  type PaymentMethod,
  signsIn,
} from '@haulbook/data';

import type { Store } from '../../db';
import { inBatches } from '../books';

import {
  datedIn,
  loadCorrections,
  loadPayments,
  matchedPayments,
  NOT_CASH,
  unmatchedCorrections,
  unmatchedPayments,
} from './entries';
import { amountsOf } from './payers';

/** Cash is a firm's commonest payment by far, and is banked within days or not at all. */
const CASH_DAYS = 7;

/** For lines that are in order of date. */
export const daysAround = (
  lines: { date: string }[],
  { before, after }: { before: number; after: number } = BANK_SEARCH_DAYS,
): [first: Day, last: Day] => [
  addDays(lines[0]?.date ?? '', -before),
  addDays(lines.at(-1)?.date ?? '', after),
];

const unmatched = (store: Store, methods: PaymentMethod[], days: Day[]) =>
  unmatchedPayments(store)
    .where('method', 'in', methods)
    .where(datedIn('date', days));

const withAmountOf = (
  lines: LineFacts[],
  payments: ReturnType<typeof unmatched>,
) =>
  inBatches(amountsOf(lines), amounts =>
    loadPayments(payments.where('amount', 'in', amounts)),
  );

/** What may be proposed for the lines: the payments near them, and others of the same amount. */
export async function loadCandidates(store: Store, lines: LineFacts[]) {
  const days = daysAround(lines);
  const near = daysAround(lines, BANK_NEAR_DAYS);
  const banked = unmatchedPayments(store)
    .where('method', '<>', sql.lit('CASH'))
    .where(datedIn('date', days));
  const cash = unmatched(
    store,
    ['CASH'],
    daysAround(lines, { before: CASH_DAYS, after: CASH_DAYS }),
  );
  const isCash = lines.some(({ description }) => signsIn(description).cash);
  return [
    ...(await loadPayments(unmatched(store, NOT_CASH, near))),
    ...(await withAmountOf(lines, banked)),
    ...(await (isCash ? loadPayments(cash) : withAmountOf(lines, cash))),
    ...(await loadCorrections(
      unmatchedCorrections(store).where(datedIn('ledgerEntries.date', days)),
    )),
  ];
}

/** The matched cheques that the lines might undo. */
export const loadCheques = (store: Store, lines: LineFacts[]) =>
  withAmountOf(
    lines,
    matchedPayments(store)
      .where('method', '=', 'CHEQUE')
      .where('reversedOn', 'is', null)
      .where(datedIn('date', daysAround(lines)))
      .orderBy('date')
      .orderBy('seq'),
  );

/** What else a person may choose: the nearest payments on each side of its day. */
export async function loadChoosable(
  store: Store,
  line: LineFacts,
  partyId?: string,
) {
  const [first, last] = daysAround([line]);
  const payments = unmatchedPayments(store)
    .where('direction', '=', line.amount > 0 ? 'IN' : 'OUT')
    .where('method', '<>', 'CASH')
    .where(eb => eb('reversedOn', 'is', null).or('method', '=', 'CHEQUE'))
    .$if(Boolean(partyId), own => own.where('partyId', '=', partyId ?? ''));
  const nearest = (days: Day[], direction: 'asc' | 'desc') =>
    loadPayments(
      payments
        .where(datedIn('date', days))
        .orderBy('date', direction)
        .orderBy('seq')
        .limit(sql.lit(BANK_LIMITS.entriesShown)),
    );
  return [
    ...(await nearest([first, line.date], 'desc')),
    ...(await nearest([addDays(line.date, 1), last], 'asc')),
  ];
}
