import { type RawBuilder, sql } from 'kysely';

import type { Instant, RecordKind } from '@haulbook/data';

import type { Store } from '../../db';

import { kindOf } from './kinds';

// One index, `audit_by_act`, serves every mix of person, kind and dates, so that a
// write pays for only one. It holds each act (an action by one user) in order of
// time. A firm has some hundreds of acts, and a page is the newest of those that fit.

interface Act {
  action: string;
  userId: string;
}

export interface Wanted {
  userId?: string;
  kind?: RecordKind;
  since: Instant;
  /** Entries come strictly before this moment and id. */
  before: [at: Instant, id: string];
}

const entriesOf = (store: Store) =>
  sql`"auditEntries" entry where entry.org = ${store.org.key}`;

/** Steps from each value in the index to the next, without reading the entries between. */
export async function actionsUsed(store: Store, kind?: RecordKind) {
  const next = (after: RawBuilder<unknown>) =>
    sql`(select min(entry.action) from ${entriesOf(store)} and entry.action > ${after})`;
  const { rows } = await sql<{ action: string }>`
    with recursive used (action) as (
      select ${next(sql`''`)}
      union all
      select ${next(sql`used.action`)} from used where action is not null
    )
    select action from used where action is not null`.execute(store.db);
  return rows
    .map(({ action }) => action)
    .filter(action => !kind || kindOf(action) === kind);
}

const newestOf = (
  store: Store,
  columns: RawBuilder<unknown>,
  act: Record<keyof Act, unknown>,
  { since, before }: Wanted,
  count: number,
) => sql`
  select ${columns} from ${entriesOf(store)}
    and entry.action = ${act.action} and entry."userId" = ${act.userId}
    and entry.at >= ${since} and (entry.at, entry.id) < (${sql.join(before)})
  order by entry.at desc, entry.id desc limit ${sql.lit(count)}`;

/** The acts that fit, by their newest entry. No later one can reach a page of `count`. */
async function leadingActs(store: Store, wanted: Wanted, count: number) {
  const { userId, kind } = wanted;
  const actions = await actionsUsed(store, kind);
  if (actions.length === 0) return [];
  const nextUser = (action: string, after: RawBuilder<unknown>) => sql`(
    select min(entry."userId") from ${entriesOf(store)}
      and entry.action = ${sql.ref(action)} and entry."userId" > ${after})`;
  const acts = userId
    ? sql`select action, cast(${userId} as text) from actions`
    : sql`
      select action, ${nextUser('actions.action', sql`''`)} from actions
      union all
      select action, ${nextUser('acts.action', sql`acts."userId"`)}
      from acts where "userId" is not null`;
  const act = { action: sql`acts.action`, userId: sql`acts."userId"` };
  const { rows } = await sql<Act>`
    with recursive
      actions (action) as (values ${sql.join(actions.map(action => sql`(${action})`))}),
      acts (action, "userId") as (${acts}),
      heads as materialized (
        select action, "userId",
          (${newestOf(store, sql`entry.at || entry.id`, act, wanted, 1)}) as newest
        from acts where "userId" is not null
      )
    select action, "userId" from heads where newest is not null
    order by newest desc limit ${count}`.execute(store.db);
  return rows;
}

/** The ids of the newest `count` entries that fit. */
export async function newestIds(store: Store, wanted: Wanted, count: number) {
  const acts = await leadingActs(store, wanted, count);
  if (acts.length === 0) return [];
  const parts = acts.map(
    act =>
      sql`select * from (${newestOf(store, sql`entry.at, entry.id`, act, wanted, count)}) as part`,
  );
  const { rows } = await sql<{ id: string }>`
    ${sql.join(parts, sql` union all `)}
    order by at desc, id desc limit ${count}`.execute(store.db);
  return rows.map(({ id }) => id);
}
