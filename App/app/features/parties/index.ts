import type { PartyKind } from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { partyKind } from './queue/party';
import { PartyDetailScreen } from './screens/PartyDetailScreen';
import { PartyFormScreen } from './screens/PartyFormScreen';

export { CarrierField } from './components/CarrierField';
export { CreditWarning } from './components/CreditWarning';
export { PartyField } from './components/PartyField';
export { PartyPicker } from './components/PartyPicker';
export { useLeaveIfDiscarded } from './hooks/useLeaveIfDiscarded';
export { useParty, usePartyRead } from './hooks/useParties';
export { CustomersSection, VendorsSection } from './screens/PartySections';

declare global {
  interface ScreenParams {
    PartyDetail: { id: string };
    PartyForm: { id?: string; kind?: PartyKind };
  }
}

export const screens: Screens = {
  PartyDetail: { component: PartyDetailScreen, path: 'party/:id' },
  PartyForm: {
    component: PartyFormScreen,
    path: 'party/form',
    permission: 'addCustomer',
    modal: true,
  },
};

export const queueKinds = [partyKind];
