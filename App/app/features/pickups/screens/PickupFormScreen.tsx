import { Screen } from '@app/components';
import { useRead } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { PickupForm } from '../components/PickupForm';
import { useImportedChoices } from '../hooks/useImportedChoices';
import { choicesOn } from '../hooks/useShipmentChoices';

/** Starts from a pickup to edit or to try again, from a shipment or an import, or from nothing. */
export function PickupFormScreen({ route }: ScreenProps<'PickupForm'>) {
  const { id, copyOf, shipmentId, importId } = route.params ?? {};
  const title = id ? 'Edit Pickup' : 'Schedule Pickup';
  const sourceId = id ?? copyOf;
  const source = useRead('getPickup', sourceId && { id: sourceId });
  const named = useRead('getShipment', shipmentId && { id: shipmentId });
  const imported = useImportedChoices(importId);
  const [pickup, shipment] = [source.data, named.data];
  if ((sourceId && !pickup) || (shipmentId && !shipment)) {
    return <Screen title={title} state={(sourceId ? source : named).state} />;
  }

  if (importId) {
    return imported.shipments ? (
      <PickupForm title={title} shipments={imported.shipments} />
    ) : (
      <Screen title={title} state={imported.state} />
    );
  }
  if (!pickup)
    return <PickupForm title={title} shipments={shipment ? [shipment] : []} />;
  if (id)
    return (
      <PickupForm title={title} pickup={pickup} shipments={choicesOn(pickup)} />
    );
  const waiting = choicesOn(pickup).filter(one =>
    pickup.unscheduledShipmentIds.includes(one.id),
  );
  return <PickupForm title={title} copied={pickup} shipments={waiting} />;
}
