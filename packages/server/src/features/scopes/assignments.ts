import { inSameOrg, type Store } from '../../db';

/** Whether any run or pickup of a driver's lists a shipment. A finished one counts, since their work can sync late. */
export async function isOnOwnRound(
  store: Store,
  shipmentId: string,
  memberId: string,
) {
  const runs = await store
    .from('runStops')
    .leftJoin('deliveryRuns', inSameOrg('deliveryRuns.id', 'runStops.runId'))
    .select('memberId')
    .where('shipmentId', '=', shipmentId)
    .execute();
  if (runs.some(run => run.memberId === memberId)) return true;
  const { pickupId } = await store.get('shipments', shipmentId, 'Shipment');
  const pickup = await store.find('pickups', pickupId ?? '');
  if (pickup?.memberId === memberId) return true;
  // A pickup that failed or was cancelled has let go of its shipments, but still lists them.
  const line = await store
    .from('pickups')
    .innerJoin(
      'pickupShipments',
      inSameOrg('pickupShipments.pickupId', 'pickups.id'),
    )
    .select('pickupShipments.pickupId')
    .where('pickups.memberId', '=', memberId)
    .where('pickupShipments.shipmentId', '=', shipmentId)
    .limit(1)
    .executeTakeFirst();
  return line !== undefined;
}
