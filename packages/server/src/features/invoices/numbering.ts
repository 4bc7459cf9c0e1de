import { sql } from 'kysely';

import { conflict, foldForSearch, seriesWillReach } from '@haulbook/data';

import { startsWith, type Store } from '../../db';
import { numbersInUse } from '../documents';

/** Refuses a prefix and next number that would ever repeat an invoice's number. */
export async function checkInvoiceNumbering(
  store: Store,
  invoicePrefix: string,
  nextInvoiceNo: number,
) {
  const next = foldForSearch(`${invoicePrefix}${nextInvoiceNo}`);
  const length = [...next].length;
  const later = await numbersInUse(store, 'INVOICE')
    .where(startsWith('searchNumber', foldForSearch(invoicePrefix)))
    .where(eb =>
      eb(sql`length("searchNumber")`, '>', length).or(
        eb(sql`length("searchNumber")`, '=', length).and(
          'searchNumber',
          '>=',
          next,
        ),
      ),
    )
    .orderBy(sql`length("searchNumber")`, 'desc')
    .orderBy('searchNumber', 'desc')
    .execute();
  const highest = later.find(({ number }) =>
    seriesWillReach(number, { invoicePrefix, nextInvoiceNo }),
  );
  if (highest) {
    throw conflict(
      'NUMBER_WOULD_REPEAT',
      `Invoice ${highest.number} already exists. Start after it, or use another prefix`,
    );
  }
}
