import { Refusal } from '@haulbook/data';

import type { Store } from '../../db';
import type { ScopeRules } from '../../http';

import { requireEachBranch } from './branches';

/** A file's rows may be for any branches, so it stays with whoever brought it. Each row is checked as it is saved. */
const ownImport = {
  async checkBranch(store: Store, { id }: { id: string }) {
    const { userId } = await store.get('imports', id, 'Import');
    if (userId !== store.user.id) {
      throw new Refusal(
        403,
        'OTHER_BRANCH',
        'Someone else brought this file in. Import your own copy',
      );
    }
  },
};

export const importRules = {
  createImport: {
    checkBranch: (store, { query }) =>
      requireEachBranch(store, [query.originBranchId]),
  },
  updateImport: ownImport,
  commitImport: ownImport,
  deleteImport: ownImport,
} satisfies Partial<ScopeRules>;
