import { API, collectionOf, type Route } from '@haulbook/data';

import type { Store } from '../db';

const ROUTES: Partial<Record<string, Route>> = API;

/** A write that is no route's counts as the organisation's own. */
export const countChange = (store: Store, action: string) =>
  store.countChange(collectionOf(ROUTES[action] ?? API.updateOrganisation));
