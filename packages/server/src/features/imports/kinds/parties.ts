import { identityKey, type PartyInput, partyInput } from '@haulbook/data';

import { findAmong } from '../find-among';
import { valueOf } from '../rows';

import { dataOrFlag, type Kind, saveThrough } from './kind';

type Identity = Pick<PartyInput, 'kind' | 'name' | 'phone' | 'taxId'>;

const partsOf = ({ name, phone, taxId }: Identity) => ({
  nameKey: identityKey(name),
  phone,
  taxKey: identityKey(taxId ?? ''),
});

/** As on the form, one name, phone or tax ID is enough to offer the party that is there. */
const keysOf = (party: Identity) =>
  Object.entries(partsOf(party)).flatMap(([part, value]) =>
    value ? `${party.kind} ${part} ${value}` : [],
  );

export const parties: Kind<PartyInput, null> = {
  draft([row], { store }) {
    const get = (field: string) => valueOf(row, field);
    const input = {
      kind: get('kind'),
      name: get('name'),
      phone: get('phone'),
      email: get('email'),
      address: get('address') ?? '',
      city: get('city'),
      taxId: get('taxId'),
      creditDays: get('creditDays') && Number(get('creditDays')),
      // Account books print a limit of 0 for each party that has none.
      creditLimit: Number(get('creditLimit')) ? get('creditLimit') : undefined,
      withholdingPct: get('withholdingPct'),
    };
    return {
      values: dataOrFlag(
        partyInput(store.org.country).safeParse(input),
        path => [row, path],
      ),
    };
  },
  keysOf,
  factsOf: () => null,
  async findKnown(store, bodies) {
    const found = new Map<string, Identity>();
    const parts = bodies.map(partsOf);
    for (const column of ['nameKey', 'phone', 'taxKey'] as const) {
      const rows = await findAmong(
        parts.map(part => part[column]).filter(Boolean),
        values =>
          store
            .from('parties')
            .select(['id', 'kind', 'name', 'phone', 'taxId'])
            .where(column, 'in', values)
            .execute(),
      );
      for (const row of rows) found.set(row.id, row);
    }
    return [...found].map(([id, party]) => ({
      id,
      label: party.name,
      keys: keysOf(party),
      facts: null,
    }));
  },
  isSame: () => true,
  save: saveThrough('createParty', 'name'),
};
