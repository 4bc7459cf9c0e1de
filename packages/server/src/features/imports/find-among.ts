import { chunk } from 'es-toolkit';

const KEYS_AT_ONCE = 500;

/** Runs a query for any number of keys, within each database's limit on parameters. */
export async function findAmong<Key, Row>(
  keys: Key[],
  find: (some: Key[]) => Promise<Row[]>,
) {
  const found: Row[][] = [];
  for (const some of chunk([...new Set(keys)], KEYS_AT_ONCE))
    found.push(await find(some));
  return found.flat();
}
