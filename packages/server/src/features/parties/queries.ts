import { sql } from 'kysely';

import {
  type Api,
  asPhoneFragment,
  fromHundredths,
  invalid,
  type Party,
  type PartyKind,
  type RouteRequest,
} from '@haulbook/data';

import {
  contains,
  hasEveryWord,
  mapPage,
  type NewRow,
  type OrgQueries,
  page,
  type PartyRow,
  precompile,
  type Store,
  toBit,
} from '../../db';

export const toParty = (store: Store, row: NewRow<'parties'>): Party => ({
  id: row.id,
  orgId: store.org.id,
  kind: row.kind,
  name: row.name,
  phone: row.phone,
  email: row.email,
  address: row.address,
  city: row.city,
  taxId: row.taxId,
  creditDays: row.creditDays,
  creditLimit:
    row.creditLimit === null ? null : fromHundredths(row.creditLimit),
  withholdingPct: row.withholdingPct,
  active: row.active === 1,
});

export const getParty = async (store: Store, id: string) =>
  toParty(store, await store.get('parties', id, 'Party'));

export async function listParties(
  store: Store,
  query: RouteRequest<Api['listParties']>['query'],
) {
  const { kind, active, q } = query;
  let rows = store.from('parties').selectAll();
  if (kind) rows = rows.where('kind', '=', kind);
  if (active !== undefined) rows = rows.where('active', '=', toBit(active));
  if (q) {
    const phoneDigits = asPhoneFragment(q);
    rows = rows.where(eb =>
      eb.or([
        hasEveryWord('searchName', q),
        eb('taxId', 'is not', null).and(
          hasEveryWord(sql`lower(${sql.ref('taxId')})`, q),
        ),
        ...(phoneDigits ? [contains('phone', phoneDigits)] : []),
      ]),
    );
  }
  return mapPage(
    await page(rows, { searchName: 'text', id: 'text' }, 'asc', query),
    row => toParty(store, row),
  );
}

/** The party that a request names in the field `path`, which must be of this kind. */
export async function requireParty(
  store: Store,
  id: string,
  kind: PartyKind,
  path: string,
) {
  const party = await store.get(
    'parties',
    id,
    kind === 'CUSTOMER' ? 'Customer' : 'Vendor',
  );
  if (party.kind !== kind) {
    throw invalid(path, `${party.name} is not a ${kind.toLowerCase()}`);
  }
  return party;
}

/** For new bookings and bills, which a deactivated party doesn't take. */
export async function requireActiveParty(
  store: Store,
  id: string,
  kind: PartyKind,
  path: string,
) {
  const party = await requireParty(store, id, kind, path);
  if (!party.active) throw invalid(path, `${party.name} is deactivated`);
  return party;
}

/** A subquery of the ids of parties whose name matches, for other lists' search. */
export const partiesNamed = (store: Store, query: string) =>
  store
    .from('parties')
    .select('parties.id')
    .where(hasEveryWord('parties.searchName', query));

const namesOf = precompile((store, ids: string[]) =>
  store.from('parties').select(['id', 'name']).where('id', 'in', ids),
);

/** One query for the names on a whole page of records. */
export async function loadPartyNames(store: Store, ids: (string | null)[]) {
  const wanted = [...new Set(ids)].filter(id => id !== null);
  const rows = wanted.length ? await namesOf(store, wanted) : [];
  const names = new Map(rows.map(({ id, name }) => [id, name]));
  return (id: string) => names.get(id) ?? '';
}

/** A column of each row's party. For a join, PostgreSQL would sooner read every party. */
export const ofParty = <Name extends keyof PartyRow>(
  { org }: OrgQueries,
  partyId: string,
  column: Name,
) =>
  sql<PartyRow[Name]>`(select ${sql.ref(`own.${column}`)} from parties as own
    where own.org = ${org.key} and own.id = ${sql.ref(partyId)})`;
