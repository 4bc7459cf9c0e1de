import { compact, intersection } from 'es-toolkit';
import { expressionBuilder } from 'kysely';
import { z } from 'zod';

import {
  addDays,
  type Api,
  field,
  instantAt,
  type RecordKind,
  type RouteRequest,
} from '@haulbook/data';

import {
  decodeCursor,
  mapPage,
  page,
  type Store,
  type Tables,
  withoutIndex,
} from '../../db';

import { actionsUsed, newestIds, type Wanted } from './acts';
import { kindOf, kindOfRecord, loadExistence } from './kinds';
import { recordsNamed } from './named';
import { relationsOf } from './related';

type Query = RouteRequest<Api['listAuditEntries']>['query'];
type StoredChanges = Record<string, [unknown, unknown]>;

const BY_ID = { 'auditEntries.id': 'text' } as const;
// Dates go by `at`, since an id's own time is only that of the clock that made it.
const BY_TIME = { at: 'text', ...BY_ID } as const;
const timeCursor = z.tuple([
  field.optionalText(1000),
  field.optionalText(1000),
]);

const LAST_MOMENT = '9999-12-31T23:59:59.999Z';

const eb = expressionBuilder<Tables, 'auditEntries'>();

const entries = (store: Store) =>
  store
    .from('auditEntries')
    .leftJoin('users', 'users.id', 'auditEntries.userId')
    .select([
      'auditEntries.id',
      'at',
      'userId',
      'users.name as userName',
      'action',
      'recordId',
      'label',
      'changes',
    ])
    .$narrowType<{ userName: string }>();

function wantedBy({ org }: Store, { userId, kind, from, to }: Query): Wanted {
  const startOf = (day: string) => instantAt(org.timeZone, day, '00:00');
  return {
    userId,
    kind,
    since: from ? startOf(from) : '',
    before: [to ? startOf(addDays(to, 1)) : LAST_MOMENT, ''],
  };
}

async function pageOfActs(store: Store, query: Query) {
  const wanted = wantedBy(store, query);
  const last = query.cursor && decodeCursor(query.cursor, timeCursor);
  if (last && last[0] < wanted.before[0]) wanted.before = last;
  const ids = await newestIds(store, wanted, query.limit + 1);
  const rows = entries(store).where('auditEntries.id', 'in', ['', ...ids]);
  return page(rows, BY_TIME, 'desc', { limit: query.limit });
}

/** The records whose entries are read, and which of those entries count. */
async function historyOf(store: Store, kind: RecordKind | null, id: string) {
  const relations = await relationsOf(store, kind, id);
  const related = relations.map(({ ids, actions, during }) =>
    eb.and([
      eb('recordId', 'in', ids),
      eb('action', 'in', actions),
      ...(during ? [eb.between('at', ...during)] : []),
    ]),
  );
  return {
    ids: [id, ...relations.flatMap(({ ids }) => ids)],
    condition: eb.or([eb('recordId', '=', id), ...related]),
  };
}

/** A few records lead, along `audit_by_record`, and the other filters sift their entries. */
async function pageOfRecords(
  store: Store,
  query: Query,
  historyKind: RecordKind | null,
) {
  const { recordId, q } = query;
  const { userId, kind, since, before } = wantedBy(store, query);
  const history =
    query.historyOf && (await historyOf(store, historyKind, query.historyOf));
  const [first = [], ...others] = compact([
    recordId && [recordId],
    history && history.ids,
    q && (await recordsNamed(store, q)),
  ]);
  const ids = others.reduce((both, more) => intersection(both, more), first);
  const conditions = compact([
    history && history.condition,
    userId && eb('userId', '=', userId),
    kind && eb('action', 'in', ['', ...(await actionsUsed(store, kind))]),
    eb('at', '>=', since),
    eb('at', '<', before[0]),
  ]);
  const rows = entries(store)
    .where('recordId', 'in', ['', ...ids])
    .where(withoutIndex(...conditions));
  return page(rows, BY_TIME, 'desc', query);
}

function pageOfEntries(
  store: Store,
  query: Query,
  historyKind: RecordKind | null,
) {
  const { recordId, q, userId, kind, from, to } = query;
  const isFiltered = userId || kind || from || to;
  if (q || query.historyOf || (recordId && isFiltered))
    return pageOfRecords(store, query, historyKind);
  if (isFiltered) return pageOfActs(store, query);
  const rows = entries(store);
  return page(
    recordId
      ? rows.where('recordId', '=', recordId)
      : // Without a range, SQLite sorts the whole trail in place of walking its key.
        rows.where('auditEntries.id', '>', ''),
    BY_ID,
    'desc',
    query,
  );
}

export async function listAuditEntries(
  store: Store,
  { query }: { query: Query },
) {
  const historyKind = query.historyOf
    ? await kindOfRecord(store, query.historyOf)
    : null;
  const rows = await pageOfEntries(store, query, historyKind);
  const exists = await loadExistence(store, rows.items);
  const described = mapPage(rows, row => {
    const recordKind = kindOf(row.action);
    return {
      ...row,
      recordKind,
      recordExists: exists(recordKind, row.recordId),
      changes: Object.entries(JSON.parse(row.changes) as StoredChanges).map(
        ([name, [from, to]]) => ({ field: name, from, to }),
      ),
    };
  });
  return { ...described, historyKind };
}
