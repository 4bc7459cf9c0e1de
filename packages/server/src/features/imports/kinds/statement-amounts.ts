import { fromHundredths, toHundredths } from '@haulbook/data';

import { flag, hasCell, type Row, valueOf } from '../rows';

import type { Reading } from './kind';

export const MONEY_FIELDS = ['debit', 'credit', 'amount'];

const hundredthsIn = (row: Row, field: string) =>
  toHundredths(valueOf(row, field) ?? '0');

const isUnread = (row: Row) =>
  [...MONEY_FIELDS, 'direction'].some(field => row.cells[field]?.problem);

/** From its own column, or from a Dr or Cr after the amount. */
function markOf(row: Row) {
  const [, side] =
    /(?<!\p{L})([dc])r\W*$/iu.exec(row.cells.amount?.text ?? '') ?? [];
  return (
    valueOf(row, 'direction') ?? (side && (/c/i.test(side) ? 'IN' : 'OUT'))
  );
}

/** What an amount with no sign and no mark is. A card's statement marks only its credits. */
function unmarkedSide(rows: Row[], notes: string[]) {
  const unmarked = rows.filter(
    row =>
      valueOf(row, 'amount') &&
      !markOf(row) &&
      !hasCell(row, 'debit') &&
      !hasCell(row, 'credit'),
  );
  const marks = new Set(rows.map(markOf));
  if (
    unmarked.length === 0 ||
    unmarked.some(row => hundredthsIn(row, 'amount') < 0)
  )
    return 'IN';
  if (marks.has('IN') && marks.has('OUT')) return undefined;
  notes.push(
    marks.has('IN')
      ? 'Only credits are marked, so the other amounts are read as money out'
      : 'Amounts with no sign are read as money in. If they are spending, set their column to Debit',
  );
  return marks.has('IN') ? 'OUT' : 'IN';
}

/**
 * Gives a function that sets a row's `amount`, with money in positive, in
 * whichever way this bank writes it. That returns hundredths, or null if it can't.
 */
export function amountSettler(rows: Row[], { notes }: Reading) {
  // Where only some debits are negative, those are reversals.
  const debitSign = rows.every(row => hundredthsIn(row, 'debit') <= 0) ? 1 : -1;
  const unmarked = unmarkedSide(rows, notes);

  return (row: Row) => {
    if (!MONEY_FIELDS.some(field => hasCell(row, field)) || isUnread(row))
      return null;
    const [debit = 0, credit = 0, given = 0] = MONEY_FIELDS.map(field =>
      hundredthsIn(row, field),
    );
    const side = markOf(row) ?? (given > 0 ? unmarked : 'OUT');
    let amount = given;
    if (debit && credit)
      flag(row, 'credit', 'A line has a debit or a credit, not both');
    else if (debit || credit) {
      amount = credit + debit * debitSign;
      if (given && Math.abs(given) !== Math.abs(amount))
        flag(row, 'amount', 'Differs from the debit or credit beside it');
    } else if (side === 'OUT') amount = -Math.abs(given);
    else if (!side)
      flag(row, 'direction', 'Say whether this is a debit or a credit');
    else if (given < 0)
      flag(row, 'amount', 'It is negative, but marked as a credit');

    if (isUnread(row)) return null;
    const value = fromHundredths(amount);
    row.cells.amount = { text: row.cells.amount?.text || value, value };
    return amount;
  };
}
