import { maxBy, sumBy } from 'es-toolkit';

import { space, typeScale } from '@app/theme';

// In ems, a little over the widest of the systems' fonts.
const DIGIT = 0.62;
const SEPARATOR = 0.32;
const CAPITAL = 0.7;

/** The room for an amount or a reference on one line. */
export function widthOfFigure(text: string, isMono: boolean) {
  const ems = sumBy([...text], character => {
    if (isMono || /\d/.test(character)) return DIGIT;
    return /[.,\s]/.test(character) ? SEPARATOR : CAPITAL;
  });
  return Math.ceil(ems * typeScale.callout.fontSize);
}

export const widthOfTitle = (title: string) =>
  Math.ceil(title.length * CAPITAL * typeScale.small.fontSize);

interface Sized {
  least: number;
  optional?: number;
}

/** Leaves out optional columns, the highest first, until the rest fit. Nothing if they never do. */
export function fitColumns<Column extends Sized>(
  columns: Column[],
  room: number,
): Column[] | undefined {
  const needed = sumBy(columns, ({ least }) => least + space.m) - space.m;
  if (needed <= room) return columns;
  const spare = maxBy(columns, ({ optional = 0 }) => optional);
  if (!spare?.optional) return undefined;
  return fitColumns(
    columns.filter(column => column !== spare),
    room,
  );
}
