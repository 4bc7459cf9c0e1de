import { pick, sortBy, uniq, uniqBy } from 'es-toolkit';

import {
  field,
  fromHundredths,
  type Money,
  toHundredths,
} from '@haulbook/data';

import { addBankLines, bankAccountNamed, type NewBankLine } from '../../bank';
import { findAmong } from '../find-among';
import { flag, valueOf } from '../rows';
import { textKey } from '../table/headers';

import type { Kind } from './kind';
import { groupStatement } from './statement-lines';

export const MAIN_ACCOUNT = 'Main account';

const LONGEST_TEXT = 1000;
const lineText = field.optionalText(LONGEST_TEXT);

interface Facts {
  text: string;
  amount: number;
  balance: number | null;
}

const keyOf = (date: string, amount: Money) => `${date} ${amount}`;

const storable = (text = '') =>
  lineText.parse(text.replace(/\s+/g, ' ').slice(0, LONGEST_TEXT));

/**
 * Of two lines with one date and amount. Banks word a line otherwise in another
 * download, and reorder a day's lines, so either the balance or the text will do.
 */
function isSame(one: Facts, known: Facts) {
  if (one.balance === null || known.balance === null)
    return one.text === known.text;
  const apart = one.balance - known.balance;
  // Whole amounts apart, they are two equal payments, one in each download.
  return apart === 0 || (one.text === known.text && apart % one.amount !== 0);
}

export const statement: Kind<NewBankLine, Facts> = {
  group: groupStatement,
  draft([row], { store }) {
    for (const name of ['amount', 'balance']) {
      const issue = field.money.safeParse(
        valueOf(row, name)?.replace('-', '') ?? '0',
      ).error?.issues[0];
      if (issue) flag(row, name, issue.message);
    }
    const [date, amount] = [valueOf(row, 'date'), valueOf(row, 'amount')];
    if (!date || !amount) return { values: null };
    if (date > store.today) flag(row, 'date', 'This day hasn’t come yet');
    const values = {
      date,
      amount,
      description: storable(valueOf(row, 'description')),
      reference: storable(valueOf(row, 'reference')),
      balance: valueOf(row, 'balance') ?? null,
    };
    return { values, amount };
  },
  answerOf: line => pick(line, ['date', 'amount', 'description']),
  keysOf: ({ date, amount }) => [keyOf(date, amount)],
  factsOf: ({ description, amount, balance }) => ({
    text: textKey(description),
    amount: toHundredths(amount),
    balance: balance === null ? null : toHundredths(balance),
  }),
  async findKnown(store, lines, { account }) {
    const name = await bankAccountNamed(store, account ?? MAIN_ACCOUNT);
    // By amount too, or each few lines that are saved would load their whole days.
    const found = await findAmong(sortBy(lines, ['date']), some =>
      store
        .from('bankLines')
        .select(['id', 'date', 'amount', 'description', 'balance'])
        .where('account', '=', name)
        .where('date', 'in', uniq(some.map(line => line.date)))
        .where(
          'amount',
          'in',
          uniq(some.map(line => toHundredths(line.amount))),
        )
        .orderBy('id')
        .execute(),
    );
    const stored = uniqBy(found, ({ id }) => id);
    return stored.map(({ id, date, amount, description, balance }) => ({
      id,
      label: '',
      keys: [keyOf(date, fromHundredths(amount))],
      facts: { text: textKey(description), amount, balance },
    }));
  },
  isSame,
  mayRepeat: () => true,
  async save({ store, target, summary }, line) {
    const account = target.account ?? MAIN_ACCOUNT;
    const [id = ''] = await addBankLines(
      store,
      { importId: target.id, account, ...summary },
      [line],
    );
    return { id, label: '' };
  },
};
