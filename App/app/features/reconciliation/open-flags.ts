import type { Flag, FlagKind } from '@haulbook/data';

/** What stands before the close. A line or a payment to match is work, and no mismatch. */
export function countOpenFlags(flags: Flag[]) {
  const open = flags.filter(({ note }) => !note);
  const count = (wanted: FlagKind) =>
    open.filter(({ kind }) => kind === wanted).length;
  const [lines, payments] = [count('BANK_LINE_OPEN'), count('UNALLOCATED')];
  return { lines, payments, mismatches: open.length - lines - payments };
}
