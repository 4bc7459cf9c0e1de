import { formatMoney, fromHundredths, toHundredths } from '@haulbook/data';

import { flag, type Row, valueOf } from '../rows';

import type { Reading } from './kind';

export interface Step {
  row: Row;
  /** In hundredths. Null if it couldn't be read. */
  amount: number | null;
  /** False for an opening or closing balance, which isn't saved. */
  isLine: boolean;
}

/** Follows the balance from the oldest line. Some banks give it only on a day's last line. */
function follow(steps: Step[]) {
  const breaks: { row: Row; expected: number; shown: number }[] = [];
  let checks = 0;
  let expected: number | null = null;
  let lastLine: Row | undefined;
  for (const { row, amount, isLine } of steps) {
    if (isLine) lastLine = row;
    const stated = valueOf(row, 'balance');
    // A balance that was emptied in the preview, or can't be read, starts afresh.
    const startsAfresh = amount === null || (!stated && row.cells.balance);
    expected = expected === null || startsAfresh ? null : expected + amount;
    if (!stated) continue;
    const shown = toHundredths(stated);
    if (expected !== null && lastLine && lastLine.cells.balance?.text !== '') {
      checks += 1;
      if (shown !== expected) breaks.push({ row: lastLine, expected, shown });
    }
    expected = shown;
  }
  return { breaks, checks };
}

/** Flags each line at which the balance jumps. Null if there is none to follow. */
export function checkBalance(steps: Step[], { store, notes }: Reading) {
  const [down, up] = [follow(steps), follow([...steps].reverse())];
  const days = steps.flatMap(({ row }) => valueOf(row, 'date') ?? []);
  const isNewestFirst = (days[0] ?? '') > (days.at(-1) ?? '');
  const agreed = (way: typeof up) => way.checks - way.breaks.length;
  const lead = agreed(up) - agreed(down);
  const { breaks, checks } =
    lead > 0 || (lead === 0 && isNewestFirst) ? up : down;
  if (checks === 0) return null;

  const money = (hundredths: number) =>
    formatMoney(fromHundredths(hundredths), store.org);
  for (const { row, expected, shown } of breaks) {
    flag(
      row,
      'balance',
      `The balance is ${money(shown)}, but the lines come to ${money(expected)}. A line of ${money(shown - expected)} may be missing. To save this one all the same, empty its balance`,
    );
  }
  notes.push(
    breaks.length === 0
      ? 'The running balance agrees'
      : 'The running balance doesn’t agree',
  );
  return breaks.length === 0;
}
