import { conflict, formatDate, fromHundredths } from '@haulbook/data';

import type { BankLineRow, Store } from '../../db';
import { auditSubject, writeAuditEntry } from '../../http';

import { getLineRow } from './queries';
import { UNSETTLED } from './statements';

export type Settlement = Partial<
  Pick<BankLineRow, keyof typeof UNSETTLED | 'enterFrom'>
>;

const lineSubject = auditSubject({
  read: getLineRow,
  label: ({ date, amount, description }) =>
    `${formatDate(date)}, ${fromHundredths(amount)}, ${description}`,
  fields: ['state', 'outcome'],
});

export async function getOpenLine(store: Store, id: string) {
  const line = await getLineRow(store, id);
  if (line.state !== 'OPEN') {
    throw conflict(
      'LINE_SETTLED',
      `“${line.description}” has been ${line.state === 'MATCHED' ? 'matched' : 'set aside'} already`,
    );
  }
  return line;
}

/** The one place where a line's state changes. */
export async function settleLine(
  store: Store,
  action: 'matchBankLine' | 'setBankLineAside' | 'undoBankLine',
  before: BankLineRow,
  settlement: Settlement,
) {
  const after = await store.patch('bankLines', before, {
    ...UNSETTLED,
    ...settlement,
  });
  await writeAuditEntry(store, action, lineSubject, { before, after });
}

export const setAside = (store: Store, line: BankLineRow) =>
  settleLine(store, 'setBankLineAside', line, {
    state: 'SET_ASIDE',
    kind: 'SET_ASIDE',
    outcome: 'Set aside',
  });
