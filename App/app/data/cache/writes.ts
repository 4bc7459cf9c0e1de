import type { Query, QueryClient } from '@tanstack/react-query';

import { collectionOf, detailRouteOf, type RouteName } from '@haulbook/data';

import { type AnyInput, routeOf } from '../calls/routes';

import {
  answeredQueries,
  isPage,
  queryOf,
  type ReadRequest,
  requestOf,
} from './queries';

type Row = { id?: string };

function replaceAnswer(query: Query, answer: unknown, updatedAt?: number) {
  // A read under way may predate the write, and would undo it.
  void query.cancel({ revert: true });
  query.setData(answer, { manual: true, updatedAt });
}

/** Changes cached answers in place. `change` gives back the same object to leave one alone. */
export function changeAnswers(
  cache: QueryClient,
  owner: string,
  change: (answer: unknown, read: ReadRequest) => unknown,
) {
  for (const query of answeredQueries(cache, owner)) {
    const { data, dataUpdatedAt } = query.state;
    const changed = change(data, requestOf(query));
    if (changed !== data) replaceAnswer(query, changed, dataUpdatedAt);
  }
}

const updated = (row: Row, record: object) =>
  Object.fromEntries(
    Object.entries(row).map(([name, old]) => [
      name,
      name in record ? Reflect.get(record, name) : old,
    ]),
  );

/** Shows a write's answer wherever its record is cached, without waiting for a read. */
export function cacheWriteAnswer(
  cache: QueryClient,
  owner: string,
  name: RouteName,
  input: AnyInput,
  answer: unknown,
) {
  const replaceRow = (route: RouteName, id: string, by: (row: Row) => Row[]) =>
    changeAnswers(cache, owner, (list, read) =>
      routeOf(read.name).path === `/${collectionOf(routeOf(route))}` &&
      isPage(list) &&
      list.items.some(row => row.id === id)
        ? {
            ...list,
            items: list.items.flatMap(row => (row.id === id ? by(row) : row)),
          }
        : list,
    );

  const record = answer as Row | undefined;
  const detail = detailRouteOf(routeOf(name));
  if (record?.id && detail) {
    const options = queryOf(owner, { name: detail, input: { id: record.id } });
    const query = cache
      .getQueryCache()
      .build(cache, cache.defaultQueryOptions<unknown>(options as never));
    replaceAnswer(query, record);
    replaceRow(detail, record.id, row => [updated(row, record)]);
  } else if (input.id && routeOf(name).method === 'DELETE') {
    replaceRow(name, input.id, () => []);
  }
}

/** A list with a new record at its top, unless it holds that record already. */
export const withNewRow = <List extends { items: { id: string }[] }>(
  list: List,
  row: List['items'][number],
): List =>
  list.items.some(({ id }) => id === row.id)
    ? list
    : { ...list, items: [row, ...list.items] };
