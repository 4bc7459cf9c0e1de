import {
  addDays,
  type Api,
  conflict,
  type Day,
  daysBetween,
  formatDate,
  invalid,
  type RouteRequest,
  startOfMonth,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { type BusinessDocument, renderDocument } from '../../pdf';

import { loadBalances } from './balances';
import { layOutStatement, tooManyLines } from './statement';

/** One statement, or several for a customer whose lines don't fit in one. */
async function statementsOf(
  store: Store,
  partyId: string,
  from: Day,
  to: Day,
): Promise<{ to: Day; statement: BusinessDocument }[]> {
  const party = await store.get('parties', partyId, 'Customer');
  const statement = await layOutStatement(store, party, from, to);
  if (statement) return [{ to, statement }];
  if (from === to) throw tooManyLines();
  const middle = addDays(from, Math.floor(daysBetween(from, to) / 2));
  return [
    ...(await statementsOf(store, partyId, from, middle)),
    ...(await statementsOf(store, partyId, addDays(middle, 1), to)),
  ];
}

export async function getStatementsZip(
  store: Store,
  { query }: RouteRequest<Api['getStatementsZip']>,
): Promise<FileAnswer> {
  const { to = store.today, from = startOfMonth(to) } = query;
  if (from > to) throw invalid('from', 'Can’t be after today');
  const asOf = to < store.today ? to : undefined;
  const owing = (await loadBalances(store, { kind: 'CUSTOMER', asOf }))
    .filter(({ balance }) => BigInt(balance) > 0)
    .sort((a, b) => a.searchName.localeCompare(b.searchName));
  if (owing.length === 0) {
    throw conflict(
      'NOBODY_OWES',
      `No customer owed anything on ${formatDate(to)}`,
    );
  }
  return {
    name: `Statements ${to}`,
    async *content(read) {
      for (const { partyId, name } of owing) {
        const parts = await read(fresh =>
          statementsOf(fresh, partyId, from, to),
        );
        for (const part of parts) {
          yield {
            name: `Statement ${part.to} ${name}`,
            pdf: await renderDocument(part.statement),
          };
        }
      }
    },
  };
}
