import { sql } from 'kysely';

import type { Bit, Store } from '../../db';

/** What `mismatched` must be on the row of `billManifests` in scope. */
export const isMismatched = sql<Bit>`case when live = 1 and (
    select sum(share) from "billManifests" other
    where other.org = "billManifests".org and other."manifestId" = "billManifests"."manifestId"
      and other.live = 1
  ) <> (
    select "vendorCost" from manifests
    where manifests.org = "billManifests".org and manifests.id = "billManifests"."manifestId"
  ) then 1 else 0 end`;

/** Call it once these manifests' bills have changed. Their cost can't, while they are billed. */
export async function markMismatches(store: Store, manifestIds: string[]) {
  if (manifestIds.length === 0) return;
  await store
    .update('billManifests')
    .set({ mismatched: isMismatched })
    .where('manifestId', 'in', manifestIds)
    .execute();
}
