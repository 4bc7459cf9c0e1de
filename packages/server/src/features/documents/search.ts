import { type Day, daysBetween } from '@haulbook/data';

/** Reading up to a quarter's records is quicker than a broad search of all time. */
export const isShortRange = (
  { from, to }: { from?: Day; to?: Day },
  today: Day,
) => from !== undefined && daysBetween(from, to ?? today) <= 92;
