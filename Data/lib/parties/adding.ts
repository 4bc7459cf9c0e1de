import type { Permission } from '../core';

import type { Party, PartyInput } from './schema';

/** A counter may add a customer, but vendors and terms of payment go with billing. */
export const permissionToAdd = ({
  kind,
  creditDays,
  creditLimit,
  withholdingPct,
}: PartyInput): Permission =>
  kind === 'CUSTOMER' && !creditDays && !creditLimit && !withholdingPct
    ? 'addCustomer'
    : 'manageParties';

/** The party that the server saves, and that a device shows until it has. */
export const newParty = (
  input: PartyInput,
  { id, orgId }: Pick<Party, 'id' | 'orgId'>,
): Party => ({
  id,
  orgId,
  kind: input.kind,
  name: input.name,
  phone: input.phone,
  email: input.email ?? null,
  address: input.address,
  city: input.city ?? '',
  taxId: input.taxId || null,
  creditDays: input.creditDays ?? 0,
  creditLimit: input.creditLimit ?? null,
  withholdingPct: input.withholdingPct ?? null,
  active: true,
});
