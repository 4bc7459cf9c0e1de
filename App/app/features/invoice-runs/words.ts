import type { InvoiceRunItem } from '@haulbook/data';

import type { Format } from '@app/components';

export const scopeOf = (
  { includeBooked, upTo }: InvoiceRunItem,
  { shortDate }: Format,
) =>
  includeBooked
    ? `Booked or delivered, up to ${shortDate(upTo)}`
    : `Delivered, and booked up to ${shortDate(upTo)}`;
