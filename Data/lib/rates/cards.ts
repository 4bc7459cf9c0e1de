import { dropRightWhile, sortBy } from 'es-toolkit';
import { z } from 'zod';

import { SERVICE_TYPES } from '../shipments/terms';

import type { RateTerms } from './schema';

/** One set of rates in about 15 characters each, so that a phone can keep them all. */
export const rateCardSchema = z.object({
  /** The customer's id, or empty for the firm's own. */
  id: z.string(),
  name: z.string(),
  branchIds: z.array(z.string()),
  rows: z.array(z.string()),
});

export type RateCard = z.output<typeof rateCardSchema>;

/** Those that differ most from one rate to the next come first. */
const COLUMNS = [
  'perKg',
  'upToKg',
  'base',
  'minimum',
  'includedKg',
  'perPiece',
  'serviceType',
  'destBranchId',
  'originBranchId',
  'fuelPct',
  'validFrom',
  'validTo',
] as const;

type Column = (typeof COLUMNS)[number];

const NONE = '-';

/** What a column's cells are indexes into, if they are. */
const choicesOf = (
  name: Column,
  branchIds: string[],
): readonly string[] | undefined =>
  name === 'serviceType'
    ? SERVICE_TYPES
    : name.endsWith('BranchId')
      ? branchIds
      : undefined;

/** A row leaves out each cell that is the same as the one above it. */
export function packRates(rates: readonly RateTerms[]) {
  const branchIds = [
    ...new Set(rates.flatMap(rate => [rate.originBranchId, rate.destBranchId])),
  ].filter(id => id !== null);
  const table = rates.map(rate =>
    COLUMNS.map(name => {
      const value = rate[name];
      if (value === null) return NONE;
      const index = choicesOf(name, branchIds)?.indexOf(value);
      return String(
        index ?? (name.startsWith('valid') ? value : Number(value)),
      );
    }),
  );
  const sorted = sortBy(
    table.map(cells => ({ cells, key: [...cells].reverse().join() })),
    ['key'],
  );
  const rows = sorted.map(({ cells }, row) =>
    dropRightWhile(
      cells.map((cell, at) =>
        cell === sorted[row - 1]?.cells[at] ? '' : cell,
      ),
      cell => !cell,
    ).join(),
  );
  return { branchIds, rows };
}

/** They come in another order, and their figures lose their trailing zeros. */
export function unpackRates({ id, branchIds, rows }: RateCard): RateTerms[] {
  const rate: Record<string, string | null> = { customerId: id || null };
  return rows.map(row => {
    const cells = row.split(',');
    COLUMNS.forEach((name, at) => {
      const cell = cells[at];
      if (!cell) return;
      rate[name] =
        cell === NONE
          ? null
          : (choicesOf(name, branchIds)?.[Number(cell)] ?? cell);
    });
    return { ...rate } as RateTerms;
  });
}
