import {
  countOf,
  PAYMENT_MODE_LABELS,
  SERVICE_TYPE_LABELS,
} from '@haulbook/data';

import {
  type Column,
  dotted,
  type Maybe,
  Pill,
  Text,
  useFormat,
  useTable,
} from '@app/components';
import { routeOf } from '@app/features/dock';
import { queuePill } from '@app/features/sync';
import { useAppNavigation } from '@app/navigation';

import type { ShownShipment } from '../unsent';

import { refusalOf, remarkOf } from './ShipmentRow';
import { ShipmentStatusPill } from './ShipmentStatusPill';

const laneOf = (one: ShownShipment) => routeOf(one.originCode, one.destCode);

function Status({ shipment }: { shipment: ShownShipment }) {
  const { unsentBooking } = shipment;
  const remark = remarkOf(shipment);
  return (
    <>
      {unsentBooking ? (
        <Pill {...queuePill(unsentBooking)} />
      ) : (
        <ShipmentStatusPill shipment={shipment} />
      )}
      {remark !== '' && (
        <Text variant="caption" tone="muted" align="right">
          {remark}
        </Text>
      )}
    </>
  );
}

/** `dated` is for a search's matches, which have no day above them. */
export function useShipmentTable(
  shipments: Maybe<ShownShipment[]>,
  dated: boolean,
) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const weightOf = (one: ShownShipment) =>
    format.weight(one.chargeableWeightKg);
  const columns: Column<ShownShipment>[] = [
    {
      title: 'Waybill',
      width: 92,
      code: one => !one.unsentBooking && one.waybill,
      text: one => one.waybill,
      under: (one, shows) =>
        dotted(
          !shows('Lane') && laneOf(one),
          dated && format.day(one.bookedOn),
        ),
    },
    {
      title: 'Customer',
      text: one => one.customerName,
      under: (one, shows) =>
        dotted(
          one.reference,
          !shows('Consignee') && `To ${one.consignee.name}`,
        ),
    },
    {
      title: 'Consignee',
      optional: 2,
      text: one => one.consignee.name,
      under: one => one.consignee.city,
    },
    {
      title: 'Lane',
      width: 96,
      optional: 3,
      text: laneOf,
      under: one => SERVICE_TYPE_LABELS[one.serviceType],
    },
    {
      title: 'Load',
      width: 92,
      align: 'right',
      optional: 4,
      text: weightOf,
      under: one => countOf(one.pieces, 'piece'),
    },
    {
      title: 'Amount',
      width: 72,
      money: one => one.amount,
      under: (one, shows) => {
        if (!shows('Status')) return <Status shipment={one} />;
        return shows('Load')
          ? PAYMENT_MODE_LABELS[one.paymentMode]
          : weightOf(one);
      },
    },
    {
      title: 'Status',
      width: 116,
      optional: 1,
      align: 'right',
      under: one => <Status shipment={one} />,
    },
  ];
  return useTable(columns, shipments, {
    onPress: ({ id }) => navigation.push('ShipmentDetail', { id }),
    isDimmed: one => Boolean(one.unsentBooking),
    errorOf: one => refusalOf(one)?.detail,
  });
}
