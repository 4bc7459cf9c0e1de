import { matchesExactly } from '../core';

import type { ManifestSummary } from './schema';

type Filters = Partial<Pick<ManifestSummary, 'status'>> & { branchId?: string };

/** The filters of the app's list, for manifests that are already in hand. A test holds them to the server's. */
export const matchesManifestFilters = (
  manifest: ManifestSummary,
  { status, branchId }: Filters,
) =>
  matchesExactly(manifest, { status }) &&
  (!branchId ||
    [manifest.originBranchId, manifest.destBranchId].includes(branchId));
