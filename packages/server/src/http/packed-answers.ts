import { brotliCompressSync, brotliDecompressSync, constants } from 'node:zlib';

import { type OrgQueries, precompile, type Store } from '../db';

// A short answer is saved as it is, under a serial. The last of each run packs
// them all into its own row: together they shrink several times as much as one
// by one, and in a fraction of the time.

export const ANSWERS_IN_A_PACK = 128;

/** Compressing a longer text well would hold up other writes. */
const HUGE_TEXT = 1_000_000;

export const compress = (text: string) =>
  brotliCompressSync(text, {
    params: {
      [constants.BROTLI_PARAM_QUALITY]: text.length > HUGE_TEXT ? 1 : 4,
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

/** One answer to a line, the newest first. JSON holds no line break. */
async function takePack(store: Store, last: number, lastAnswer: string) {
  const lines = [lastAnswer];
  const before = last - ANSWERS_IN_A_PACK;
  for (const { serial, answer } of await answersAfter(store, before))
    lines[last - serial] = answer;
  await deleteAnswersAfter(store, before);
  return compress(lines.join('\n'));
}

/** Gives the serial by which it is found. */
export async function saveShortAnswer(store: Store, answer: string) {
  const serial = await store.takeSerial('nextAnswerNo');
  await store.insert(
    'answers',
    serial % ANSWERS_IN_A_PACK === 0
      ? { serial, answer: '', pack: await takePack(store, serial, answer) }
      : { serial, answer, pack: null },
  );
  return serial;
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
