import type { Screens } from '@app/navigation';

import { OrganisationFormScreen } from './screens/OrganisationFormScreen';
import { PackageSizesScreen } from './screens/PackageSizesScreen';

export { CreateOrganisationScreen } from './screens/CreateOrganisationScreen';

declare global {
  interface ScreenParams {
    OrganisationForm: undefined;
    PackageSizes: undefined;
  }
}

export const screens: Screens = {
  OrganisationForm: {
    component: OrganisationFormScreen,
    path: 'organisation',
    historyOf: 'organisation',
    permission: 'administer',
    modal: true,
  },
  PackageSizes: {
    component: PackageSizesScreen,
    path: 'organisation/package-sizes',
    permission: 'administer',
    modal: true,
  },
};
