import {
  type Day,
  foldForSearch,
  type Money,
  textKeyOf,
  toHundredths,
} from '@haulbook/data';

import { newId, type Store, toBit } from '../../db';

export interface NewBankStatement {
  importId: string;
  account: string;
  /** The first and last day of the whole file, with its duplicates. */
  from?: Day;
  to?: Day;
  /** Left out if it has no running balance. */
  balanceAgrees?: boolean | null;
}

export interface NewBankLine {
  date: Day;
  /** Money in is positive. */
  amount: Money;
  description: string;
  reference: string;
  balance: Money | null;
}

export const loadStatements = (store: Store) =>
  store.from('bankStatements').selectAll().orderBy('id').execute();

/** An account as it was first spelled, so that "hdfc" is not a second "HDFC". */
export async function bankAccountNamed(store: Store, name: string) {
  const known = await store
    .from('bankStatements')
    .select('account')
    .distinct()
    .execute();
  const folded = foldForSearch(name);
  return (
    known.find(({ account }) => foldForSearch(account) === folded)?.account ??
    name
  );
}

async function saveStatement(
  store: Store,
  { importId: id, account, from, to, balanceAgrees }: NewBankStatement,
  lines: NewBankLine[],
) {
  const saved = await store.find('bankStatements', id);
  const days = [from, to, saved?.firstDay, saved?.lastDay]
    .concat(lines.map(({ date }) => date))
    .filter(day => day !== undefined)
    .sort();
  const span = { firstDay: days[0] ?? '', lastDay: days.at(-1) ?? '' };
  if (saved) return store.patch('bankStatements', saved, span);
  const row = {
    id,
    account: await bankAccountNamed(store, account),
    ...span,
    balanceAgrees:
      typeof balanceAgrees === 'boolean' ? toBit(balanceAgrees) : null,
  };
  await store.insert('bankStatements', row);
  return row;
}

export const UNSETTLED = {
  state: 'OPEN',
  kind: null,
  partyId: null,
  fee: 0,
  outcome: null,
  reversedPayment: null,
} as const;

/** Adds a statement's next lines, duplicates or not, and gives their ids. */
export async function addBankLines(
  store: Store,
  statement: NewBankStatement,
  lines: NewBankLine[],
) {
  if (lines.length === 0) return [];
  const { id, account } = await saveStatement(store, statement, lines);
  const rows = lines.map(({ date, description, reference, ...money }) => {
    const amount = toHundredths(money.amount);
    return {
      id: newId(),
      statementId: id,
      account,
      date,
      amount,
      description,
      reference,
      balance: money.balance === null ? null : toHundredths(money.balance),
      textKey: textKeyOf(description, amount > 0),
      ...UNSETTLED,
      enterFrom: null,
    };
  });
  await store.insert('bankLines', rows);
  return rows.map(row => row.id);
}
