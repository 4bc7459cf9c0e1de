import {
  isPositive,
  type Payment,
  PAYMENT_METHOD_LABELS,
} from '@haulbook/data';

import { dialogs, Pill, Row, Text, useFormat } from '@app/components';
import { type QueuedItem } from '@app/data';
import { useLineBreak } from '@app/features/documents';
import { queuePill, useMendActions } from '@app/features/sync';
import { useAppNavigation } from '@app/navigation';

import { SIDE_WORDS } from '../words';

import { PaymentPill } from './PaymentPill';

export function PaymentRow({ payment }: { payment: Payment }) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const lineBreak = useLineBreak();
  const { id, direction, partyName, amount, method } = payment;
  const how = `${SIDE_WORDS[direction].done} · ${PAYMENT_METHOD_LABELS[method]}`;
  return (
    <Row
      icon={direction === 'IN' ? 'arrow-bottom-left' : 'arrow-top-right'}
      iconTone={direction === 'IN' ? 'success' : 'muted'}
      title={partyName}
      subtitle={[
        how,
        payment.reference,
        payment.waybill,
        `By ${payment.recordedBy}`,
      ]
        .filter(Boolean)
        .join(lineBreak)}
      value={format.money(amount)}
      pill={<PaymentPill payment={payment} />}
      dimmed={payment.reversedOn !== null}
      onPress={() => navigation.push('PaymentDetail', { id })}
    >
      {isPositive(payment.excess) && (
        <Text variant="caption" tone="danger">
          {payment.misfit}
        </Text>
      )}
    </Row>
  );
}

export function PendingRow({ item }: { item: QueuedItem<'createPayment'> }) {
  const actionsFor = useMendActions();
  return (
    <Row
      icon="cloud-upload-outline"
      iconTone="muted"
      title="Pending"
      subtitle={item.summary}
      dimmed
      pill={<Pill {...queuePill(item)} />}
      error={item.refusal?.detail}
      onPress={() =>
        dialogs.menu({ title: item.summary, items: actionsFor(item) })
      }
    />
  );
}
