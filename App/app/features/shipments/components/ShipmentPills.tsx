import {
  isPositive,
  keepsItsReceipts,
  NO_MONEY,
  PAYMENT_MODE_LABELS,
} from '@haulbook/data';

import { Pill, useFormat } from '@app/components';
import { ExceptionPills } from '@app/features/exceptions';
import { queuePill } from '@app/features/sync';

import type { ShownShipment } from '../unsent';

import { ShipmentStatusPill } from './ShipmentStatusPill';

export function ShipmentPills({ shipment }: { shipment: ShownShipment }) {
  const format = useFormat();
  const { short, lost, toCollect, collected, status, unsentBooking } = shipment;
  const mode = PAYMENT_MODE_LABELS[shipment.paymentMode];
  const isPaid =
    keepsItsReceipts(status) &&
    !lost &&
    toCollect === NO_MONEY &&
    isPositive(collected);
  return (
    <>
      <ShipmentStatusPill
        shipment={{ ...shipment, short: false, lost: false }}
      />
      {(short || lost) && <ShipmentStatusPill shipment={shipment} />}
      <ExceptionPills shipment={shipment} />
      {unsentBooking && <Pill {...queuePill(unsentBooking)} />}
      {shipment.serviceType === 'EXPRESS' && (
        <Pill label="Express" tone="transit" />
      )}
      {toCollect && isPositive(toCollect) && (
        <Pill
          label={`${mode}: collect ${format.money(toCollect)}`}
          tone="warning"
        />
      )}
      {isPaid && (
        <Pill label={`Paid ${format.money(collected)}`} tone="success" />
      )}
    </>
  );
}
