import type { Shipment } from '@haulbook/data';

import { Group, Signature } from '@app/components';

export function ProofOfDelivery({ shipment }: { shipment: Shipment }) {
  const { events, signature } = shipment;
  const delivery = events.find(({ status }) => status === 'DELIVERED');
  if (!signature || !delivery) return null;
  return (
    <Group padded title={`Signed by ${delivery.receiverName}`}>
      <Signature path={signature} />
    </Group>
  );
}
