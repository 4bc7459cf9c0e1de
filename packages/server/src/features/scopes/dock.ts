import type { Store } from '../../db';
import type { ScopeRules } from '../../http';
import { getSheetRow } from '../loading';

import { requireBranch, requireEachBranch } from './branches';

type Request = { id: string };

const branchOfSheet = async (store: Store, id: string) =>
  (await getSheetRow(store, id)).branchId;

const tripOf = (store: Store, id: string) =>
  store.get('manifests', id, 'Manifest');

const atSheet = {
  checkBranch: async (store: Store, { id }: Request) =>
    requireBranch(store, await branchOfSheet(store, id)),
};

const atEnd = (end: 'originBranchId' | 'destBranchId') => ({
  checkBranch: async (store: Store, { id }: Request) =>
    requireBranch(store, (await tripOf(store, id))[end]),
});

export const dockRules = {
  createLoadingSheet: {
    checkBranch: (store, { body }) => requireBranch(store, body.branchId),
  },
  updateLoadingSheet: {
    checkBranch: async (store, { id, body }) =>
      requireEachBranch(store, [await branchOfSheet(store, id), body.branchId]),
  },
  deleteLoadingSheet: atSheet,
  finaliseLoadingSheet: atSheet,
  reopenLoadingSheet: atSheet,
  takeOffLoadingSheet: atSheet,
  transferLoadingSheet: atSheet,
  addToLoadingSheet: atSheet,
  removeFromLoadingSheet: atSheet,
  tickLoadingSheet: atSheet,
  scanOntoLoadingSheet: atSheet,

  createManifest: {
    checkBranch: (store, { body }) => requireBranch(store, body.originBranchId),
  },
  updateManifest: {
    checkBranch: async (store, { id, body }) =>
      requireEachBranch(store, [
        (await tripOf(store, id)).originBranchId,
        body.originBranchId,
      ]),
  },
  deleteManifest: atEnd('originBranchId'),
  dispatchManifest: atEnd('originBranchId'),
  receiveManifest: atEnd('destBranchId'),
  countManifestPieces: atEnd('destBranchId'),
  countUnlistedPiece: atEnd('destBranchId'),
} satisfies Partial<ScopeRules>;
