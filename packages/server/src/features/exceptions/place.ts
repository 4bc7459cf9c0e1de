import type { ShipmentRow, Store } from '../../db';

/** The branch that answers for a shipment: where it is, or where its vehicle is bound. */
export async function branchOf(
  store: Store,
  row: ShipmentRow,
  named?: string | null,
) {
  if (named) return (await store.get('branches', named, 'Branch')).id;
  if (row.currentBranchId) return row.currentBranchId;
  const manifest = await store.find('manifests', row.manifestId ?? '');
  return manifest?.destBranchId ?? row.destBranchId;
}
