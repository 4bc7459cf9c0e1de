import { stringify } from 'safe-stable-stringify';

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
import { digest } from './secrets';
import type { RequestParts } from './validation';

const HEADER = 'If-Match';

/** Answers this long list thousands of shipments, and sorting them would hold up the writer. */
const LONG_ANSWER = 500_000;

/**
 * A hash of the answer, so it also follows what is only worked out, such as a
 * draft's total. A write may order its fields otherwise than the read does,
 * except in a long answer, which the read's own code builds.
 */
const versionOf = (answer: unknown, json = JSON.stringify(answer)) =>
  digest(json.length > LONG_ANSWER ? json : (stringify(answer) ?? '')).slice(
    0,
    16,
  );

/** An answer as it is sent: a record's detail ends with its `version`. */
export function toJson(route: Route, answer: unknown) {
  const json = JSON.stringify(answer) ?? '';
  return answersVersion(route)
    ? `${json.slice(0, -1)},"version":"${versionOf(answer, json)}"}`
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
  if (!accepted.includes(versionOf(current))) throw stale();
}
