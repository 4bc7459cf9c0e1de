import { sql, type SqlBool } from 'kysely';

import type { PartyKind } from '@haulbook/data';

import type { Store } from '../../db';

import { partiesNamed } from './queries';

/** Reads every party's name, or that kind's, so that an index can find their records. */
export function partyIsAmongNamed(
  store: Store,
  column: string,
  query: string,
  kind?: PartyKind,
) {
  const named = partiesNamed(store, query);
  return sql<SqlBool>`${sql.ref(column)} in ${kind ? named.where('parties.kind', '=', kind) : named}`;
}

/** The same test, by looking up one row's party. Quicker where few rows are tested. */
export const partyHasName = (store: Store, column: string, query: string) =>
  sql<SqlBool>`${partiesNamed(store, query).where('parties.id', '=', sql.ref<string>(column))} is not null`;
