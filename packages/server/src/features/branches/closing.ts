import { conflict } from '@haulbook/data';

import type { Store } from '../../db';

import { describeOpenWork } from './open-work';
import { toBranch } from './queries';

export async function closeBranch(store: Store, { id }: { id: string }) {
  const row = await store.get('branches', id, 'Branch');
  if (row.closed) {
    throw conflict('BRANCH_CLOSED', `${row.name} is closed already`);
  }
  const another = await store
    .from('branches')
    .select('id')
    .where('closed', '=', 0)
    .where('id', '<>', id)
    .executeTakeFirst();
  if (!another) {
    throw conflict(
      'LAST_BRANCH',
      `${row.name} is the only open branch. Add or reopen another first`,
    );
  }
  const open = await describeOpenWork(store, id);
  if (open.length > 0) {
    throw conflict(
      'BRANCH_HAS_OPEN_WORK',
      `${row.name} still has ${open.join(', ')}. Finish that work, or send it to another branch, first`,
    );
  }
  return toBranch(store, await store.patch('branches', row, { closed: 1 }));
}

export async function reopenBranch(store: Store, { id }: { id: string }) {
  const row = await store.get('branches', id, 'Branch');
  if (!row.closed) throw conflict('BRANCH_OPEN', `${row.name} is open already`);
  return toBranch(store, await store.patch('branches', row, { closed: 0 }));
}
