import { z } from 'zod';

import {
  type PackageLine,
  packageLineFields,
  packageLinesInput,
  type ShipmentSummary,
} from '@haulbook/data';

export const WEIGHT_OF_LABELS = { PIECE: 'Each piece', LINE: 'All together' };

/** The form has one weight, and says beside it what was weighed. */
const lineValues = packageLineFields.extend({
  weightOf: z.enum(['PIECE', 'LINE']).optional(),
});

export type LineValues = z.input<typeof lineValues>;

const toLine = ({
  weightOf,
  weightKg,
  ...line
}: z.output<typeof lineValues>): PackageLine =>
  weightOf === 'LINE'
    ? { ...line, totalWeightKg: weightKg }
    : { ...line, weightKg };

export const linesInput = z
  .array(lineValues)
  .transform((lines): z.input<typeof packageLinesInput> => lines.map(toLine))
  .pipe(packageLinesInput);

// The form holds "" for a number that hasn't been typed.
export const BLANK_LINE = {
  count: 1,
  weightKg: '',
  weightOf: 'PIECE',
  lengthCm: '',
  widthCm: '',
  heightCm: '',
  description: '',
} as unknown as LineValues;

export const valuesOfLines = (
  lines: (PackageLine | ShipmentSummary['packages'][number])[],
): LineValues[] =>
  lines.map(({ weightKg, totalWeightKg, ...line }) => ({
    ...line,
    weightKg: totalWeightKg ?? weightKg ?? '',
    weightOf: totalWeightKg ? 'LINE' : 'PIECE',
  }));

/** For figures that follow the typing: what isn't filled in yet counts as nothing. */
export const linesSoFar = (lines: LineValues[]) =>
  lines.map(line =>
    toLine({
      count: line.count || 0,
      weightKg: line.weightKg || '0',
      weightOf: line.weightOf,
      lengthCm: line.lengthCm || 0,
      widthCm: line.widthCm || 0,
      heightCm: line.heightCm || 0,
      description: '',
    }),
  );
