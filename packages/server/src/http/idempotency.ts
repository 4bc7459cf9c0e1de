import { field, invalid, type Route } from '@haulbook/data';

import { type Db, OrgQueries, type Store } from '../db';

import { digest, seal, unseal } from './secrets';
import {
  findAnswer,
  hashOfKey,
  hashOfRequest,
  saveAnswer,
} from './stored-answers';
import type { RequestParts } from './validation';

const HEADER = 'Idempotency-Key';

export function readIdempotencyKey(header: unknown) {
  if (header === undefined) return undefined;
  const key = field.id.safeParse(header);
  if (!key.success) throw invalid(HEADER, `${HEADER} must be a uuid`);
  return key.data;
}

/** All that a key needs of an uploaded file. */
export const withFileDigested = (input: RequestParts): RequestParts =>
  input.body instanceof Uint8Array
    ? { ...input, body: digest(input.body) }
    : input;

/** The key, with what it was first answered, if it was. */
export async function lookUpKey(db: Db, org: number, key?: string) {
  if (!key) return undefined;
  const keyHash = hashOfKey(key);
  const queries = new OrgQueries(db, { key: org });
  return { key, keyHash, earlier: await findAnswer(queries, keyHash) };
}

export type KnownKey = Awaited<ReturnType<typeof lookUpKey>>;

/**
 * Runs `write` unless the key has been answered already. The key is stored in
 * the write's own transaction, so a refusal doesn't use it up.
 */
export async function answerOnce(
  store: Store,
  {
    route,
    known,
    input,
  }: { route: Route; known: KnownKey; input: RequestParts },
  write: () => Promise<string>,
) {
  if (!known) return write();
  const { key, keyHash, earlier } = known;
  const requestHash = hashOfRequest(
    JSON.stringify([route.method, route.path, withFileDigested(input)]),
  );
  if (earlier?.requestHash === requestHash) {
    return route.secretAnswer ? unseal(earlier.answer, key) : earlier.answer;
  }
  if (earlier) {
    throw invalid(
      HEADER,
      `This ${HEADER} was used for a different request`,
      'KEY_REUSED',
    );
  }
  const answer = await write();
  await saveAnswer(
    store,
    {
      keyHash,
      requestHash,
      answer: route.secretAnswer ? seal(answer, key) : answer,
    },
    input.id && `${route.method} ${route.path} ${input.id}`,
  );
  return answer;
}
