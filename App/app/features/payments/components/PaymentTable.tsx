import {
  isPositive,
  type Payment,
  PAYMENT_METHOD_LABELS,
} from '@haulbook/data';

import {
  type Column,
  dotted,
  Text,
  useFormat,
  useTable,
} from '@app/components';
import { useAppNavigation } from '@app/navigation';

import { PaymentPill } from './PaymentPill';

const methodOf = ({ method }: Payment) => PAYMENT_METHOD_LABELS[method];
const referencesOf = (one: Payment) => dotted(one.reference, one.waybill);

export function usePaymentTable(payments: Payment[] | undefined) {
  const navigation = useAppNavigation();
  const { shortDate } = useFormat();
  const dateOf = ({ date }: Payment) => shortDate(date);
  const columns: Column<Payment>[] = [
    { title: 'Date', width: 56, optional: 2, text: dateOf },
    {
      title: 'Party',
      share: 1.2,
      text: one => one.partyName,
      under: (one, shows) => (
        <>
          {!shows('Recorded by') && (
            <Text variant="caption" tone="muted">
              {dotted(
                !shows('Date') && dateOf(one),
                !shows('Method') && dotted(methodOf(one), referencesOf(one)),
                `By ${one.recordedBy}`,
              )}
            </Text>
          )}
          {!shows('Status') && <PaymentPill payment={one} />}
        </>
      ),
    },
    { title: 'Method', optional: 3, text: methodOf, under: referencesOf },
    { title: 'Recorded by', optional: 4, text: one => one.recordedBy },
    { title: 'Received', money: one => one.direction === 'IN' && one.amount },
    { title: 'Paid out', money: one => one.direction === 'OUT' && one.amount },
    {
      title: 'Status',
      width: 116,
      align: 'right',
      optional: 1,
      under: one => <PaymentPill payment={one} />,
    },
  ];
  return useTable(columns, payments, {
    onPress: ({ id }) => navigation.push('PaymentDetail', { id }),
    isDimmed: one => one.reversedOn !== null,
    errorOf: one => isPositive(one.excess) && one.misfit,
  });
}
