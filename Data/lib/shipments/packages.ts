import { z } from 'zod';

import { Exact, field, type Kilograms, LIMITS } from '../core';

const MOST_KG = '50000';
const MOST_PIECES = 100_000;

const dimension = field.wholeNumber(1, 2000);

const onceValid = ({ issues }: { issues: unknown[] }) => issues.length === 0;

const weight = field
  .decimal(3, MOST_KG)
  .refine(kg => new Exact(kg).gt(0), 'Must be above zero');

/** The weight and dimensions are those of one piece. */
export const packageLineFields = z.object({
  count: field.wholeNumber(1, MOST_PIECES),
  weightKg: weight,
  lengthCm: dimension,
  widthCm: dimension,
  heightCm: dimension,
  description: field.optionalText(LIMITS.noteLength).default(''),
});

const shareOf = (totalKg: Kilograms, count: number) =>
  Exact.div(totalKg, count).toDecimalPlaces(3, Exact.ROUND_UP).toFixed();

const packageLineInput = packageLineFields
  .extend({
    weightKg: weight.nullish(),
    totalWeightKg: weight
      .nullish()
      .describe('Of the whole line, in place of weightKg'),
  })
  .refine(line => line.weightKg || line.totalWeightKg, {
    path: ['weightKg'],
    error: 'Required',
    when: ({ value }) => typeof value === 'object' && value !== null,
  })
  // An answer holds both, and may be sent back.
  .refine(
    ({ count, weightKg, totalWeightKg }) =>
      !weightKg || !totalWeightKg || weightKg === shareOf(totalWeightKg, count),
    {
      path: ['totalWeightKg'],
      error: 'Give the weight of each piece or of the line, not both',
      when: onceValid,
    },
  );

export type PackageLine = z.output<typeof packageLineInput>;
type Measured = Omit<PackageLine, 'description'>;

/** As it is stored and answered: a line weighed whole also has a piece's share. */
export const withPieceWeight = ({ totalWeightKg, ...line }: PackageLine) =>
  totalWeightKg
    ? { ...line, weightKg: shareOf(totalWeightKg, line.count), totalWeightKg }
    : { ...line, weightKg: line.weightKg ?? '0' };

const weightOfLine = ({ count, weightKg, totalWeightKg }: Measured) =>
  totalWeightKg ? new Exact(totalWeightKg) : Exact.mul(weightKg ?? 0, count);

const measuresOf = (lines: Measured[]) =>
  lines
    .map(line => [
      line.count,
      weightOfLine(line),
      line.lengthCm,
      line.widthCm,
      line.heightCm,
    ])
    .join(';');

/** Whether they differ in no more than their descriptions. */
export const measureAlike = (a: Measured[], b: Measured[]) =>
  measuresOf(a) === measuresOf(b);

const piecesIn = (lines: Measured[]) =>
  lines.reduce((sum, line) => sum + line.count, 0);

const actualWeightOf = (lines: Measured[]) =>
  Exact.sum(0, ...lines.map(weightOfLine));

export const packageLinesInput = z
  .array(packageLineInput, 'Add a package')
  .min(1, 'Add a package')
  .max(LIMITS.packageLines, `Use at most ${LIMITS.packageLines} lines`)
  .refine(lines => actualWeightOf(lines).lte(MOST_KG), {
    error: `Together the packages can’t weigh more than ${MOST_KG} kg`,
    when: onceValid,
  })
  .refine(lines => piecesIn(lines) <= MOST_PIECES, {
    error: `A shipment holds at most ${MOST_PIECES} pieces`,
    when: onceValid,
  });

interface PackageTotals {
  pieces: number;
  actualWeightKg: Kilograms;
  volumetricWeightKg: Kilograms;
  chargeableWeightKg: Kilograms;
}

/** Rounds up to half a kilogram once, after summing and comparing. */
export function weighPackages(
  lines: Measured[],
  volumetricDivisor: number,
): PackageTotals {
  const actual = actualWeightOf(lines);
  const volumetric = Exact.sum(
    0,
    ...lines.map(line =>
      Exact.mul(line.lengthCm * line.widthCm * line.heightCm, line.count),
    ),
  ).div(volumetricDivisor);
  return {
    pieces: piecesIn(lines),
    actualWeightKg: actual.toFixed(),
    volumetricWeightKg: volumetric.toDecimalPlaces(3, Exact.ROUND_UP).toFixed(),
    chargeableWeightKg: Exact.max(actual, volumetric)
      .toNearest('0.5', Exact.ROUND_UP)
      .toFixed(),
  };
}
