import { groupBy } from 'es-toolkit';

import { identityKey, type ImportField } from '@haulbook/data';

import type { BranchRow, PartyRow, Store } from '../../../db';
import { closedMessage } from '../../branches';
import { findAmong } from '../find-among';
import { textKey } from '../table/headers';

import type { Reading } from './numbers';

/** The firm's branches and customers, which a file names in words. */
export interface Directory {
  /** The open ones. */
  branches: Map<string, BranchRow>;
  customers: Map<string, PartyRow>;
  readBranch(text: string): Reading;
  readCustomer(text: string): Reading;
}

function indexBy<Row>(rows: Row[], key: (row: Row) => string) {
  return new Map(Object.entries(groupBy(rows, row => `:${key(row)}`)));
}

/** `customerNames` are those that the file holds, so that no others are loaded. */
export async function loadDirectory(
  store: Store,
  customerNames: string[],
): Promise<Directory> {
  const branches = await store.from('branches').selectAll().execute();
  const branchIndexes = (['id', 'code', 'name', 'city'] as const).map(column =>
    indexBy(branches, branch => textKey(branch[column])),
  );
  const customers = new Map<string, PartyRow>();
  for (const [column, toKey] of [
    ['id', String],
    ['nameKey', identityKey],
  ] as const) {
    const found = await findAmong(customerNames.map(toKey), keys =>
      store
        .from('parties')
        .selectAll()
        .where('kind', '=', 'CUSTOMER')
        .where(column, 'in', keys)
        .execute(),
    );
    for (const row of found) customers.set(row.id, row);
  }
  const byName = indexBy([...customers.values()], ({ nameKey }) => nameKey);

  return {
    branches: new Map(
      branches
        .filter(branch => !branch.closed)
        .map(branch => [branch.id, branch]),
    ),
    customers,
    readBranch(text) {
      const key = `:${textKey(text)}`;
      const named = branchIndexes.map(index => index.get(key) ?? []);
      // A city's other branch takes over from one that has closed.
      const [branch, another] =
        named
          .map(rows => rows.filter(row => !row.closed))
          .find(rows => rows.length > 0) ?? [];
      const [closed] = named.flat();
      if (!branch && closed) return { error: closedMessage(closed) };
      if (!branch) return { error: `No branch is called ${text}. Choose one` };
      if (another) return { error: `${text} has several branches. Choose one` };
      return { value: branch.id, shown: branch.code };
    },
    readCustomer(text) {
      const named = byName.get(`:${identityKey(text)}`) ?? [];
      const active = named.filter(party => party.active);
      const [first, another] = active.length > 0 ? active : named;
      const customer = customers.get(text) ?? first;
      if (!customer)
        return {
          error: `No customer is called ${text}. Choose one, or add them first`,
        };
      if (another)
        return { error: `Several customers are called ${text}. Choose one` };
      return { value: customer.id, shown: customer.name };
    },
  };
}

export const labelsOf = ({ choices = {} }: ImportField) =>
  Object.values(choices).map(names => names.replace(/,.*/, ''));

export function readChoice(text: string, field: ImportField): Reading {
  const key = textKey(text);
  const [value, names = ''] =
    Object.entries(field.choices ?? {}).find(([, all]) =>
      all.split(',').some(name => textKey(name) === key),
    ) ?? [];
  return value
    ? { value, shown: names.replace(/,.*/, '') }
    : { error: `Choose one of ${labelsOf(field).join(', ')}` };
}
