import { type InvoiceRun, type InvoiceRunItem } from '@haulbook/data';

import type { Format } from '@app/components';

/** Said again on issuing, since a draft can change after it has scrolled past. */
export function changesIn(
  { changed, changedCount }: InvoiceRun,
  { money }: Format,
) {
  if (changedCount === 0) return '';
  const lines = changed.map(
    ({ customerName, total, was }) =>
      `${customerName}: ${money(total)}, was ${money(was)}`,
  );
  const more = changedCount - changed.length;
  if (more > 0) lines.push(`and ${more} more, marked in the list`);
  return `\n\nChanged since drafting:\n${lines.join('\n')}`;
}

export const scopeOf = (
  { includeBooked, upTo }: InvoiceRunItem,
  { shortDate }: Format,
) =>
  includeBooked
    ? `Booked or delivered, up to ${shortDate(upTo)}`
    : `Delivered, and booked up to ${shortDate(upTo)}`;
