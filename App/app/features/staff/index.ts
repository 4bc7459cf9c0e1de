import { ANY_MEMBER, type Screens } from '@app/navigation';

import { AccountScreen } from './screens/AccountScreen';
import { InviteFormScreen } from './screens/InviteFormScreen';
import { MemberDetailScreen } from './screens/MemberDetailScreen';
import { MemberLimitsScreen } from './screens/MemberLimitsScreen';
import { StaffScreen } from './screens/StaffScreen';

export { DeleteAccountSheet } from './components/DeleteAccountSheet';
export { JoinScreen } from './screens/JoinScreen';
export { OtherInviteScreen } from './screens/OtherInviteScreen';

declare global {
  interface ScreenParams {
    Account: undefined;
    Staff: undefined;
    MemberDetail: { id: string };
    MemberLimits: { id: string };
    InviteForm: undefined;
  }
}

const permission = 'administer';

export const screens: Screens = {
  Account: {
    component: AccountScreen,
    path: 'account',
    permission: ANY_MEMBER,
  },
  Staff: { component: StaffScreen, path: 'staff', permission },
  MemberDetail: {
    component: MemberDetailScreen,
    path: 'staff/:id',
    permission,
  },
  MemberLimits: {
    component: MemberLimitsScreen,
    path: 'staff/:id/limits',
    permission,
    modal: true,
  },
  InviteForm: {
    component: InviteFormScreen,
    path: 'staff/invite',
    permission,
    modal: true,
  },
};
