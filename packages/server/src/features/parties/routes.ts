import { partyRoutes } from '@haulbook/data';

import { auditSubject, implement } from '../../http';

import { getCustomerCredit } from './credit';
import { findDuplicateParties } from './duplicates';
import { getParty, listParties } from './queries';
import { createParty, deleteParty, updateParty } from './service';

export const partyEndpoints = implement(
  partyRoutes,
  {
    listParties: (store, { query }) => listParties(store, query),
    findDuplicateParties,
    getParty: (store, { id }) => getParty(store, id),
    getCustomerCredit,
    createParty,
    updateParty,
    deleteParty,
  },
  auditSubject({
    read: getParty,
    label: party => party.name,
    fields: [
      'kind',
      'name',
      'phone',
      'email',
      'address',
      'city',
      'taxId',
      'creditDays',
      'creditLimit',
      'withholdingPct',
      'active',
    ],
  }),
);
