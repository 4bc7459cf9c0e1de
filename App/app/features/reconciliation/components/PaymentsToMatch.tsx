import { type Payment, PAYMENT_METHOD_LABELS } from '@haulbook/data';

import { Row, useFormat } from '@app/components';
import { useCan } from '@app/data';
import { useLineBreak } from '@app/features/documents';
import { useAppNavigation } from '@app/navigation';

import { useIsSideBySide } from '../hooks/useIsSideBySide';
import type { Matching } from '../hooks/useMatching';

import { MatchList, MatchRow } from './MatchList';

export function PaymentsToMatch({ matching }: { matching: Matching }) {
  const navigation = useAppNavigation();
  const { money, shortDate } = useFormat();
  const canBill = useCan('bill');
  const isSideBySide = useIsSideBySide();
  const lineBreak = useLineBreak();
  const { payment: picked, payments, count, loadRest } = matching;
  const unlisted = count - payments.length;
  const open = ({ id }: Payment) => navigation.push('PaymentDetail', { id });
  const howAndWhen = ({ direction, date, method }: Payment) =>
    `${direction === 'OUT' ? 'Paid out ' : ''}${shortDate(date)} · ${PAYMENT_METHOD_LABELS[method]}`;

  return (
    <MatchList
      title="Unallocated payments"
      action={
        picked && {
          label: 'Open',
          accessibilityLabel: 'Open the payment',
          onPress: () => open(picked),
        }
      }
      last={
        unlisted > 0 &&
        (isSideBySide || !picked) && (
          <Row
            tone="accent"
            title={`Load ${unlisted} more`}
            onPress={loadRest}
          />
        )
      }
      // On a phone the others make way, so that its documents are right under it.
      items={picked && !isSideBySide ? [picked] : payments}
      empty="Every payment is allocated"
      renderItem={payment => (
        <MatchRow
          key={payment.id}
          title={payment.partyName}
          subtitle={[howAndWhen(payment), payment.reference]
            .filter(Boolean)
            .join(lineBreak)}
          value={money(payment.unallocated)}
          subValue={
            payment.unallocated !== payment.amount &&
            `of ${money(payment.amount)}`
          }
          checked={canBill ? payment.id === picked?.id : undefined}
          onPress={() => (canBill ? matching.pick(payment) : open(payment))}
        />
      )}
    />
  );
}
