import { toMoney } from '@haulbook/data';

import { newId } from '../../db';
import { addBankLines } from '../../features/bank';
import { everyItem, newBooks } from '../books';
import { contextOn, inWrite } from '../job';

/** Adds a statement of `[date, amount, description]` rows. A bare day is one of December 2026. */
export const addStatement = (server, firm, rows, statement?) =>
  inWrite(contextOn(server.database), firm, firm.admin, store =>
    addBankLines(
      store,
      { importId: newId(), account: 'Main account', ...statement },
      rows.map(([date, amount, description, reference = '']) => ({
        date: date.length === 2 ? `2026-12-${date}` : date,
        amount: toMoney(amount),
        description,
        reference,
        balance: null,
      })),
    ),
  );

export const everyLine = ({ admin }, query?) =>
  everyItem(admin.listBankLines, { query: { limit: 200, ...query } });

/** `newBooks`, with short ways to bring in a statement and settle its lines. */
export async function newBankBooks(server, settings?) {
  const books = await newBooks(server, settings);
  const { admin } = books;
  const read = id => admin.getBankLine({ id });
  return {
    ...books,
    read,
    /** Gives its lines, with their proposals. */
    async statement(rows, statement?) {
      const ids = await addStatement(server, books, rows, statement);
      const lines = await everyLine(books);
      return ids.map(id => lines.find(line => line.id === id));
    },
    accept: (...lines) =>
      admin.acceptBankLines({ body: { ids: lines.map(({ id }) => id) } }),
    match: ({ id }, body) => admin.matchBankLine({ id, body }),
    undo: ({ id }) => admin.undoBankLine({ id }),
    flagKinds: async (periodEnd?) =>
      (await books.preview(periodEnd)).flags.map(({ kind }) => kind),
  };
}
