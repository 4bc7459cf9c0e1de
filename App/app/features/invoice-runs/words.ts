import {
  type DraftChanges,
  type InvoiceRun,
  type InvoiceRunItem,
} from '@haulbook/data';

import { dotted, type Format } from '@app/components';

export const describeChanges = (
  { was, issueDate, dueDate, uncollectedCount }: DraftChanges,
  { money, shortDate }: Format,
) =>
  dotted(
    was && `Was\u00a0${money(was)}`,
    issueDate !== undefined &&
      `Dated ${issueDate ? shortDate(issueDate) : 'on issue'}`,
    dueDate && `Due ${shortDate(dueDate)}`,
    uncollectedCount !== undefined &&
      `${uncollectedCount} to pay, not collected`,
  );

/** Said again on issuing, since a draft can change after it has scrolled past. */
export function changesIn(
  { changed, changedCount }: InvoiceRun,
  format: Format,
) {
  if (changedCount === 0) return '';
  const lines = changed.map(({ customerName, total, changes }) =>
    dotted(
      `${customerName}: ${format.money(total)}`,
      describeChanges(changes, format),
    ),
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
