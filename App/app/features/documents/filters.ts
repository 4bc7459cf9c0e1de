import { type Day, daysOverdue } from '@haulbook/data';

import type { Standing } from './components/DocumentPill';

/** What the server does with these two filters, for cached rows. */
export const hasStanding = (
  document: Standing,
  { status, overdue }: { status?: string; overdue?: boolean },
  today: Day,
) =>
  (!status || document.status === status) &&
  (!overdue || daysOverdue(document, today) > 0);

export const latestCreatedFirst = (
  a: { createdAt: string },
  b: { createdAt: string },
) => Date.parse(b.createdAt) - Date.parse(a.createdAt);

/** Reads a yes or no from a screen's address. */
export const parseFlag = (text: string) => text === 'true';

export const latestDatedFirst = <Row extends { date: Day; createdAt: string }>(
  a: Row,
  b: Row,
) => Date.parse(b.date) - Date.parse(a.date) || latestCreatedFirst(a, b);
