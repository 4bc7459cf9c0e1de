import {
  isPositive,
  type Payment,
  PAYMENT_METHOD_LABELS,
} from '@haulbook/data';

import { dotted, TableRow, Text, useFormat } from '@app/components';
import { useAppNavigation } from '@app/navigation';

import { SIDE_WORDS } from '../words';

import { PaymentPill } from './PaymentPill';

export const PAYMENT_COLUMNS = [
  { title: 'Party', share: 1.5 },
  { title: 'Payment', share: 1.5 },
  { title: 'Recorded by' },
  { title: 'Amount', width: 124, align: 'right' },
] as const;

export function PaymentTableRow({ payment }: { payment: Payment }) {
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const { id, direction, method } = payment;
  const tone = payment.reversedOn ? 'muted' : undefined;
  const names = dotted(payment.reference, payment.waybill);
  return (
    <TableRow
      onPress={() => navigation.push('PaymentDetail', { id })}
      cells={[
        <>
          <Text variant="callout" tone={tone}>
            {payment.partyName}
          </Text>
          {isPositive(payment.excess) && (
            <Text variant="caption" tone="danger">
              {payment.misfit}
            </Text>
          )}
        </>,
        <>
          <Text variant="callout" tone={tone}>
            {dotted(SIDE_WORDS[direction].done, PAYMENT_METHOD_LABELS[method])}
          </Text>
          {names !== '' && (
            <Text variant="caption" tone="muted">
              {names}
            </Text>
          )}
        </>,
        payment.recordedBy,
        <>
          <Text variant="callout" tone={tone} align="right">
            {money(payment.amount)}
          </Text>
          <PaymentPill payment={payment} />
        </>,
      ]}
    />
  );
}
