import { field, invalid, type Route } from '@haulbook/data';

import type { Db, Store } from '../db';

import { digest, seal, unseal } from './secrets';
import { findAnswer, saveAnswer } from './stored-answers';
import type { RequestParts } from './validation';

const HEADER = 'Idempotency-Key';

/** Ample to tell one request from another. 0.1.0 stored the whole hash. */
const REQUEST_HASH_LENGTH = 12;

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
  const keyHash = digest(key);
  return { key, keyHash, earlier: await findAnswer(db, org, keyHash) };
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
  const requestHash = digest(
    JSON.stringify([route.method, route.path, withFileDigested(input)]),
  ).slice(0, REQUEST_HASH_LENGTH);
  if (earlier?.requestHash.startsWith(requestHash)) {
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
