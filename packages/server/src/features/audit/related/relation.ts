import { compact, uniq } from 'es-toolkit';

import type { Instant, RouteName } from '@haulbook/data';

import type { Store } from '../../../db';

/** Other records, and those of their actions that affect the one whose history is read. */
export interface Relation {
  ids: string[];
  actions: readonly RouteName[];
  /** For records that were tied to it only for a while. */
  during?: [from: Instant, to: Instant];
}

export type Relations = (store: Store, id: string) => Promise<Relation[]>;

type Id = string | null | undefined;

export async function relation(
  source: Id[] | { execute(): Promise<{ id: Id }[]> },
  ...actions: RouteName[]
): Promise<Relation> {
  const ids = Array.isArray(source)
    ? source
    : (await source.execute()).map(({ id }) => id);
  return { ids: uniq(compact(ids)), actions };
}
