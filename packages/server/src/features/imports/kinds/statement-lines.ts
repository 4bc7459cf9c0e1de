import { fromHundredths, toHundredths } from '@haulbook/data';

import { noteLines } from '../notes';
import { flag, hasCell, hasProblem, type Row, valueOf } from '../rows';

import type { Draft, Reading } from './kind';
import { checkBalance, type Step } from './running-balance';

const MONEY_FIELDS = ['debit', 'credit', 'amount'];
const BALANCE_LINE =
  /^\W*((opening|closing|beginning|ending|previous|starting) bal(ance)?|(bal(ance)? )?(b\/?f|c\/?f|(brought|carried) forward)|turnover)(\W+(as|on|at|of)\b)*(\W*\d.{0,20}|\W*)$/i;

const hundredthsIn = (row: Row, field: string) =>
  toHundredths(valueOf(row, field) ?? '0');
const hasMoney = (row: Row) => MONEY_FIELDS.some(field => hasCell(row, field));
const looksDated = (row: Row) =>
  Boolean(valueOf(row, 'date')) ||
  /^\d+[-/. ]\w+[-/. ]\d/.test(row.cells.date?.text ?? '');
const isUnread = (row: Row) =>
  [...MONEY_FIELDS, 'direction'].some(field => row.cells[field]?.problem);

/** Gives the row an `amount` in which money in is positive, and returns it. */
function settleAmount(row: Row, debitSign: number, { hasColumn }: Reading) {
  if (!hasMoney(row) || isUnread(row)) return null;
  const [debit = 0, credit = 0, given = 0] = MONEY_FIELDS.map(field =>
    hundredthsIn(row, field),
  );
  const direction = valueOf(row, 'direction');
  let amount = given;
  if (debit && credit)
    flag(row, 'credit', 'A line has a debit or a credit, not both');
  else if (debit || credit) {
    amount = credit + debit * debitSign;
    if (given && Math.abs(given) !== Math.abs(amount))
      flag(row, 'amount', 'Differs from the debit or credit beside it');
  } else if (direction === 'OUT') amount = -Math.abs(given);
  else if (direction && given < 0)
    flag(row, 'amount', 'It is negative, but marked as a credit');
  else if (!direction && given > 0 && hasColumn('direction'))
    flag(row, 'direction', 'Required');

  if (isUnread(row)) return null;
  const value = fromHundredths(amount);
  row.cells.amount = { text: row.cells.amount?.text || value, value };
  return amount;
}

/** Adds the text of a row that has nothing else to the line above it. */
function wrapInto(above: Row, row: Row) {
  for (const field of ['description', 'reference']) {
    const text = [above.cells[field]?.text, row.cells[field]?.text]
      .filter(Boolean)
      .join(' ');
    if (text) above.cells[field] = { text };
  }
}

/** Keeps the rows that moved money, and checks them against the running balance. */
export function groupStatement(all: Row[], reading: Reading): Draft['rows'][] {
  const { notes, sourceOf, hasColumn } = reading;
  // Banks end with a summary, in a table of its own.
  const lastDated = all.findLastIndex(looksDated);
  const end = all.findIndex(
    (row, index) =>
      lastDated >= 0 && index > lastDated && sourceOf(row)?.afterGap,
  );
  const summary = end < 0 ? [] : all.slice(end);
  const rows = end < 0 ? all : all.slice(0, end);

  const debits = rows.map(row => hundredthsIn(row, 'debit')).filter(Boolean);
  // Where only some debits are negative, those are reversals.
  const debitSign = debits.every(debit => debit < 0) ? 1 : -1;
  const isMapped = hasColumn('date') && MONEY_FIELDS.some(hasColumn);

  const steps: Step[] = [];
  const lines: Row[] = [];
  const balances: Row[] = [];
  const zeros: Row[] = [];
  for (const row of rows) {
    const above = lines.at(-1);
    const isBare = isMapped && !hasMoney(row) && !hasCell(row, 'date');
    const isBalance =
      ['description', 'date'].some(field =>
        BALANCE_LINE.test(row.cells[field]?.text ?? ''),
      ) ||
      (isBare && hasCell(row, 'balance') && !hasCell(row, 'description'));
    if (isBalance) {
      balances.push(row);
      steps.push({ row, amount: 0, isLine: false });
    } else if (
      above &&
      isBare &&
      !hasProblem(row) &&
      !hasCell(row, 'balance')
    ) {
      wrapInto(above, row);
    } else {
      const amount = settleAmount(row, debitSign, reading);
      (amount === 0 && !hasProblem(row) ? zeros : lines).push(row);
      steps.push({ row, amount, isLine: amount !== 0 });
    }
  }

  noteLines(
    notes,
    balances,
    'a balance, not a payment',
    'balances, not payments',
  );
  noteLines(notes, zeros, 'for no money');
  noteLines(notes, summary, 'below the last payment');
  const balanceAgrees = checkBalance(steps, reading);
  if (
    hasColumn('amount') &&
    !['debit', 'credit', 'direction'].some(hasColumn) &&
    !balanceAgrees
  )
    notes.push(
      'A positive amount is read as money in. If this bank shows spending as positive, set that column to Debit',
    );

  const days = lines
    .flatMap(row => valueOf(row, 'date') ?? [])
    .filter(day => day <= reading.store.today)
    .sort();
  Object.assign(reading.summary, {
    from: days[0],
    to: days.at(-1),
    balanceAgrees,
  });
  return lines.map(row => [row]);
}
