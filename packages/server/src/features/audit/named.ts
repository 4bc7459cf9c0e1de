import { sql } from 'kysely';

import { foldForSearch, runNumber, sheetNumber } from '@haulbook/data';

import { hasEveryWord, type Store } from '../../db';
import { partiesNamed } from '../parties';

const MOST_NAMES = 200;

/** The records with this whole number, or with these words in their name. Each number has an index already. */
export async function recordsNamed(store: Store, q: string) {
  const number = q.toUpperCase();
  const serial = Number(/^\D+(\d{1,9})$/.exec(q)?.[1] ?? 0);
  const lookups = [
    store.from('shipments').select('id').where('waybill', '=', number),
    store.from('manifests').select('id').where('number', '=', number),
    store
      .from('documents')
      .select('id')
      .where('docType', 'in', ['INVOICE', 'VENDOR_BILL'])
      .where('searchNumber', '=', foldForSearch(q)),
    store
      .from('creditNotes')
      .select('id')
      .where('serial', '=', serial)
      .where(sql`upper(number)`, '=', number),
    number === sheetNumber(serial) &&
      store.from('loadingSheets').select('id').where('serial', '=', serial),
    number === runNumber(serial) &&
      store.from('deliveryRuns').select('id').where('serial', '=', serial),
    partiesNamed(store, q).limit(MOST_NAMES),
    store
      .from('branches')
      .select('id')
      .where(hasEveryWord(sql`lower(code || ' ' || name)`, q)),
    store
      .from('members')
      .innerJoin('users', 'users.id', 'members.userId')
      .select('members.id')
      .where(hasEveryWord(sql`lower(users.name)`, q)),
  ];
  const ids = [];
  for (const lookup of lookups) {
    if (lookup) ids.push(...(await lookup.execute()).map(({ id }) => id));
  }
  return ids;
}
