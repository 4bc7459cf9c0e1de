import { brotliCompressSync, brotliDecompressSync, constants } from 'node:zlib';

import { type OrgQueries, precompile, type Store } from '../db';

// A short answer is saved as it is, under a serial. Each full run of them is
// then packed into one row: together they shrink several times as much as one
// by one, and in a fraction of the time.

export const ANSWERS_IN_A_PACK = 128;

/** Brotli's qualities, from 0 to 11. Higher ones would hold up other writes. */
const PACK_QUALITY = 5;
const QUICK_QUALITY = 1;

export const compress = (text: string, quality = QUICK_QUALITY) =>
  brotliCompressSync(text, {
    params: {
      [constants.BROTLI_PARAM_QUALITY]: quality,
      [constants.BROTLI_PARAM_SIZE_HINT]: text.length,
    },
  });

export const decompress = (bytes: Buffer) =>
  brotliDecompressSync(bytes).toString();

const answersAfter = precompile((store, serial: number) =>
  store
    .from('answers')
    .select(['serial', 'answer'])
    .where('serial', '>', serial),
);

const deleteAnswersAfter = precompile((store, serial: number) =>
  store.deleteFrom('answers').where('serial', '>', serial),
);

export const saveShortAnswer = (store: Store, serial: number, answer: string) =>
  store.insert('answers', { serial, answer, pack: null });

/** One answer to a line, the newest first. JSON holds no line break. */
export async function packIfFull(store: Store, last: number) {
  if (last % ANSWERS_IN_A_PACK !== 0) return;
  const before = last - ANSWERS_IN_A_PACK;
  const lines: string[] = [];
  for (const { serial, answer } of await answersAfter(store, before))
    lines[last - serial] = answer;
  await deleteAnswersAfter(store, before);
  const pack = compress(lines.join('\n'), PACK_QUALITY);
  await store.insert('answers', { serial: last, answer: '', pack });
}

const rowHolding = precompile((store, serial: number) =>
  store
    .from('answers')
    .select(['serial', 'answer', 'pack'])
    .where('serial', '>=', serial)
    .orderBy('serial')
    .limit(1),
);

export async function findShortAnswer(queries: OrgQueries, serial: number) {
  const [row] = await rowHolding(queries, serial);
  const answer = row?.pack
    ? decompress(row.pack).split('\n')[row.serial - serial]
    : row?.answer;
  if (answer === undefined) throw new Error(`Answer ${serial} is missing`);
  return answer;
}
