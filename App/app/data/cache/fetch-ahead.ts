import type { QueryClient } from '@tanstack/react-query';
import { debounce, throttle } from 'es-toolkit';

import { can, type Permission, type RouteName } from '@haulbook/data';

import { selectIsOnline } from '../calls/connection';
import { type Input, type ListRoute, routeOf } from '../calls/routes';
import { selectMayCall, selectOwner } from '../session/slice';
import type { AppStore } from '../store';

import { queryOf } from './queries';
import { readAnswer } from './read';

const AFTER_OWN_WRITE_MS = 1000;

const ahead = <Name extends ListRoute>(
  name: Name,
  input: Input<Name>,
  rows: number,
) => ({ name, input, rows, isFetchedAhead: true });

interface List {
  read: ReturnType<typeof ahead>;
  changedBy: RegExp;
  everyMs: number;
  /** Who needs it, where that isn't everyone who may read it. */
  permission?: Permission;
}

/** A driver's whole day, for a run that was never opened on this phone. */
const RUNS = {
  read: ahead('listCurrentRuns', {}, 50),
  permission: 'operate',
} as const;

/**
 * What the forms need offline, and the writes that change each list. After a
 * colleague's write it is read at most once in `everyMs`, to spare the phone's data.
 */
const LISTS: List[] = [
  // This phone's own ticks, outcomes and receipts are written into it as they are saved.
  {
    ...RUNS,
    changedBy: /^\/delivery-runs(\/:id(\/start|\/close)?)?$/,
    everyMs: 10_000,
  },
  { ...RUNS, changedBy: /^\/(shipments|payments)\/:id$/, everyMs: 120_000 },
  {
    read: ahead('listBranches', {}, 600),
    changedBy: /^\/branches/,
    everyMs: 2000,
  },
  {
    read: ahead('listParties', { query: { active: true } }, 1600),
    changedBy: /^\/parties/,
    everyMs: 2000,
  },
  {
    read: ahead('listRateCards', {}, 2000),
    changedBy: /^\/rates/,
    everyMs: 10_000,
    permission: 'operate',
  },
  {
    read: ahead('listOpenDocuments', {}, 1200),
    changedBy:
      /^\/((opening-)?invoices|vendor-bills|payments|credit-notes|adjustments|reconciliations)/,
    everyMs: 60_000,
  },
  {
    read: ahead(
      'listShipments',
      { query: { status: 'OUT_FOR_DELIVERY' } },
      400,
    ),
    changedBy: /^\/(shipments\/:id|payments)/,
    everyMs: 180_000,
  },
  ...[
    ahead('listComingPickups', {}, 200),
    ahead('listPickups', { query: { status: 'SCHEDULED' } }, 200),
  ].map(read => ({ read, changedBy: /^\/pickups/, everyMs: 30_000 })),
];

/** Keeps one owner's lists for offline use up to date. */
export function startFetchingAhead(store: AppStore, cache: QueryClient) {
  const stopper = new AbortController();
  const { signal } = stopper;
  const due = new Set<List>();

  async function fetchIfDue(list: List) {
    const state = store.getState();
    const role = state.session.me?.role;
    const { read, permission = 'readOperations' } = list;
    const mayRead =
      role && can(role, permission) && selectMayCall(state, read.name);
    if (!mayRead || !selectIsOnline(state) || !due.delete(list)) return;
    await cache
      .fetchQuery({
        ...queryOf(selectOwner(state), read),
        queryFn: () => store.dispatch(readAnswer(read)),
      })
      .catch(() => due.add(list));
  }

  const lists = LISTS.map(list => ({
    list,
    soon: debounce(() => fetchIfDue(list), AFTER_OWN_WRITE_MS, { signal }),
    inTime: throttle(() => fetchIfDue(list), list.everyMs, { signal }),
  }));

  function markChanged(paths: string[], when: 'soon' | 'inTime') {
    for (const { list, [when]: schedule } of lists) {
      if (!paths.some(path => list.changedBy.test(path))) continue;
      due.add(list);
      schedule();
    }
  }

  const catchUp = () => LISTS.forEach(fetchIfDue);

  return {
    afterWrite: (name: RouteName) => markChanged([routeOf(name).path], 'soon'),
    /** With no collections named, anything may have changed. */
    afterChanges(topics?: string[]) {
      if (topics)
        return markChanged(
          topics.map(topic => `/${topic}/:id`),
          'inTime',
        );
      LISTS.forEach(list => due.add(list));
      catchUp();
    },
    /** Fetches what couldn't be, for want of a connection or a role. */
    catchUp,
    stop: () => stopper.abort(),
  };
}
