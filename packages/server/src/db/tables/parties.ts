import type { PartyKind } from '@haulbook/data';

import type { Bit, Hundredths, InOrganisation } from './columns';

export interface PartyRow extends InOrganisation {
  id: string;
  kind: PartyKind;
  name: string;
  /** The name after `foldForSearch`, which also orders lists. */
  searchName: string;
  /** The name after `identityKey`, by which duplicates are found. */
  nameKey: string;
  /** From `nameStartOf`, by which a bank line's text finds it. */
  nameStart: string;
  phone: string;
  email: string | null;
  address: string;
  city: string;
  taxId: string | null;
  /** The tax ID after `identityKey`, or empty. */
  taxKey: string;
  creditDays: number;
  creditLimit: Hundredths | null;
  withholdingPct: string | null;
  active: Bit;
}

export interface PartyTables {
  parties: PartyRow;
}
