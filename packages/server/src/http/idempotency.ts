import { field, invalid, type Route } from '@haulbook/data';

import type { Store } from '../db';

import { digest, seal, unseal } from './secrets';
import { findAnswer, saveAnswer } from './stored-answers';
import type { RequestParts } from './validation';

const HEADER = 'Idempotency-Key';

export function readIdempotencyKey(header: unknown) {
  if (header === undefined) return undefined;
  const key = field.id.safeParse(header);
  if (!key.success) throw invalid(HEADER, `${HEADER} must be a uuid`);
  return key.data;
}

export const isAnswered = async (store: Store, key?: string) =>
  Boolean(key && (await findAnswer(store, digest(key))));

/**
 * Runs `write` unless the key has been answered already. The key is stored in
 * the write's own transaction, so a refusal doesn't use it up.
 */
export async function answerOnce(
  store: Store,
  { route, key, input }: { route: Route; key?: string; input: RequestParts },
  write: () => Promise<string>,
) {
  if (!key) return write();
  const keyHash = digest(key);
  const hashed =
    input.body instanceof Uint8Array
      ? { ...input, body: digest(input.body) }
      : input;
  const requestHash = digest(
    JSON.stringify([route.method, route.path, hashed]),
  );
  const earlier = await findAnswer(store, keyHash);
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
