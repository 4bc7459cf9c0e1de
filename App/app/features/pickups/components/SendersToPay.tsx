import {
  countOf,
  PAYMENT_METHOD_LABELS,
  type Pickup,
  sumMoney,
} from '@haulbook/data';

import {
  dialogs,
  dotted,
  Group,
  optionsOf,
  Row,
  useFormat,
} from '@app/components';
import { useSubmit } from '@app/data';

interface Props {
  pickup: Pickup;
  /** Nobody is asked to pay for these. */
  leftBehind: Set<string>;
}

/** The money for prepaid shipments, taken from each sender at their door. */
export function SendersToPay({ pickup, leftBehind }: Props) {
  const { money, today } = useFormat();
  const record = useSubmit('createPayment');
  const senders = pickup.stops.flatMap(({ contact, shipmentIds }) => {
    const dues = pickup.toCollect.filter(
      ({ shipmentId }) =>
        shipmentIds.includes(shipmentId) && !leftBehind.has(shipmentId),
    );
    const total = sumMoney(dues.map(due => due.amount));
    return dues.length > 0 ? { name: contact.name, dues, total } : [];
  });
  if (senders.length === 0) return null;

  async function collect({ name, dues, total }: (typeof senders)[number]) {
    const method = await dialogs.choose({
      title: `Take ${money(total)} from ${name}?`,
      options: optionsOf(PAYMENT_METHOD_LABELS),
      initialValue: 'CASH',
      confirmLabel: 'Record',
    });
    if (!method) return;
    for (const { shipmentId, customerId: partyId, amount } of dues) {
      const shipment = pickup.shipments.find(({ id }) => id === shipmentId);
      const summary = dotted(
        shipment?.customerName,
        `Received ${money(amount)}`,
      );
      await record(
        {
          body: {
            ...{ direction: 'IN', date: today, method, amount },
            ...{ partyId, shipmentId, runId: null, excessAsAdvance: true },
          },
        },
        { summary, wait: false },
      );
    }
    dialogs.toast(`${money(total)} received`);
  }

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
