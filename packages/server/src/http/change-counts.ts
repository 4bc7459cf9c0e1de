import { API, collectionOf, type Route } from '@haulbook/data';

import { sendPrecompiled, type Store } from '../db';

const ROUTES: Partial<Record<string, Route>> = API;

/** Lets open apps know of a write. One that is no route's counts as the organisation's own. */
export async function countChange(store: Store, action: string) {
  const topic = collectionOf(ROUTES[action] ?? API.updateOrganisation);
  await sendPrecompiled(
    store.db,
    'count change',
    { org: store.org.key, topic },
    row =>
      store.db
        .insertInto('changeCounts')
        .values(eb => ({ ...row, count: eb.lit(1) }))
        .onConflict(same =>
          same.columns(['org', 'topic']).doUpdateSet(eb => ({
            count: eb('changeCounts.count', '+', eb.lit(1)),
          })),
        ),
  );
}
