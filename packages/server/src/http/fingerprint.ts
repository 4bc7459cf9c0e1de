/* eslint-disable no-bitwise */

const { imul } = Math;

/** Mixed in last, so that values of different kinds differ. */
const KINDS = { text: -1, other: -2, list: -3, record: -4 };

/** MurmurHash3's finaliser. */
function mix(hash: number, code: number) {
  const spread = imul(hash ^ code, 0x85ebca6b);
  const again = imul(spread ^ (spread >>> 13), 0xc2b2ae35);
  return again ^ (again >>> 16);
}

function hashText(text: string, seed: number, kind = KINDS.text) {
  let hash = seed;
  for (let at = 0; at < text.length; at++)
    hash = mix(hash, text.charCodeAt(at));
  return mix(hash, kind);
}

function hashValue(value: unknown, seed: number): number {
  if (typeof value === 'string') return hashText(value, seed);
  if (typeof value !== 'object' || value === null)
    return hashText(`${value}`, seed, KINDS.other);
  let hash = seed;
  if (Array.isArray(value)) {
    for (const item of value) hash = mix(hash, hashValue(item, ~hash));
    return mix(hash, KINDS.list);
  }
  for (const name in value) {
    const field = (value as Record<string, unknown>)[name];
    // A sum is the same in any order.
    if (field !== undefined)
      hash = (hash + hashValue(field, hashText(name, seed))) | 0;
  }
  return mix(hash, KINDS.record);
}

/**
 * Tells plain data from other plain data, whatever the order of its fields. It
 * is for noticing a change, and is no defence against a forgery.
 */
export const fingerprint = (value: unknown) =>
  [0x9e3779b9, 0x7f4a7c15]
    .map(seed => (hashValue(value, seed) >>> 0).toString(16).padStart(8, '0'))
    .join('');
