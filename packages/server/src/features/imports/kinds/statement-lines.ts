import { noteLines } from '../notes';
import { hasCell, hasProblem, type Row, valueOf } from '../rows';

import type { Draft, Reading } from './kind';
import { checkBalance, type Step } from './running-balance';
import { amountSettler, MONEY_FIELDS } from './statement-amounts';

const BALANCE_LINE =
  /^\W*((opening|closing|beginning|ending|previous|starting) bal(ance)?|(bal(ance)? )?(b\/?f|c\/?f|(brought|carried) forward)|turnover)(\W+(as|on|at|of)\b)*(\W*\d.{0,20}|\W*)$/i;

const hasMoney = (row: Row) => MONEY_FIELDS.some(field => hasCell(row, field));
const looksDated = (row: Row) =>
  Boolean(valueOf(row, 'date')) ||
  /^\d+[-/. ]\w+[-/. ]\d/.test(row.cells.date?.text ?? '');

/** Adds the text of a row that has nothing else to the line above it. */
function wrapInto(above: Row, row: Row) {
  for (const field of ['description', 'reference']) {
    const text = [above.cells[field]?.text, row.cells[field]?.text]
      .filter(Boolean)
      .join(' ');
    if (text)
      above.cells[field] = { text, problem: above.cells[field]?.problem };
  }
}

/** Keeps the rows that moved money, and checks them against the running balance. */
export function groupStatement(all: Row[], reading: Reading): Draft['rows'][] {
  const { notes, followsGap, hasColumn } = reading;
  // Banks end with a summary, in a table of its own.
  const lastDated = all.findLastIndex(looksDated);
  const end = all.findIndex(
    (row, index) => lastDated >= 0 && index > lastDated && followsGap(row),
  );
  const summary = end < 0 ? [] : all.slice(end);
  const rows = end < 0 ? all : all.slice(0, end);

  const settleAmount = amountSettler(rows, reading);
  const isMapped = hasColumn('date') && MONEY_FIELDS.some(hasColumn);

  const steps: Step[] = [];
  const lines: Row[] = [];
  const balances: Row[] = [];
  const zeros: Row[] = [];
  let hasWrapped = false;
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
      hasWrapped = true;
    } else {
      const amount = settleAmount(row);
      (amount === 0 && !hasProblem(row) ? zeros : lines).push(row);
      steps.push({ row, amount, isLine: amount !== 0 });
    }
  }

  if (hasWrapped)
    notes.push('Text with no date or amount belongs to the line above it');
  noteLines(
    notes,
    balances,
    'a balance, not a payment',
    'balances, not payments',
  );
  noteLines(notes, zeros, 'for no money');
  noteLines(notes, summary, 'below the last payment');
  const balanceAgrees = checkBalance(steps, reading);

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
