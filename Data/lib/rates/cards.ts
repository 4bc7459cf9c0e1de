import { z } from 'zod';

import { SERVICE_TYPES } from '../shipments/terms';

import type { RateTerms } from './schema';

/** One set of rates in about 30 characters each, so that a phone can keep them all. */
export const rateCardSchema = z.object({
  /** The customer's id, or empty for the firm's own. */
  id: z.string(),
  name: z.string(),
  branchIds: z.array(z.string()),
  rows: z.array(z.string()),
});

export type RateCard = z.output<typeof rateCardSchema>;

const FIGURES = [
  'base',
  'includedKg',
  'perKg',
  'perPiece',
  'minimum',
  'fuelPct',
] as const;

export function packRates(rates: readonly RateTerms[]) {
  const branchIds = [
    ...new Set(rates.flatMap(rate => [rate.originBranchId, rate.destBranchId])),
  ].filter(id => id !== null);
  const rows = rates.map(rate =>
    [
      rate.originBranchId && branchIds.indexOf(rate.originBranchId),
      rate.destBranchId && branchIds.indexOf(rate.destBranchId),
      rate.serviceType && SERVICE_TYPES.indexOf(rate.serviceType),
      rate.upToKg,
      rate.validFrom,
      rate.validTo,
      ...FIGURES.map(name => (Number(rate[name]) ? Number(rate[name]) : '')),
    ].join(),
  );
  return { branchIds, rows };
}

/** Its figures lose their trailing zeros, and nothing else. */
export const unpackRates = ({ id, branchIds, rows }: RateCard): RateTerms[] =>
  rows.map(row => {
    const [origin, dest, service, upToKg, validFrom, validTo, ...figures] =
      row.split(',');
    const at = <Item>(list: readonly Item[], index = '') =>
      (index && list[Number(index)]) || null;
    return {
      customerId: id || null,
      originBranchId: at(branchIds, origin),
      destBranchId: at(branchIds, dest),
      serviceType: at(SERVICE_TYPES, service),
      upToKg: upToKg || null,
      validFrom: validFrom || null,
      validTo: validTo || null,
      ...(Object.fromEntries(
        FIGURES.map((name, index) => [name, figures[index] || '0']),
      ) as Record<(typeof FIGURES)[number], string>),
    };
  });
