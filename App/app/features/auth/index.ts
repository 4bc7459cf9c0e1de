import { ANY_MEMBER, type Screens } from '@app/navigation';

import { PasswordFormScreen } from './screens/PasswordFormScreen';

export { SessionGate } from './SessionGate';

declare global {
  interface ScreenParams {
    PasswordForm: undefined;
  }
}

export const screens: Screens = {
  PasswordForm: {
    component: PasswordFormScreen,
    path: 'password',
    permission: ANY_MEMBER,
    modal: true,
  },
};
