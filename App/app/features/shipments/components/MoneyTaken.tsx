import {
  isPositive,
  PAYMENT_METHOD_LABELS,
  type ShipmentReceipt,
} from '@haulbook/data';

import {
  dialogs,
  dotted,
  Group,
  Pill,
  Row,
  Text,
  useFormat,
} from '@app/components';
import { useCan, useShareFile } from '@app/data';
import { queuePill, useMendActions } from '@app/features/sync';
import { useAppNavigation } from '@app/navigation';

import type { ShownShipment } from '../unsent';

function ReceiptRow({
  receipt,
  waybill,
}: {
  receipt: ShipmentReceipt;
  waybill: string;
}) {
  const format = useFormat();
  const navigation = useAppNavigation();
  const share = useShareFile('getReceiptPdf');
  const canReadBilling = useCan('readBilling');
  const canCollect = useCan('collect');
  const { id, amount, date, createdAt, reversedOn, refunded, unallocated } =
    receipt;
  // One that was sent or entered on a later day has no time worth showing.
  const isSameDay = format.dayOf(createdAt) === format.day(date);
  const facts = dotted(
    isSameDay ? format.dateTime(createdAt) : format.day(date),
    receipt.recordedBy,
    receipt.reference,
  );
  const outcome = dotted(
    isPositive(refunded) && `${format.money(refunded)} refunded`,
    !receipt.waiting &&
      isPositive(unallocated) &&
      `${format.money(unallocated)} is an advance for ${receipt.partyName}`,
  );
  return (
    <Row
      title={PAYMENT_METHOD_LABELS[receipt.method]}
      subtitle={facts}
      value={format.money(amount)}
      dimmed={Boolean(reversedOn)}
      pill={reversedOn && <Pill label="Reversed" tone="neutral" />}
      onPress={
        canReadBilling && (() => navigation.push('PaymentDetail', { id }))
      }
      actions={[
        canCollect &&
          !reversedOn && {
            label: 'Receipt',
            accessibilityLabel: `Share the receipt for ${format.money(amount)}`,
            onPress: () => share({ id }, `Receipt ${waybill}`),
          },
      ]}
    >
      {outcome !== '' && (
        <Text variant="caption" tone="muted">
          {outcome}
        </Text>
      )}
    </Row>
  );
}

/** What was collected for a shipment: when, how and by whom. */
export function MoneyTaken({ shipment }: { shipment: ShownShipment }) {
  const format = useFormat();
  const mendActionsFor = useMendActions();
  const { waybill, receipts, unsentReceipts, collected, toCollect } = shipment;
  const count = receipts.length + unsentReceipts.length;
  if (count === 0 && !isPositive(collected)) return null;
  const isOnlyReceipt =
    count === 1 && (receipts[0]?.amount ?? collected) === collected;

  return (
    <Group title="Collected">
      {receipts.map(receipt => (
        <ReceiptRow key={receipt.id} {...{ receipt, waybill }} />
      ))}
      {unsentReceipts.map(item => (
        <Row
          key={item.id}
          title={PAYMENT_METHOD_LABELS[item.input.body.method]}
          subtitle={dotted(format.dateTime(item.queuedAt), 'On this device')}
          value={format.money(item.input.body.amount)}
          pill={<Pill {...queuePill(item)} />}
          error={item.refusal?.detail}
          onPress={() => dialogs.menu({ items: mendActionsFor(item) })}
        />
      ))}
      {!isOnlyReceipt && (
        <Row strong title="Total collected" value={format.money(collected)} />
      )}
      {toCollect && isPositive(toCollect) && (
        <Row
          title="Still to collect"
          value={format.money(toCollect)}
          valueTone="warning"
        />
      )}
    </Group>
  );
}
