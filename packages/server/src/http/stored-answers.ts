import { type OrgQueries, runPrecompiled, type Store } from '../db';

import { findLongAnswer, saveLongAnswer } from './long-answers';
import { findShortAnswer, packIfFull, saveShortAnswer } from './packed-answers';
import { digest } from './secrets';

/** About a hundred shipments of a manifest. */
const LONG_ANSWER = 50_000;

/** As many bits as a uuid. */
export const hashOfKey = (key: string) => digest(key).slice(0, 22);

/** It need only tell a key's request from another. */
export const hashOfRequest = (text: string) => digest(text).slice(0, 12);

const keyRow = ({ db, org }: OrgQueries, keyHash: string) =>
  runPrecompiled(
    db,
    'find idempotencyKeys',
    { org: org.key, keyHash },
    wanted =>
      db
        .selectFrom('idempotencyKeys')
        .select(['requestHash', 'serial'])
        .where(eb => eb.and(wanted)),
    { looksUpIn: 'idempotencyKeys' },
  );

export async function findAnswer(queries: OrgQueries, keyHash: string) {
  const [row] = await keyRow(queries, keyHash);
  if (!row) return undefined;
  const answer =
    (await findLongAnswer(queries, row.serial)) ??
    (await findShortAnswer(queries, row.serial));
  return { requestHash: row.requestHash, answer };
}

/** Those of these keys that have been answered. */
export async function answeredAmong(store: Store, keys: string[]) {
  const rows = await store
    .from('idempotencyKeys')
    .select('keyHash')
    .where('keyHash', 'in', keys.map(hashOfKey))
    .execute();
  const hashes = new Set(rows.map(row => row.keyHash));
  return new Set(keys.filter(key => hashes.has(hashOfKey(key))));
}

/** `series` names the route and the record, whose answers are much alike. */
export async function saveAnswer(
  store: Store,
  row: { keyHash: string; requestHash: string; answer: string },
  series?: string,
) {
  const { keyHash, requestHash, answer } = row;
  const serial = await store.takeSerial('nextAnswerNo');
  await store.insert('idempotencyKeys', { keyHash, requestHash, serial });
  if (answer.length > LONG_ANSWER)
    await saveLongAnswer(store, serial, answer, series);
  else await saveShortAnswer(store, serial, answer);
  await packIfFull(store, serial);
}
