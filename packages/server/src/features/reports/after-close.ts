import { sql } from 'kysely';

import {
  addDays,
  type Day,
  fromHundredths,
  NO_MONEY,
  type ReportPeriod,
  subtractMoney,
  sumByFigure,
} from '@haulbook/data';

import { exactSum, type Store, withoutIndex } from '../../db';

/** What was invoiced, less credits, on a day after a period that ends on it was last closed. */
async function sumAfterClose(store: Store, day: Day) {
  const close = await store
    .from('reconciliations')
    .select('seq')
    .where('periodEnd', '=', day)
    .where('reopenedAt', 'is', null)
    .orderBy('seq', 'desc')
    .executeTakeFirst();
  if (!close) return NO_MONEY;
  const sums = await store
    .from('ledgerEntries')
    .select(['kind', exactSum('amount').as('amount')])
    .where('date', '=', day)
    .where('seq', '>', close.seq)
    // Without these columns, SQLite would read every party's sums in place of the day's index.
    .where(withoutIndex(sql`coalesce("docId", "creditNoteId") is not null`))
    .where(
      'partyId',
      'not in',
      store.from('parties').select('id').where('kind', '=', 'VENDOR'),
    )
    .groupBy('kind')
    .execute();
  const { invoiced, credited } = sumByFigure(
    sums.map(({ kind, amount }) => ({ kind, amount: fromHundredths(amount) })),
  );
  return subtractMoney(invoiced, credited);
}

/** A report counts an entry on its date, and a roll-forward in the period that was open. These are the difference. */
export const sumAfterCloses = async (
  store: Store,
  { from, to }: ReportPeriod,
) => ({
  broughtIn: await sumAfterClose(store, addDays(from, -1)),
  carriedOver: await sumAfterClose(store, to),
});
