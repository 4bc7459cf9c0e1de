import { sortBy, uniq, uniqBy } from 'es-toolkit';
import { sql } from 'kysely';

import {
  DOC_TYPES,
  type LineFacts,
  numberKeysOf,
  PHONE_DIGITS,
  readLines,
  soughtIn,
} from '@haulbook/data';

import type { Store } from '../../db';
import { inBatches, loadNumbered, loadOpenDocuments } from '../books';

export const loadLessons = (store: Store, lines: LineFacts[]) =>
  inBatches(uniq(lines.map(({ textKey }) => textKey)), keys =>
    store
      .from('bankLines')
      .select(({ fn }) => [
        'textKey',
        'partyId',
        fn.countAll<number>().as('count'),
        fn.min('amount').as('lowest'),
        fn.max('amount').as('highest'),
      ])
      .where('textKey', 'in', keys)
      .where(eb => eb('partyId', 'is not', null).or('kind', '=', 'SET_ASIDE'))
      .groupBy(['textKey', 'partyId'])
      .orderBy('textKey')
      .orderBy('partyId')
      .execute(),
  );

export const amountsOf = (lines: LineFacts[]) =>
  uniq(lines.map(({ amount }) => Math.abs(amount)));

/** The parties with an open document of a line's amount. */
async function loadOwing(store: Store, lines: LineFacts[]) {
  const rows = await inBatches(amountsOf(lines), amounts =>
    store
      .from('documents')
      .select('partyId')
      .where('docType', 'in', DOC_TYPES)
      .where('open', '>', sql.lit(0))
      .where('open', 'in', amounts)
      .execute(),
  );
  return rows.map(({ partyId }) => partyId);
}

/** As its index has it. */
const phoneEnd = sql<string>`substr(phone, length(phone) - ${sql.lit(PHONE_DIGITS - 1)})`;

async function loadParties(
  store: Store,
  ids: string[],
  { nameStarts, phoneEnds }: ReturnType<typeof soughtIn>,
) {
  const withAny = (
    key: 'id' | 'nameStart' | typeof phoneEnd,
    values: string[],
  ) =>
    inBatches(values, batch =>
      store
        .from('parties')
        .select(['id', 'kind', 'name', 'phone', 'withholdingPct'])
        .where(key, 'in', batch)
        .execute(),
    );
  const found = [
    ...(await withAny('id', uniq(ids))),
    ...(await withAny('nameStart', nameStarts)),
    ...(await withAny(phoneEnd, phoneEnds)),
  ];
  return sortBy(
    uniqBy(found, ({ id }) => id),
    ['id'],
  );
}

/** Who the lines may be from or to, by their text or their amount, and what those parties have open. */
export async function loadPayers(
  store: Store,
  lines: LineFacts[],
  chosenId?: string,
) {
  const numbered = await loadNumbered(store, lines.flatMap(numberKeysOf));
  const lessons = await loadLessons(store, lines);
  const unnamed = [...(await loadOwing(store, lines)), chosenId ?? []].flat();
  const pointedTo = [...lessons, ...[...numbered.values()].flat()].flatMap(
    ({ partyId }) => partyId ?? [],
  );
  const parties = await loadParties(
    store,
    [...unnamed, ...pointedTo],
    soughtIn(lines, numbered),
  );
  const clues = readLines({ lines, parties, numbered, lessons });
  const mentioned = clues.flatMap(one =>
    one.mentioned.map(({ party }) => party.id),
  );
  const documents = await loadOpenDocuments(store, [...mentioned, ...unnamed]);
  return { clues, parties, documents };
}
