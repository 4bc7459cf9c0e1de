import type { CashHolderRow, NewRow, Store } from '../../db';

export type Holder = Pick<CashHolderRow, 'id' | 'kind' | 'branchId'>;

type Entry = Pick<NewRow<'cashEntries'>, 'kind' | 'amount'> &
  Partial<Pick<NewRow<'cashEntries'>, 'paymentId' | 'runId'>>;

/** The only place where a holder's balance changes. Gives the entry's number. */
export async function postCash(
  store: Store,
  { id, kind, branchId }: Holder,
  entry: Entry,
) {
  const row = await store.find('cashHolders', id);
  const changes = {
    kind,
    branchId: branchId ?? row?.branchId ?? null,
    balance: (row?.balance ?? 0) + entry.amount,
    since: row?.balance ? row.since : store.now,
    entryCount: (row?.entryCount ?? 0) + 1,
  };
  if (row) await store.patch('cashHolders', row, changes);
  else await store.insert('cashHolders', { id, clearedCount: 0, ...changes });
  await store.insert('cashEntries', {
    holderId: id,
    number: changes.entryCount,
    paymentId: null,
    runId: null,
    at: store.now,
    ...entry,
  });
  return changes.entryCount;
}

/** The user's own role: for handed-in work, the store carries an admin's. */
export async function roleOfAuthor(store: Store) {
  if (store.user.role !== 'ADMIN') return store.user.role;
  const { role } = await store
    .from('members')
    .select('role')
    .where('userId', '=', store.user.id)
    .executeTakeFirstOrThrow();
  return role;
}
