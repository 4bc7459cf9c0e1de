import { omit } from 'es-toolkit';

import {
  type Api,
  conflict,
  foldForSearch,
  forbidden,
  identityKey,
  invalid,
  nameStartOf,
  newParty,
  type Party,
  permissionToAdd,
  type RouteRequest,
  toHundredths,
} from '@haulbook/data';

import { newId, type NewRow, type Store, toBit } from '../../db';

import { getParty, toParty } from './queries';

const toRow = (party: Party): NewRow<'parties'> => ({
  id: party.id,
  kind: party.kind,
  name: party.name,
  searchName: foldForSearch(party.name),
  nameKey: identityKey(party.name),
  nameStart: nameStartOf(party.name),
  phone: party.phone,
  email: party.email,
  address: party.address,
  city: party.city,
  taxId: party.taxId || null,
  taxKey: identityKey(party.taxId ?? ''),
  creditDays: party.creditDays,
  creditLimit:
    party.creditLimit === null ? null : toHundredths(party.creditLimit),
  withholdingPct: party.withholdingPct,
  active: toBit(party.active),
});

function checked(party: Party) {
  if (party.kind === 'VENDOR' && party.creditLimit !== null) {
    throw invalid('creditLimit', 'Only a customer can have a credit limit');
  }
  return party;
}

export async function createParty(
  store: Store,
  { body }: RouteRequest<Api['createParty']>,
) {
  if (!store.can(permissionToAdd(body))) throw forbidden();
  const taken = body.id && (await store.find('parties', body.id));
  if (taken) {
    throw conflict('ID_TAKEN', `This is already saved as ${taken.name}`);
  }
  const party = newParty(body, { id: body.id ?? newId(), orgId: store.org.id });
  await store.insert('parties', toRow(checked(party)));
  return party;
}

export async function updateParty(
  store: Store,
  { id, body }: RouteRequest<Api['updateParty']>,
) {
  const row = toRow(
    checked({ ...(await getParty(store, id)), ...body } as Party),
  );
  await store
    .update('parties')
    .set(omit(row, ['id']))
    .where('id', '=', id)
    .execute();
  return toParty(store, row);
}

export async function deleteParty(store: Store, { id }: { id: string }) {
  const { name } = await store.get('parties', id, 'Party');
  const uses = [
    store.from('shipments').select('id').where('customerId', '=', id).limit(1),
    store.from('documents').select('id').where('partyId', '=', id).limit(1),
    store.from('payments').select('id').where('partyId', '=', id).limit(1),
    store.from('pickups').select('id').where('vendorId', '=', id).limit(1),
    store
      .from('loadingSheets')
      .select('id')
      .where('vendorId', '=', id)
      .limit(1),
    store.from('manifests').select('id').where('vendorId', '=', id).limit(1),
  ];
  for (const use of uses) {
    if (await use.executeTakeFirst()) {
      throw conflict(
        'PARTY_HAS_RECORDS',
        `${name} has records, so it can only be deactivated`,
      );
    }
  }
  await store.deleteFrom('rates').where('customerId', '=', id).execute();
  await store.deleteFrom('parties').where('id', '=', id).execute();
}
