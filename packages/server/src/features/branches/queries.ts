import {
  type Branch,
  invalid,
  type ListQuery,
  matchesSearch,
  notFound,
} from '@haulbook/data';

import {
  type BranchRow,
  mapPage,
  type NewRow,
  page,
  precompile,
  type Store,
} from '../../db';

export const toBranch = (
  store: Store,
  { id, code, name, city, closed }: NewRow<'branches'>,
): Branch => ({
  id,
  orgId: store.org.id,
  code,
  name,
  city,
  closed: closed === 1,
});

export const closedMessage = ({ name }: BranchRow) =>
  `${name} is closed. Choose another branch`;

export const getBranch = async (store: Store, id: string) =>
  toBranch(store, await store.get('branches', id, 'Branch'));

export async function listBranches(store: Store, query: ListQuery) {
  let rows = store.from('branches').selectAll();
  const { q } = query;
  if (q) {
    const matching = (await rows.execute()).filter(({ code, name, city }) =>
      matchesSearch(`${code} ${name} ${city}`, q),
    );
    rows = rows.where('id', 'in', ['', ...matching.map(({ id }) => id)]);
  }
  return mapPage(await page(rows, { code: 'text' }, 'asc', query), row =>
    toBranch(store, row),
  );
}

/**
 * For new work, which a closed branch doesn't take. `ids` is by the request's
 * field, and the branches come in its order, less any that are left out.
 */
export async function requireOpenBranches(
  store: Store,
  ids: Record<string, string | null | undefined>,
) {
  const named = Object.entries(ids).flatMap(([path, id]) =>
    id ? { path, id } : [],
  );
  const rows = await store.getAll(
    'branches',
    named.map(({ id }) => id),
    'Branch',
  );
  for (const [index, { path }] of named.entries()) {
    const row = rows[index];
    if (row?.closed) throw invalid(path, closedMessage(row), 'BRANCH_CLOSED');
  }
  return rows;
}

const allBranches = precompile(store => store.from('branches').selectAll());

/** A firm has few branches, so one query serves a whole page of records. */
export async function loadBranches(store: Store) {
  const rows = await allBranches(store);
  const byId = new Map(rows.map(row => [row.id, row]));
  return (id: string): BranchRow => {
    const branch = byId.get(id);
    if (!branch) throw notFound('Branch');
    return branch;
  };
}
