import {
  answersVersion,
  invalid,
  type Route,
  stale,
  versionSourceOf,
} from '@haulbook/data';

import type { Store } from '../db';

import type { ServerContext } from './context';
import { endpointNamed } from './endpoints';
import { fingerprint } from './fingerprint';
import type { RequestParts } from './validation';

const HEADER = 'If-Match';

/**
 * An answer as it is sent. A record's detail ends with its `version`: a hash of
 * the answer, so it also follows what is only worked out, such as a draft's total.
 */
export function toJson(route: Route, answer: unknown) {
  const json = JSON.stringify(answer) ?? '';
  return answersVersion(route)
    ? `${json.slice(0, -1)},"version":"${fingerprint(answer)}"}`
    : json;
}

/** Refuses a write whose record is no longer as the caller read it. */
export async function requireVersion(
  store: Store,
  server: ServerContext,
  { route, input }: { route: Route; input: RequestParts },
  ifMatch: string,
) {
  const source = versionSourceOf(route, input);
  if (!source) {
    throw invalid(HEADER, `${HEADER} needs a write to one existing record`);
  }
  const current = await endpointNamed(source.name).handle(
    store,
    source.input,
    server,
  );
  const accepted: string[] = ifMatch.match(/[^\s",]+/g) ?? [];
  if (accepted.includes('*')) return;
  if (!accepted.includes(fingerprint(current))) throw stale();
}
