import {
  type Api,
  conflict,
  periodName,
  type RouteRequest,
} from '@haulbook/data';

import type { BankStatementRow, Store } from '../../db';
import { auditSubject, writeAuditEntry } from '../../http';

import { readAcceptance } from './acceptance-job';

const statementSubject = auditSubject<BankStatementRow>({
  read: (store, id) => store.get('bankStatements', id, 'Statement'),
  label: ({ account, firstDay, lastDay }) =>
    `${account}, ${periodName({ periodStart: firstDay, periodEnd: lastDay })}`,
  fields: ['account'],
});

export async function isRemovable(store: Store, { id }: BankStatementRow) {
  const settled = await store
    .from('bankLines')
    .select('id')
    .where('statementId', '=', id)
    .where('state', '<>', 'OPEN')
    .limit(1)
    .executeTakeFirst();
  return !settled && !(await readAcceptance(store));
}

/** For a wrong file, or one that went to the wrong account. */
export async function removeBankStatement(
  store: Store,
  { body: { importId: id } }: RouteRequest<Api['removeBankStatement']>,
) {
  const before = await store.get('bankStatements', id, 'Statement');
  if (!(await isRemovable(store, before))) {
    throw conflict(
      'LINE_SETTLED',
      'Some of its lines are settled, or are being accepted. Undo those first',
    );
  }
  // A job that failed may have left some.
  await store.deleteFrom('bankAcceptances').execute();
  const { numDeletedRows } = await store
    .deleteFrom('bankLines')
    .where('statementId', '=', id)
    .executeTakeFirstOrThrow();
  await store.deleteFrom('bankStatements').where('id', '=', id).execute();
  await writeAuditEntry(store, 'removeBankStatement', statementSubject, {
    before,
  });
  return { lineCount: Number(numDeletedRows) };
}
