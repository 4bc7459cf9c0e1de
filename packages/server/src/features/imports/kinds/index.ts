import type { ImportKind } from '@haulbook/data';

import { bookings } from './bookings';
import type { Kind } from './kind';
import { openingInvoices } from './opening-invoices';
import { parties } from './parties';
import { rates } from './rates';
import { statement } from './statement';

export const KINDS: Record<ImportKind, Kind> = {
  BOOKINGS: bookings,
  PARTIES: parties,
  OPENING_INVOICES: openingInvoices,
  RATES: rates,
  BANK_STATEMENT: statement,
};
