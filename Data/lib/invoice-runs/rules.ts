import { checkNotFuture, checkOpenDay, type OpenDays } from '../books';
import { addDays, type Day, startOfMonth } from '../core';
import { INVOICEABLE_STATUSES } from '../invoices';

export const statusesInRun = (includeBooked: boolean) =>
  INVOICEABLE_STATUSES.filter(status => includeBooked || status !== 'BOOKED');

/** A run is dated on its last day if that is open, and otherwise today. */
export const usualRunDate = (upTo: Day, { today, firstOpen }: OpenDays) =>
  firstOpen && upTo < firstOpen ? today : upTo;

export function runIssueDate(
  { upTo, issueDate }: { upTo: Day; issueDate?: Day | null },
  days: OpenDays,
) {
  checkNotFuture('upTo', upTo, days.today);
  const date = issueDate ?? usualRunDate(upTo, days);
  checkOpenDay('issueDate', date, days);
  return date;
}

/** In the first half of a month, people are still invoicing the last one. */
export const usualRunEnd = (today: Day) =>
  Number(today.slice(8)) <= 15 ? addDays(startOfMonth(today), -1) : today;
