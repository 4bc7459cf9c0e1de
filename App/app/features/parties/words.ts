import { formatPhone, type Party, type PartyKind } from '@haulbook/data';

import { dotted, type IconName } from '@app/components';

export const KIND_WORDS: Record<
  PartyKind,
  { one: string; none: string; purpose: string; icon: IconName }
> = {
  CUSTOMER: {
    one: 'Customer',
    none: 'No customers yet',
    purpose: 'Add the firms that you book and invoice for.',
    icon: 'account-group-outline',
  },
  VENDOR: {
    one: 'Vendor',
    none: 'No vendors yet',
    purpose: 'Add the carriers and suppliers whose bills you pay.',
    icon: 'truck-outline',
  },
};

export const PARTY_SEARCH_HINT = 'Name, phone or tax ID';

const NO_BREAK = '\u00a0';

export const partySummary = ({ city, phone }: Party) =>
  dotted(city, formatPhone(phone).replaceAll(' ', NO_BREAK));
