import type { Screens } from '@app/navigation';

import { BranchFormScreen } from './screens/BranchFormScreen';
import { BranchListScreen } from './screens/BranchListScreen';

export { BranchField } from './components/BranchField';
export { BranchFilter } from './components/BranchFilter';
export { HomeBranchRow } from './components/HomeBranchRow';
export { useAskWhere } from './hooks/useAskWhere';
export {
  branchLabel,
  useBranches,
  useHomeBranch,
  useOnlyBranchId,
  useOwnBranches,
} from './hooks/useBranches';

declare global {
  interface ScreenParams {
    BranchList: undefined;
    BranchForm: { id?: string };
  }
}

export const screens: Screens = {
  BranchList: { component: BranchListScreen, path: 'branches' },
  BranchForm: {
    component: BranchFormScreen,
    path: 'branches/form',
    permission: 'administer',
    modal: true,
    historyOf: 'id',
  },
};
