import { useState } from 'react';

import { type ShipmentAction, shipmentActions } from '@haulbook/data';

import type { Action } from '@app/components';
import { useCan, useLimits, useMe, useShareFile } from '@app/data';
import { useFindPieces } from '@app/features/dock';
import { useInvoiceShipment } from '@app/features/documents';
import { useExceptionActions } from '@app/features/exceptions';
import { useMendActions } from '@app/features/sync';
import { useAppNavigation } from '@app/navigation';

import type { ShownShipment } from '../unsent';

import { useEventActions } from './useEventActions';

/** Common enough to be buttons, under the next step. */
const IN_SIGHT: ShipmentAction[] = ['collect', 'schedulePickup'];
/** These need the server to know the booking. Its edit is the queue's. */
const ONCE_SAVED: ShipmentAction[] = [
  'schedulePickup',
  'correctFreight',
  'edit',
  'lose',
  'closeReturned',
];

export function useShipmentActions(shipment: ShownShipment) {
  const [isCorrecting, setIsCorrecting] = useState(false);
  const navigation = useAppNavigation();
  const shareLabel = useShareFile('getShipmentLabel');
  const shareNote = useShareFile('getConsignmentNote');
  const findPieces = useFindPieces();
  const invoiceShipment = useInvoiceShipment();
  const mendActionsFor = useMendActions();
  const canOperate = useCan('operate');
  const canBill = useCan('bill');
  const { id, waybill, status, customerId, unsentBooking } = shipment;
  const openForm = (label: string, params: ScreenParams['BookingForm']) => ({
    label,
    onPress: () => navigation.navigate('BookingForm', params),
  });

  const found = { label: 'Found…', onPress: () => findPieces(shipment) };
  const all: Record<ShipmentAction, Action> = {
    ...useEventActions(shipment),
    ...useExceptionActions({
      ...shipment,
      waybill: unsentBooking?.summary ?? waybill,
    }),
    // Lost or not, it stays short until all its pieces are together.
    ...(shipment.short && shipment.pieces > 1 && { found, recover: found }),
    edit: openForm('Edit', { id }),
    bookAgain: openForm('Book again', { copyOf: id }),
    bookReturn: openForm('Book the return', { returnOf: id }),
    correctFreight: {
      label: 'Correct freight',
      onPress: () => setIsCorrecting(true),
    },
    schedulePickup: {
      label: 'Schedule pickup',
      onPress: () => navigation.navigate('PickupForm', { shipmentId: id }),
    },
    collect: {
      label: 'Collect',
      onPress: () => navigation.navigate('PaymentForm', { shipmentId: id }),
    },
  };

  const invoice = canBill &&
    status === 'DELIVERED' &&
    !shipment.invoiceId && {
      label: 'Create invoice',
      onPress: () =>
        navigation.navigate('InvoiceBuilder', { customerId, shipmentId: id }),
    };

  const invoiceNow = canBill &&
    status === 'BOOKED' &&
    shipment.paymentMode === 'PREPAID' &&
    !shipment.invoiceId &&
    !unsentBooking && {
      label: 'Invoice now…',
      onPress: () => invoiceShipment(shipment),
    };

  const { main, others } = shipmentActions(shipment, useMe().role, useLimits());
  const offered = others.filter(
    name => !unsentBooking || !ONCE_SAVED.includes(name),
  );
  // The other way that a short or a returned shipment can end.
  const ending = shipment.short ? 'lose' : 'closeReturned';
  const named = (inSight: boolean) =>
    offered
      .filter(name => [...IN_SIGHT, ending].includes(name) === inSight)
      .map(name => all[name]);
  const isDelivered = status === 'DELIVERED';
  const paper = isDelivered ? 'Proof of delivery' : 'Consignment note';
  const share = (canOperate || canBill) &&
    !unsentBooking && {
      label: paper,
      onPress: () => shareNote({ id }, `${paper} ${waybill}`),
    };
  const mending = unsentBooking ? mendActionsFor(unsentBooking) : [];
  if (unsentBooking?.refusal) return { buttons: mending };

  return {
    main: main ? all[main] : invoice,
    correction: isCorrecting && { onClose: () => setIsCorrecting(false) },
    instead: offered.includes(ending) && all[ending],
    collect: offered.includes('collect') && all.collect,
    buttons: [...named(true), invoiceNow, isDelivered && share],
    menu: [!isDelivered && share, ...named(false), ...mending],
    label: canOperate &&
      !unsentBooking &&
      status !== 'CANCELLED' && {
        label: 'Label',
        onPress: () => shareLabel({ id }, waybill),
      },
  };
}
