import { countOf, type Pickup, sumMoney } from '@haulbook/data';

import { Group, Row, useFormat } from '@app/components';

import { useCollect } from '../hooks/useCollect';

interface Props {
  pickup: Pickup;
  /** Nobody is asked to pay for these. */
  leftBehind: Set<string>;
}

/** The money for prepaid shipments, taken from each sender at their door. */
export function SendersToPay({ pickup, leftBehind }: Props) {
  const { money } = useFormat();
  const { collect, collectAnotherAmount } = useCollect(pickup);
  const senders = pickup.stops.flatMap(({ contact, shipmentIds }) => {
    const dues = pickup.toCollect.filter(
      ({ shipmentId }) =>
        shipmentIds.includes(shipmentId) && !leftBehind.has(shipmentId),
    );
    const total = sumMoney(dues.map(due => due.amount));
    return dues.length > 0 ? { name: contact.name, dues, total } : [];
  });
  if (senders.length === 0) return null;

  return (
    <Group title="The sender pays">
      {senders.map(sender => (
        <Row
          key={sender.dues[0]?.shipmentId}
          title={sender.name}
          subtitle={`${countOf(sender.dues.length, 'prepaid shipment')}, with tax`}
          value={money(sender.total)}
          actions={[
            {
              label: 'Another amount',
              accessibilityLabel: `Another amount from ${sender.name}`,
              onPress: () => collectAnotherAmount(sender),
            },
            {
              label: 'Collect',
              accessibilityLabel: `Collect from ${sender.name}`,
              onPress: () => collect(sender),
            },
          ]}
        />
      ))}
    </Group>
  );
}
