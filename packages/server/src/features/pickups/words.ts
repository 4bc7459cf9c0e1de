import { chunk, uniq } from 'es-toolkit';

import { searchWords } from '@haulbook/data';

import { contains, type Store } from '../../db';

// A search reads pickups until its page is full, so one that finds nothing
// would read them all. Their words repeat, and are far fewer.

const LONGEST_WORD = 200;
/** Stands for a word too long for an index, which might hold anything. */
const ANY_WORD = '';

export const wordsOfPickup = (searchText: string) =>
  uniq(
    searchText
      .split(' ')
      .filter(Boolean)
      .map(word => (word.length > LONGEST_WORD ? ANY_WORD : word)),
  );

export async function savePickupWords(store: Store, searchText: string) {
  for (const words of chunk(wordsOfPickup(searchText), 1000)) {
    await store.db
      .insertInto('pickupWords')
      .values(words.map(word => ({ org: store.org.key, word })))
      .onConflict(conflict => conflict.doNothing())
      .execute();
  }
}

/** False when some word of the search has never been in any pickup. */
export async function mayFindPickups(store: Store, query: string) {
  // The longest is the likeliest to be missing.
  for (const word of searchWords(query).sort((a, b) => b.length - a.length)) {
    const known = await store
      .from('pickupWords')
      .select('word')
      .where(eb => eb.or([eb('word', '=', ANY_WORD), contains('word', word)]))
      .limit(1)
      .executeTakeFirst();
    if (!known) return false;
  }
  return true;
}
