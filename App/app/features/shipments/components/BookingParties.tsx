import { useState } from 'react';
import { useWatch } from 'react-hook-form';

import {
  type BookingField,
  latestToEachConsignee,
  type Party,
  type ShipmentSummary,
} from '@haulbook/data';

import { Group, Row } from '@app/components';
import { addressOf } from '@app/features/dock';
import { PartyField } from '@app/features/parties';

import type { BookingForm } from '../booking-values';
import type { Autofill } from '../hooks/useAutofill';
import { useShipments } from '../hooks/useShipments';

import { ContactField } from './ContactField';
import { RecentConsignees } from './RecentConsignees';

const OFFERED_AT_ONCE = 3;

interface Props {
  form: BookingForm;
  customer: Party | undefined;
  autofill: Autofill;
  /** False when editing, since a past booking would replace more than its consignee. */
  offersRecent: boolean;
  isLocked: (name: BookingField) => boolean;
}

export function BookingParties({
  form,
  customer,
  autofill,
  offersRecent,
  isLocked,
}: Props) {
  const { control } = form;
  const [isPicking, setIsPicking] = useState(false);
  const { shipments } = useShipments(
    customer && offersRecent ? { customerId: customer.id } : false,
  );
  const recent = latestToEachConsignee(shipments);
  const isAddressed = useWatch({ control, name: 'consignee.name' }) !== '';

  function repeat(past: ShipmentSummary) {
    autofill.fromRecent(past);
    form.setFocus('packages.0.weightKg');
  }

  return (
    <Group title="Parties">
      <PartyField
        control={control}
        name="customerId"
        label="Customer"
        kind="CUSTOMER"
        disabled={isLocked('customerId')}
        onChange={autofill.fromCustomer}
      />
      <ContactField
        form={form}
        name="consignor"
        disabled={isLocked('consignor')}
      />
      <ContactField
        form={form}
        name="consignee"
        disabled={isLocked('consignee')}
        action={
          recent.length > 0 && {
            label: 'Recent',
            onPress: () => setIsPicking(true),
          }
        }
      />
      {!isAddressed &&
        recent
          .slice(0, OFFERED_AT_ONCE)
          .map(past => (
            <Row
              key={past.id}
              icon="history"
              chevron={false}
              title={past.consignee.name}
              subtitle={addressOf(past.consignee)}
              onPress={() => repeat(past)}
            />
          ))}
      {isPicking && (
        <RecentConsignees
          shipments={recent}
          onPick={autofill.fromRecent}
          onClose={() => setIsPicking(false)}
        />
      )}
    </Group>
  );
}
