import {
  isPositive,
  type Payment,
  PAYMENT_METHOD_LABELS,
} from '@haulbook/data';

import { Group, Row, useFormat } from '@app/components';
import { useAppNavigation } from '@app/navigation';

import { SIDE_WORDS } from '../words';

export function PaymentFacts({ payment }: { payment: Payment }) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { partyId, reference, shipmentId, refunded, unallocated } = payment;
  return (
    <Group title="Details">
      <Row
        title={SIDE_WORDS[payment.direction].party}
        value={payment.partyName}
        onPress={() => navigation.push('PartyDetail', { id: partyId })}
      />
      <Row title="Date" value={format.date(payment.date)} />
      <Row title="Method" value={PAYMENT_METHOD_LABELS[payment.method]} />
      <Row title="Recorded by" value={payment.recordedBy} />
      {reference !== '' && (
        <Row title="Reference" value={reference} monoValue />
      )}
      {shipmentId && (
        <Row
          title="Collected for"
          value={payment.waybill}
          monoValue
          onPress={() => navigation.push('ShipmentDetail', { id: shipmentId })}
        />
      )}
      {isPositive(refunded) && (
        <Row title="Refunded" value={format.money(refunded)} />
      )}
      {isPositive(payment.roundedOff) && (
        <Row title="Rounded off" value={format.money(payment.roundedOff)} />
      )}
      {isPositive(unallocated) && (
        <Row
          title={payment.waiting ? 'Held for its invoice' : 'Unallocated'}
          value={format.money(unallocated)}
          strong
        />
      )}
    </Group>
  );
}
