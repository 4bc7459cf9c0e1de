import type { Day } from './dates';

/** Whether each filter that is given equals the fact of the same name. */
export const matchesExactly = <Filters extends object>(
  facts: Record<keyof Filters, unknown>,
  filters: Filters,
) =>
  Object.entries(filters).every(
    ([name, wanted]) =>
      wanted === undefined || Reflect.get(facts, name) === wanted,
  );

/** A record with no date is in no range. */
export const isInRange = (
  date: Day | null,
  { from, to }: { from?: Day; to?: Day },
) => (!from || (date ?? '') >= from) && (!to || (date !== null && date <= to));
