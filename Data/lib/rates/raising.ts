import { addDays, type Day, Exact } from '../core';

import { isValidOn } from './pricing';
import type { RateTerms } from './schema';

const PRICES = ['base', 'perKg', 'perPiece', 'minimum'] as const;

/** Rates that are the same but for their dates and figures, and so replace each other. */
export function groupByConditions<Row extends RateTerms>(
  rates: readonly Row[],
) {
  const groups = new Map<string, Row[]>();
  for (const rate of rates) {
    const key = [
      rate.customerId,
      rate.originBranchId,
      rate.destBranchId,
      rate.serviceType,
      rate.upToKg,
    ].join();
    const group = groups.get(key) ?? [];
    groups.set(key, group);
    group.push(rate);
  }
  return [...groups.values()];
}

/** The first day, of `from` or later, on which no later rate of its group stands in for this one. */
export const firstDayInForce = (
  rate: RateTerms,
  group: readonly RateTerms[],
  from: Day,
) =>
  [
    from,
    rate.validFrom,
    ...group.map(({ validTo }) => validTo && addDays(validTo, 1)),
  ]
    .filter((day): day is Day => day !== null && day >= from)
    .sort()
    .find(
      day =>
        isValidOn(rate, day) &&
        !group.some(
          other =>
            (other.validFrom ?? '') > (rate.validFrom ?? '') &&
            isValidOn(other, day),
        ),
    );

function raisedPrice(price: string, percent: string) {
  const places = Math.max(2, new Exact(price).dp());
  return Exact.add(percent, 100).times(price).div(100).toFixed(places);
}

/**
 * A rate that starts before `from` is followed by a raised copy, so that earlier
 * days keep their prices. A later one is raised as it stands. Fuel stays as it is.
 */
export const planRaise = <Row extends RateTerms>(
  rates: readonly Row[],
  percent: string,
  from: Day,
) =>
  groupByConditions(rates).flatMap(group =>
    group.flatMap(old => {
      const isCopy = (old.validFrom ?? '') < from;
      const validFrom = isCopy
        ? firstDayInForce(old, group, from)
        : old.validFrom;
      if (!validFrom) return [];
      const raised = { ...old, validFrom };
      for (const name of PRICES) raised[name] = raisedPrice(old[name], percent);
      return { old, raised, isCopy };
    }),
  );

/** Changes with any raise, so that two people can't both make the same one. */
export const checksumOfRates = (rates: readonly RateTerms[]) =>
  `${rates.length} ${rates.reduce((sum, rate) => PRICES.reduce((total, name) => total.plus(rate[name]), sum), new Exact(0))}`;
