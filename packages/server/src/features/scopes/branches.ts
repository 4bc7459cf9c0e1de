import { compact, noop, uniq } from 'es-toolkit';

import { branchesOfShipment, Refusal, worksAt } from '@haulbook/data';

import type { ShipmentRow, Store } from '../../db';

type BranchId = string | null | undefined;

export async function otherBranch(store: Store, branchIds: BranchId[]) {
  const branches = await store.getAll(
    'branches',
    uniq(compact(branchIds)),
    'Branch',
  );
  const names = branches.map(({ name }) => name).join(' or ');
  return new Refusal(
    403,
    'OTHER_BRANCH',
    `This is for staff at ${names || 'another branch'}, and you don’t work there`,
  );
}

/** Given several branches, any one of them is enough. */
export async function requireBranch(store: Store, ...branchIds: BranchId[]) {
  if (!worksAt(store.user.limits, ...branchIds))
    throw await otherBranch(store, branchIds);
}

/** Each one that is given must be the user's. */
export async function requireEachBranch(store: Store, branchIds: BranchId[]) {
  for (const branchId of uniq(compact(branchIds)))
    await requireBranch(store, branchId);
}

export async function loadBranchesOf(store: Store, row: ShipmentRow) {
  const tripId = !row.currentBranchId && row.manifestId;
  return branchesOfShipment(
    row,
    tripId ? await store.find('manifests', tripId) : null,
  );
}

/** For a list, whose own query leaves out what the user may not see. */
export const FILTERED = { checkBranch: noop, isAssigned: () => true };
