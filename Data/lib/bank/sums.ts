import { sumFinder } from '../reconciliation';

import { BANK_LIMITS } from './terms';

/** Among more than this, some would add up to almost any amount. */
const MOST_SEARCHED = 12;

/** Up to two ways in which several of the first items add up to a target. */
export function waysToAddUp<Item>(
  items: Item[],
  amountOf: (item: Item) => number,
  target: number,
) {
  const search = (pool: Item[]) => {
    const positions = sumFinder()(pool.map(amountOf), target);
    return pool.filter((_, position) => positions.includes(position));
  };
  const pool = items.slice(0, MOST_SEARCHED);
  const first = search(pool);
  // Any other way must leave out one of the first way's items.
  const others = first.map(chosen =>
    search(pool.filter(one => one !== chosen)),
  );
  return [first, ...others].filter(way => way.length > 0).slice(0, 2);
}

/** Whether payments that come to `total` may be matched to a line, with any difference as a fee. */
export function isFeeWithinLimit(total: number, lineAmount: number) {
  const fee = total - lineAmount;
  return fee >= 0 && fee * 100 <= Math.abs(total) * BANK_LIMITS.feePct;
}
